import type { CommandContext } from '../../commands/context';
import { correct, create, edit, type Draft } from '../../commands/drafts';
import { plan, refuse, reject, WHOLE_FORM, type Plan } from '../../commands/plan';
import { LIMITS } from '../../limits';
import type { AnimalEventEntity } from '../../records/entities';
import type { Vaccination } from '../../records/schemas';
import { chunks, remembered } from '../../values/collections';
import type { AnimalChange } from './animal-change';
import { confirmationsFor } from './confirmations';
import { draftReceipt, whyNoImport } from './every-import';
import { fillInDetails } from './filled-in';
import { animalMeaning, importedId } from './ids';
import { penKey, type SheetPen } from './pen-index';
import type { ImportPreview } from './preview';
import { summarise } from './summary';

/** The records of a preview, which must be of the herd as it is now. Each animal is one change. */
export function planImport(
  context: CommandContext,
  preview: ImportPreview,
  fileName: string,
): Plan {
  const obstacle = whyNoImport(context);
  if (obstacle) return refuse(obstacle);
  if (!preview.isSettled) return reject(WHOLE_FORM, 'Answer the questions first');

  const importId = context.newId();
  const penId = remembered(
    (pen: SheetPen) => pen.id ?? importedId(context, 'pen', penKey(pen.name)),
  );
  const pens = summarise(preview.changes).newPens.map((pen) => [
    create(context, 'pen', { id: penId(pen), name: pen.name, importId }),
  ]);
  const shared = { importId, penId, ...preview.defaults };
  const animals = preview.changes.flatMap((change) =>
    chunks(draftChange(context, change, shared), LIMITS.opsPerGroup),
  );
  const groups = [...pens, ...animals];
  const receipt = groups.length > 0 ? [draftReceipt(context, importId, fileName)] : [];
  return plan(context, [receipt, ...groups], confirmationsFor(preview));
}

type Shared = ImportPreview['defaults'] & {
  readonly importId: string;
  readonly penId: (pen: SheetPen) => string;
};

type EventIds = Pick<Vaccination, 'id' | 'importId' | 'animalId'>;

function draftChange(context: CommandContext, change: AnimalChange, shared: Shared): Draft[] {
  const { importId, penId, entryCycleId } = shared;
  const { existing, tag, eid, sex, breed, formerTags } = change.animal;
  const animalId =
    existing?.id ??
    importedId(context, 'animal', animalMeaning(change.animal, change.growth.from.date));
  const drafts = existing
    ? edit(context, 'animal', existing.record, {
        ...fillInDetails(existing.record, change.animal, importId),
        entryPenId: penId(change.entryPen),
        deleted: false,
      })
    : [
        create(context, 'animal', {
          id: animalId,
          importId,
          tag,
          eid,
          sex: sex ?? shared.sex,
          breed,
          formerTags,
          entryPenId: penId(change.entryPen),
          entryCycleId,
        }),
      ];
  const idsOf = (entity: AnimalEventEntity, meaning: string): EventIds => {
    const id = importedId(context, entity, `${animalId} ${meaning}`, animalId);
    return { id, importId, animalId };
  };

  for (const { fact, meaning } of change.weighings) {
    const { date, kg } = fact;
    drafts.push(create(context, 'weighing', { ...idsOf('weighing', meaning), date, kg }));
  }
  for (const { fact, meaning, corrects } of change.vaccinations) {
    const { kind, place, ...given } = fact;
    const ids = idsOf(kind, meaning);
    // First, so that no split of a long history parts a correction's two halves.
    if (corrects) drafts.unshift(...draftCorrection(context, corrects, given, ids));
    else drafts.push(create(context, kind, { ...ids, ...given }));
  }
  for (const { date, from, to, meaning } of change.moves) {
    const move = { date, fromPenId: penId(from), toPenId: penId(to) };
    drafts.push(create(context, 'movement', { ...idsOf('movement', meaning), ...move }));
  }
  if (change.exit) {
    const { date, status, kg } = change.exit.fact;
    const exit = { date, status, kg, confirmedWithdrawalUntil: change.soldWithin?.until ?? null };
    drafts.push(create(context, 'exit', { ...idsOf('exit', change.exit.meaning), ...exit }));
  }
  return drafts;
}

/** An empty cell takes nothing away. */
function draftCorrection(
  context: CommandContext,
  given: Vaccination,
  { batchNo, route }: Pick<Vaccination, 'batchNo' | 'route'>,
  { id, importId }: EventIds,
): Draft[] {
  const changes = { batchNo: batchNo ?? given.batchNo, route: route ?? given.route };
  return correct(context, 'vaccination', given, changes).map((draft) =>
    draft.op === 'upsert' ? { ...draft, record: { ...draft.record, id, importId } } : draft,
  );
}
