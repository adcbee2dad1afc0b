import { rememberedWeakly, type Day } from '@tallybook/core';

import type { Page } from './page';
import { ROWS_PER_PAGE } from './stored-page';

/** The position and day of an animal's earliest and latest event. */
export interface Ends {
  readonly first: number;
  readonly firstDay: Day;
  readonly last: number;
  readonly lastDay: Day;
}

/** What the index knows of one animal. */
interface Track {
  newest: number;
  first: number;
  firstDay: Day;
  last: number;
  lastDay: Day;
  /** Another event shares that day, so the day alone does not say which is outermost. */
  isFirstTied: boolean;
  isLastTied: boolean;
}

/** Where each animal's events are in a table. An event's animal and day never change. */
export class EventIndex {
  private readonly tracks = new Map<unknown, Track>();
  /** The same tracks by their code in a column, which is quicker to look up than an id. */
  private readonly tracksByCode = rememberedWeakly(
    (values: readonly unknown[]) => new Array<Track>(values.length),
  );
  // A chain from each animal's newest row back: unlike a list for each, it allocates nothing.
  private readonly earlier: (number | undefined)[] = [];

  /** Takes in the rows that it has not seen. A page is missing where it was damaged. */
  catchUp(pages: readonly (Page | undefined)[]): void {
    const seen = Math.floor(this.earlier.length / ROWS_PER_PAGE);
    for (let index = seen; index < pages.length; index++) {
      const page = pages[index];
      if (page) this.add(page, index * ROWS_PER_PAGE);
    }
  }

  /** In the order stored. */
  positionsOf(animalId: string): number[] | undefined {
    let position = this.tracks.get(animalId)?.newest;
    if (position === undefined) return undefined;
    const positions = [];
    for (; position !== undefined; position = this.earlier[position]) positions.push(position);
    return positions.reverse();
  }

  /** Undefined where either shares its day with another event. */
  endsOf(animalId: string): Ends | undefined {
    const track = this.tracks.get(animalId);
    return track?.isFirstTied || track?.isLastTied ? undefined : track;
  }

  private add(page: Page, start: number): void {
    const { earlier, tracks } = this;
    const { size } = page;
    const { codes: animalCodes, values: animalIds } = page.column('animalId');
    const { codes: dayCodes, values: days } = page.column('date');
    const byCode = this.tracksByCode(animalIds);
    const from = Math.max(start, earlier.length);
    earlier.length = start + size;
    for (let at = from, row = from - start; row < size; at++, row++) {
      const code = animalCodes[row] as number;
      const day = days[dayCodes[row] as number] as Day;
      const track = byCode[code] ?? tracks.get(animalIds[code]);
      if (!track) {
        tracks.set(animalIds[code], (byCode[code] = trackFrom(at, day)));
        continue;
      }
      earlier[at] = track.newest;
      track.newest = at;
      if (day > track.lastDay) {
        track.last = at;
        track.lastDay = day;
        track.isLastTied = false;
      } else if (day < track.firstDay) {
        track.first = at;
        track.firstDay = day;
        track.isFirstTied = false;
      } else {
        track.isFirstTied ||= day === track.firstDay;
        track.isLastTied ||= day === track.lastDay;
      }
    }
  }
}

function trackFrom(at: number, day: Day): Track {
  return {
    newest: at,
    first: at,
    firstDay: day,
    last: at,
    lastDay: day,
    isFirstTied: false,
    isLastTied: false,
  };
}
