import type { Records } from '../records/schemas';
import { pushTo } from '../values/collections';
import { lastDayOf, type Day } from '../values/day';
import { counted } from '../values/number';
import type { Herd } from './herd';
import type { AnimalEvent } from './timeline';

const BULK_EVENTS = ['exit', 'movement', 'vaccination', 'cycleChange'] as const;
export type BulkEntity = (typeof BULK_EVENTS)[number];
type BulkEvent = Records[BulkEntity];

export type BulkActionKey = { readonly entity: BulkEntity; readonly bulkId: string };

/** What still stands of one exit, move, treatment or change of cycle that was saved for many. */
export interface BulkAction extends BulkActionKey {
  readonly events: readonly BulkEvent[];
  readonly animalIds: readonly string[];
  /** The latest of its events' dates, which differ if some were corrected. */
  readonly date: Day;
  readonly recordedAt: number;
  readonly byUserId: string;
  /** "40 animals moved to Pen 2". */
  readonly title: string;
}

function eventsByBulkId(herd: Herd, entity: BulkEntity): Map<string, BulkEvent[]> {
  return herd.remember(`${entity} by bulk id`, [entity], () => {
    const byId = new Map<string, BulkEvent[]>();
    for (const event of herd.events(entity)) if (event.bulkId) pushTo(byId, event.bulkId, event);
    return byId;
  });
}

export function findBulkAction(
  herd: Herd,
  { entity, bulkId }: BulkActionKey,
): BulkAction | undefined {
  const events = (eventsByBulkId(herd, entity).get(bulkId) ?? []).filter(
    ({ animalId }) => herd.animal(animalId)?.record.deleted === false,
  );
  const [first] = events;
  if (!first) return undefined;
  const animalIds = [
    ...new Set(events.map(({ animalId }) => herd.animal(animalId)?.id ?? animalId)),
  ];
  const done = new Set(events.map((event) => describe(herd, event)));
  return {
    entity,
    bulkId,
    events,
    animalIds,
    date: lastDayOf(events.map(({ date }) => date)) ?? first.date,
    recordedAt: first.recordedAt,
    byUserId: first.byUserId,
    title: `${counted(animalIds.length, 'animal')} ${[...done].join(', or ')}`,
  };
}

/** The bulk action that an event was saved in, if any. */
export function bulkActionOf(herd: Herd, { entity, event }: AnimalEvent): BulkAction | undefined {
  if (entity === 'weighing' || entity === 'note' || event.bulkId === null) return undefined;
  return findBulkAction(herd, { entity, bulkId: event.bulkId });
}

/** The latest to be saved first. One that has been undone is gone. */
export function listBulkActions(herd: Herd): BulkAction[] {
  return BULK_EVENTS.flatMap((entity) =>
    [...eventsByBulkId(herd, entity).keys()].flatMap(
      (bulkId) => findBulkAction(herd, { entity, bulkId }) ?? [],
    ),
  ).sort((a, b) => b.recordedAt - a.recordedAt);
}

function describe(herd: Herd, event: BulkEvent): string {
  if ('status' in event) {
    if (event.status === 'dead') return 'marked dead';
    const buyer = event.loadId && herd.records.get('load', event.loadId)?.party;
    return buyer ? `sold to ${buyer}` : 'sold';
  }
  if ('toPenId' in event) return `moved to ${herd.nameOf('pen', event.toPenId)}`;
  if ('vaccine' in event) return `given ${event.vaccine}`;
  return event.cycleId ? `put in ${herd.nameOf('cycle', event.cycleId)}` : 'taken out of a cycle';
}
