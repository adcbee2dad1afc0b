import * as core from '@tallybook/core';

import { job, type Job } from './hand';

/** Few enough for phones to give the same one. */
const TAGS = ['A-1', 'a-1', 'B-7', 'C-3', 'D-4', 'E-5', 'F-6', 'G-8'] as const;
/** Enough operations for the outbox to store a save in several parts. */
const BULK_OPERATIONS = [50, 110] as const;

const editBreed: Job['plan'] = (hand, context) =>
  core.editAnimal(context, { animalId: hand.animalId(), breed: hand.word() });

export const HERD_JOBS = {
  add: job(5, (hand, context) =>
    core.addAnimal(context, {
      tag: hand.dice.pick(TAGS),
      eid: '',
      sex: hand.dice.pick(['M', 'F', null]),
      breed: hand.word(),
      date: core.addDays(hand.day(30), -4),
      kg: hand.kg(),
      penId: hand.penId(),
      cycleId: hand.dice.pick([null, hand.idOf('cycle') ?? null]),
    }),
  ),
  edit: job(5, editBreed),
  editOften: job(0.5, editBreed, core.LIMITS.revisions + 3),
  editEntry: job(2, (hand, context) =>
    core.editAnimal(context, { animalId: hand.animalId(), breed: hand.word(), kg: hand.kg() }),
  ),
  retag: job(3, (hand, context) =>
    core.retagAnimal(context, { animalId: hand.animalId(), tag: hand.dice.pick(TAGS) }),
  ),
  weigh: job(5, (hand, context) =>
    core.recordPass(context, hand.animalId(), { date: hand.day(), kg: hand.kg() }),
  ),
  pass: job(3, (hand, context) =>
    core.recordPass(context, hand.animalId(), {
      date: hand.day(),
      kg: hand.kg(),
      vaccines: hand.vaccines(hand.dice.between(1, 2)),
      toPenId: hand.penId(),
      eid: hand.dice.pick([undefined, `98200000000000${hand.dice.between(0, 9)}`]),
    }),
  ),
  move: job(2, (hand, context) =>
    core.recordForMany(context, hand.activeIds(), { date: hand.day(), toPenId: hand.penId() }),
  ),
  bulk: job(0.4, (hand, context) => {
    const ids = hand.activeIds();
    const each = Math.ceil(hand.dice.between(...BULK_OPERATIONS) / Math.max(2, ids.length));
    return core.recordForMany(context, ids, { date: hand.day(), vaccines: hand.vaccines(each) });
  }),
  exit: job(1.5, (hand, context) =>
    core.exitAnimals(context, {
      animalIds: [hand.animalId()],
      status: hand.dice.pick(['sold', 'dead']),
      date: hand.day(),
      kg: hand.dice.pick(['', hand.kg()]),
    }),
  ),
  undoExit: job(2, (hand, context) => core.undoExit(context, hand.event('exit'))),
  correct: job(
    5,
    (hand, context) => core.correctWeighing(context, { ...hand.event('weighing'), kg: hand.kg() }),
    2,
  ),
  correctMove: job(3, (hand, context) =>
    core.correctMovement(context, { ...hand.event('movement'), toPenId: hand.penId() }),
  ),
  correctDose: job(1.5, (hand, context) =>
    core.correctVaccination(context, { ...hand.event('vaccination'), batchNo: hand.word() }),
  ),
  correctExit: job(3, (hand, context) =>
    core.correctExit(context, { ...hand.event('exit'), kg: hand.kg() }),
  ),
  remove: job(3, (hand, context) => {
    const entity = hand.dice.pick(['weighing', 'vaccination', 'movement']);
    return core.removeEvent(context, { entity, ...hand.event(entity) });
  }),
  undo: job(5, ({ lastSaved }, context) => lastSaved && core.undo(context, lastSaved)),
  delete: job(2, (hand, context) => core.deleteAnimal(context, { animalId: hand.animalId() })),
  restore: job(3, ({ dice }, context) => {
    const animal = dice.pick(context.herd.records.all('animal').filter(({ deleted }) => deleted));
    return animal && core.restoreAnimal(context, { animalId: animal.id });
  }),
  merge: job(3, (hand, context) =>
    core.mergeAnimals(context, { keepId: hand.animalId(), otherId: hand.animalId() }),
  ),
  addPen: job(2, (hand, context) => core.addPen(context, { name: hand.word(), capacity: '' })),
  editPen: job(2, (hand, context) =>
    core.editPen(context, { penId: hand.penId(), name: hand.word(), capacity: '' }),
  ),
  archivePen: job(1, (hand, context) => core.archivePen(context, { penId: hand.penId() })),
  reopenPen: job(2, (_hand, context) => {
    const pen = context.herd.list('pen').find(({ archived }) => archived);
    return pen && core.reopenPen(context, { penId: pen.id });
  }),
};
