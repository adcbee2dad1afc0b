import type { CommandContext } from '../../commands/context';
import { correct, create, edit, type Draft } from '../../commands/drafts';
import { plan, refuse, reject, WHOLE_FORM, type Plan } from '../../commands/plan';
import { LIMITS } from '../../limits';
import type { Vaccination } from '../../records/schemas';
import { chunks, remembered } from '../../values/collections';
import type { AnimalChange } from './animal-change';
import { confirmationsFor } from './confirmations';
import { draftReceipt, whyNoImport } from './every-import';
import { fillInDetails } from './filled-in';
import { animalMeaning, importedId } from './ids';
import { penKey, type SheetPen } from './pen-book';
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
  const animals = preview.changes.flatMap((change) =>
    chunks(
      draftChange(context, change, { importId, penId, ...preview.defaults }),
      LIMITS.opsPerGroup,
    ),
  );
  const groups = [...pens, ...animals];
  const receipt = groups.length > 0 ? [draftReceipt(context, importId, fileName)] : [];
  return plan(context, [receipt, ...groups], confirmationsFor(preview));
}

type Shared = ImportPreview['defaults'] & {
  readonly importId: string;
  readonly penId: (pen: SheetPen) => string;
};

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
  const idOf = (entity: Draft['entity'], meaning: string): string =>
    importedId(context, entity, `${animalId} ${meaning}`, animalId);

  for (const {
    fact: { date, kg },
    meaning,
  } of change.weighings) {
    drafts.push(
      create(context, 'weighing', { id: idOf('weighing', meaning), importId, animalId, date, kg }),
    );
  }
  for (const {
    fact: { kind, place, ...given },
    meaning,
    corrects,
  } of change.vaccinations) {
    const id = idOf(kind, meaning);
    if (corrects) {
      // First, so that no split of a long history parts a correction's two halves.
      drafts.unshift(...draftCorrection(context, corrects, given, { id, importId }));
    } else drafts.push(create(context, kind, { id, importId, animalId, ...given }));
  }
  for (const { date, from, to, meaning } of change.moves) {
    const pens = { fromPenId: penId(from), toPenId: penId(to) };
    drafts.push(
      create(context, 'movement', {
        id: idOf('movement', meaning),
        importId,
        animalId,
        date,
        ...pens,
      }),
    );
  }
  if (change.exit) {
    const {
      fact: { kind, place, ...left },
      meaning,
    } = change.exit;
    const confirmedWithdrawalUntil = change.soldWithin?.until ?? null;
    drafts.push(
      create(context, kind, {
        id: idOf(kind, meaning),
        importId,
        animalId,
        ...left,
        confirmedWithdrawalUntil,
      }),
    );
  }
  return drafts;
}

/** An empty cell takes nothing away. */
function draftCorrection(
  context: CommandContext,
  given: Vaccination,
  { batchNo, route }: Pick<Vaccination, 'batchNo' | 'route'>,
  marks: Pick<Vaccination, 'id' | 'importId'>,
): Draft[] {
  const changes = { batchNo: batchNo ?? given.batchNo, route: route ?? given.route };
  return correct(context, 'vaccination', given, changes).map((draft) =>
    draft.op === 'upsert' ? { ...draft, record: { ...draft.record, ...marks } } : draft,
  );
}
