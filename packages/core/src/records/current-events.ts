import type { EventRecord } from './schemas';
import { compareText } from '../values/tag';

/** Events sort by day, then the instant recorded, then id: never by arrival. */
export function compareEvents(a: EventRecord, b: EventRecord): number {
  if (a.date !== b.date) return a.date < b.date ? -1 : 1;
  return a.recordedAt - b.recordedAt || compareText(a.id, b.id);
}

export function compareCorrections(a: EventRecord, b: EventRecord): number {
  return a.updatedAt - b.updatedAt || compareText(a.id, b.id);
}

/** Neither removed nor a correction. */
function isUntouched(event: EventRecord): boolean {
  return !event.deleted && event.replacesId === null;
}

/** For each event, the first of the chain of corrections that it belongs to. */
export function originals<Event extends EventRecord>(events: readonly Event[]): Map<string, Event> {
  const byId = new Map(events.map((event) => [event.id, event]));
  const found = new Map<string, Event>();
  for (const event of events) {
    let first = event;
    // The step count ends a chain that loops.
    for (let steps = 0; first.replacesId !== null && steps < events.length; steps++) {
      const earlier = found.get(first.replacesId) ?? byId.get(first.replacesId);
      if (!earlier) break;
      first = earlier;
    }
    found.set(event.id, first);
  }
  return found;
}

/**
 * The current events, in order: not removed, not replaced, and of two corrections of one
 * event, the later.
 */
export function currentEvents<Event extends EventRecord>(
  events: readonly Event[],
): readonly Event[] {
  let previous: Event | undefined;
  for (let index = 0; index < events.length; index++) {
    const event = events[index] as Event;
    if (!isUntouched(event) || (previous && compareEvents(previous, event) > 0))
      return resolve(events);
    previous = event;
  }
  return events;
}

/** Few events are ever corrected or removed, and only those need their chains traced. */
export function partByCorrection<Event extends EventRecord>(
  events: readonly Event[],
): { untouched: Event[]; traced: Event[] } {
  const untouched: Event[] = [];
  const traced: Event[] = [];
  for (let index = 0; index < events.length; index++) {
    const event = events[index] as Event;
    (isUntouched(event) ? untouched : traced).push(event);
  }
  // What is replaced is marked as removed too, unless a pull has brought only half of that yet.
  const unmarked = replacedIds(traced);
  for (const { id } of traced) unmarked.delete(id);
  if (unmarked.size === 0) return { untouched, traced };
  return {
    untouched: untouched.filter(({ id }) => !unmarked.has(id)),
    traced: traced.concat(untouched.filter(({ id }) => unmarked.has(id))),
  };
}

function replacedIds(events: readonly EventRecord[]): Set<string> {
  return new Set(events.flatMap(({ replacesId }) => replacesId ?? []));
}

function resolve<Event extends EventRecord>(events: readonly Event[]): Event[] {
  const { untouched, traced } = partByCorrection(events);
  const replaced = replacedIds(traced);
  const firstOf = originals(traced);
  const latest = new Map<Event | undefined, Event>();
  for (const event of traced) {
    if (replaced.has(event.id)) continue;
    const family = firstOf.get(event.id);
    const rival = latest.get(family);
    if (!rival || compareCorrections(event, rival) > 0) latest.set(family, event);
  }
  for (const event of latest.values()) if (!event.deleted) untouched.push(event);
  return untouched.sort(compareEvents);
}
