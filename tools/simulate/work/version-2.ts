// The records and fields that protocol version 2 brought, each set by itself.
import { correct, create, edit, plan } from '@tallybook/core';

import { job } from './hand';

export const VERSION_2_JOBS = {
  putInLoad: job(3, (hand, context) => {
    const animal = hand.animal();
    const load = create(context, 'load', { kind: 'arrival', date: hand.day(), party: hand.word() });
    const loadId = load.record.id;
    return animal && plan(context, [[load, ...edit(context, 'animal', animal.record, { loadId })]]);
  }),
  editLoad: job(1.5, (hand, context) => {
    const load = hand.dice.pick(context.herd.records.all('load').filter(({ deleted }) => !deleted));
    const amount = { value: Number(hand.kg()), basis: 'head' } as const;
    const changes = hand.dice.pick([{ amount }, { party: hand.word() }]);
    return load && plan(context, [edit(context, 'load', load, changes)]);
  }),
  priceCycle: job(1, (hand, context) => {
    const cycle = hand.dice.pick(context.herd.list('cycle'));
    const expectedPricePerKg = hand.dice.pick([null, Number(hand.kg()) / 100]);
    return cycle && plan(context, [edit(context, 'cycle', cycle, { expectedPricePerKg })]);
  }),
  note: job(1, (hand, context) => {
    const fields = { animalId: hand.animalId(), date: hand.day(), text: hand.word() };
    return plan(context, [[create(context, 'note', fields)]]);
  }),
  giveDrug: job(2, (hand, context) => {
    const dose = { vaccine: hand.word(), doseMl: 20, withdrawalDays: 28, repeatDays: 3 };
    const fields = { ...dose, kind: 'drug', animalId: hand.animalId(), date: hand.day() } as const;
    return plan(context, [[create(context, 'vaccination', fields)]]);
  }),
  changeRepeat: job(1.5, (hand, context) => {
    const { animalId, eventId } = hand.event('vaccination');
    const dose = context.herd.records.get('vaccination', eventId, animalId);
    const repeatDays = hand.dice.between(4, 60);
    return dose && plan(context, [correct(context, 'vaccination', dose, { repeatDays })]);
  }),
  recordDeath: job(0.5, (hand, context) => {
    const fields = { animalId: hand.animalId(), date: context.today, cause: hand.word() };
    return plan(context, [[create(context, 'exit', { ...fields, status: 'dead' })]]);
  }),
};
