import type { Day } from '@tallybook/core';

/** One field of each of a table's rows, by position. The table keeps it up to date. */
type ReadColumn = (field: string) => readonly unknown[];

/** The positions of an animal's earliest and latest event. */
export interface Ends {
  readonly first: number;
  readonly last: number;
}

/** What the index knows of one animal. */
interface Track {
  newest: number;
  first: number;
  last: number;
  /** Another event shares that day, so the day alone does not say which is outermost. */
  isFirstTied: boolean;
  isLastTied: boolean;
  /** Its corrections, and the events that they replace. */
  correctedIds: string[] | null;
}

/** Where each animal's events are in a table. It indexes only fields that never change. */
export class EventIndex {
  private readonly tracks = new Map<string, Track>();
  // A chain from each animal's newest row back: unlike a list for each, it allocates nothing.
  private readonly earlier: (number | undefined)[];
  private readonly animalIds: readonly string[];
  private readonly days: readonly Day[];
  private readonly replacesIds: readonly (string | null)[];
  private size = 0;

  constructor(
    column: ReadColumn,
    private readonly idAt: (position: number) => string,
  ) {
    this.animalIds = column('animalId') as string[];
    this.days = column('date') as Day[];
    this.replacesIds = column('replacesId') as (string | null)[];
    this.earlier = new Array(this.days.length);
    this.catchUp();
  }

  /** Takes in the rows that the table has gained. */
  catchUp(): void {
    const { tracks, earlier, animalIds, days, replacesIds } = this;
    for (let at = this.size; at < days.length; at++) {
      const day = days[at] as Day;
      let track = tracks.get(animalIds[at] as string);
      if (!track) tracks.set(animalIds[at] as string, (track = trackFrom(at)));
      else {
        earlier[at] = track.newest;
        track.newest = at;
        if (day > (days[track.last] as Day)) {
          track.last = at;
          track.isLastTied = false;
        } else if (day < (days[track.first] as Day)) {
          track.first = at;
          track.isFirstTied = false;
        } else {
          track.isFirstTied ||= day === days[track.first];
          track.isLastTied ||= day === days[track.last];
        }
      }
      const replacesId = replacesIds[at];
      if (replacesId) (track.correctedIds ??= []).push(replacesId, this.idAt(at));
    }
    this.size = days.length;
  }

  /** In the order stored. */
  positionsOf(animalId: string): number[] | undefined {
    let position = this.tracks.get(animalId)?.newest;
    if (position === undefined) return undefined;
    const positions = [];
    for (; position !== undefined; position = this.earlier[position]) positions.push(position);
    return positions.reverse();
  }

  /** Undefined where either shares its day with another event, or has part in a correction. */
  endsOf(animalId: string): Ends | undefined {
    const track = this.tracks.get(animalId);
    if (!track || track.isFirstTied || track.isLastTied) return undefined;
    const { first, last, correctedIds } = track;
    const isCorrected =
      correctedIds?.includes(this.idAt(first)) || correctedIds?.includes(this.idAt(last));
    return isCorrected ? undefined : track;
  }

  animalIdsOn(day: Day): string[] {
    const { days } = this;
    const ids: string[] = [];
    for (let at = days.indexOf(day); at >= 0; at = days.indexOf(day, at + 1)) {
      ids.push(this.animalIds[at] as string);
    }
    return ids;
  }
}

function trackFrom(at: number): Track {
  return {
    newest: at,
    first: at,
    last: at,
    isFirstTied: false,
    isLastTied: false,
    correctedIds: null,
  };
}
