import type { Herd } from '../herd/herd';
import { animalsInLoad, loadName, type LoadKind } from '../herd/loads';
import type { Load } from '../records/schemas';
import { formatDay, type Day } from '../values/day';
import { deriveId } from '../values/derived-id';
import { counted } from '../values/number';
import type { CommandContext } from './context';
import { create, type Draft } from './drafts';
import type { FormReader } from './form-reader';
import { describeAmount } from './load-amount';

export interface JoinedLoad {
  readonly loadId: string | null;
  /** Makes the load, if it is new. It must be saved before whatever names the load. */
  readonly drafts: readonly Draft[];
}

export const NO_LOAD: JoinedLoad = { loadId: null, drafts: [] };

/** The load of that day with that supplier or buyer, made if there is none. */
export function joinLoad(
  context: CommandContext,
  kind: LoadKind,
  date: Day,
  typedParty: string,
): JoinedLoad {
  const { records } = context.herd;
  const party = typedParty.trim();
  const key = party.toLowerCase();
  const isSame = (load: Load): boolean =>
    load.kind === kind && load.date === date && (load.party ?? '').toLowerCase() === key;
  const known = records.all('load').find((load) => !load.deleted && isSame(load));
  if (known) return { loadId: known.id, drafts: [] };

  // Two phones that unload one truck with no signal work out the same id, and so make one load.
  // An id is taken if its load has been given another name or date since.
  for (let attempt = 0; ; attempt++) {
    const id = deriveId(context.farmId, 'load', kind, date, key, attempt);
    if (records.get('load', id)) continue;
    const load = create(context, 'load', { id, kind, date, party: party || null });
    return { loadId: id, drafts: [load] };
  }
}

/** A total is spread over whoever is in the load, so a newcomer changes every animal's profit. */
export function confirmSharedTotal(
  reader: FormReader,
  loadId: string | null,
  joining: number,
): void {
  const load = loadId === null ? undefined : reader.herd.records.get('load', loadId);
  if (load?.amount?.basis !== 'total' || joining === 0) return;
  const head = animalsInLoad(reader.herd, load.id).length;
  reader.confirm(
    'sharesTotal',
    `${loadName(load)}, ${formatDay(load.date)}, has ${describeAmount(load.amount)}. ` +
      `With ${joining} more, that is the amount for ${counted(head + joining, 'animal')}. ` +
      `For a separate load, name another ${load.kind === 'sale' ? 'buyer' : 'supplier'}.`,
  );
}

/** Whether an animal has been received into a load since the load was last edited. */
export function hasGrownSinceEdit(herd: Herd, loadId: string | null): boolean {
  const load = loadId === null ? undefined : herd.records.get('load', loadId);
  if (!load?.amount) return false;
  return animalsInLoad(herd, load.id).some(
    (animal) => (animal.events('weighing')[0]?.recordedAt ?? 0) > load.updatedAt,
  );
}
