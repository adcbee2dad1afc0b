import { animalsInLoad, loadOf, type LoadKind } from '../herd/loads';
import { nameTags } from '../values/tag';
import { readAnimals } from './animal-guards';
import type { CommandContext } from './context';
import { draftWeighingCorrection } from './corrections';
import { correct, edit, type Draft } from './drafts';
import { draftExitDates } from './exits';
import { FormReader } from './form-reader';
import { confirmSharedTotal, joinLoad } from './join-load';
import { refuse, WHOLE_FORM, type Plan } from './plan';

export interface LoadForm {
  readonly party: string;
  readonly date: string;
}

/**
 * Takes only the fields that the user changed. A new date is also given to the entries or sales
 * that had the load's old one.
 */
export function editLoad(
  context: CommandContext,
  form: Partial<LoadForm> & { readonly loadId: string },
): Plan {
  const { herd } = context;
  const load = herd.records.get('load', form.loadId);
  if (!load) return refuse('changedSince');
  const reader = new FormReader(context);
  const party = form.party === undefined ? load.party : form.party.trim() || null;
  const date = form.date === undefined ? load.date : reader.eventDay('date', form.date);
  const edited = edit(context, 'load', load, { party, date });
  if (date === load.date) return reader.plan([edited]);
  if (!herd.records.complete) return refuse('herdIncomplete');

  const animals = animalsInLoad(herd, load.id);
  if (load.kind === 'sale') {
    const sold = animals.filter(({ exit }) => exit?.date === load.date);
    return reader.plan([edited, ...draftExitDates(context, reader, sold, date)]);
  }
  const entries = animals.map((animal) => {
    const [entry] = animal.events('weighing');
    if (entry?.date !== load.date) return [];
    return draftWeighingCorrection(context, reader, animal, entry, { date });
  });
  return reader.plan([edited, ...entries]);
}

export interface LoadAssignment extends LoadForm {
  readonly animalIds: readonly string[];
  readonly kind: LoadKind;
  /** Null for the load with this party and date, which is made if there is none. */
  readonly loadId: string | null;
}

/** Puts animals that are already in the herd into a load. Their own dates stay as they are. */
export function putInLoad(context: CommandContext, form: LoadAssignment): Plan {
  const { kind } = form;
  const reader = new FormReader(context);
  const animals = readAnimals(reader, form.animalIds);
  const unsold = kind === 'sale' ? animals.filter(({ status }) => status !== 'sold') : [];
  if (unsold.length > 0) reader.fail(WHOLE_FORM, `Not sold: ${nameTags(unsold)}`);
  if (form.loadId !== null && context.herd.records.get('load', form.loadId)?.kind !== kind) {
    reader.fail('loadId', 'Choose a load');
  }
  const { loadId, drafts } =
    form.loadId === null
      ? joinLoad(context, kind, reader.eventDay('date', form.date), form.party)
      : { loadId: form.loadId, drafts: [] };
  const joining = animals.filter((animal) => loadOf(context.herd, animal, kind)?.id !== loadId);
  confirmSharedTotal(reader, loadId, joining.length);
  const changes = animals.map(({ record, exit }): Draft[] =>
    kind === 'sale' && exit
      ? correct(context, 'exit', exit, { loadId })
      : edit(context, 'animal', record, { loadId }),
  );
  return reader.plan([drafts, ...changes]);
}
