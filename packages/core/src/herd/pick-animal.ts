import { findAnimal, type Finding } from '../chute/find-animal';
import { readEid, scansEnding } from '../values/tag';
import type { Herd } from './herd';
import type { HerdAnimal } from './herd-animal';
import { searchNotes } from './herd-search';

export interface Picked {
  readonly animal: HerdAnimal | null;
  /** The EID, if the text ended in one. */
  readonly scan: string | null;
  /** Why each part of the text picked nothing. None for typing that has matches to choose from. */
  readonly misses: readonly string[];
}

/** What Enter picks in a search box, where a reader may have typed after something left there. */
export function pickAnimal(herd: Herd, typed: string): Picked {
  const whole = findAnimal(herd, typed);
  const [ending] = whole.animal || readEid(typed) ? [] : scansEnding(typed);
  const found = ending ? findAnimal(herd, ending.eid) : whole;
  const { animal, eid, offers } = found;
  const isSearch = !eid && (offers.length > 0 || searchNotes(herd, typed).size > 0);
  const misses = ending?.before ? [`${ending.before} was left unfinished`] : [];
  if (!animal && !isSearch && typed.trim() !== '')
    misses.push(explainMiss(found, eid ?? typed.trim()));
  return { animal, scan: eid, misses };
}

function explainMiss({ offers }: Finding, name: string): string {
  if (offers.some(({ match }) => match === 'exact')) return `More than one animal has ${name}`;
  const left = offers.find(({ match }) => match === 'exited');
  return left ? `${left.animal.tag} has left the herd` : `No animal has ${name}`;
}
