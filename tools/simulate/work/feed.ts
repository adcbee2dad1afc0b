import * as core from '@tallybook/core';
import type { Plan } from '@tallybook/core';

import { job, type Hand } from './hand';

function eventId({ context, dice }: Hand, entity: 'feedBatch' | 'penFeeding'): string | undefined {
  return dice.pick(context.herd.events(entity).slice(0, 2))?.id;
}

function saveIngredient(hand: Hand, id?: string): Plan {
  const dmPercent = String(hand.dice.between(30, 90));
  return core.saveIngredient(hand.context, { name: hand.word(), dmPercent, costPerKg: '0.2' }, id);
}

function saveDiet(hand: Hand, id?: string): Plan {
  const ids = [...new Set([hand.idOf('ingredient') ?? null, hand.idOf('ingredient') ?? null])];
  const items = ids.map((ingredientId) => ({ ingredientId, percent: String(100 / ids.length) }));
  return core.saveDiet(hand.context, { name: hand.word(), items }, id);
}

/** Loads are even, so that dry matter has few decimals and two ways to sum it round alike. */
function saveBatch(hand: Hand, id?: string): Plan {
  const loads = hand.context.herd.records.all('ingredient').map((one) => [one.id, '500']);
  const form = {
    dietId: hand.idOf('diet') ?? null,
    date: hand.day(),
    targetKg: hand.kg(),
    actualKg: Object.fromEntries(loads),
    refreshIngredients: true,
  };
  return core.saveBatch(hand.context, form, id);
}

function saveFeeding(hand: Hand, id?: string): Plan {
  const form = {
    penId: hand.penId(),
    batchId: eventId(hand, 'feedBatch') ?? null,
    date: hand.day(),
    deliveredKg: hand.kg(),
    leftoverKg: hand.dice.pick(['', '20']),
  };
  return core.saveFeeding(hand.context, form, id);
}

export const FEED_JOBS = {
  addIngredient: job(0.5, (hand) => saveIngredient(hand)),
  editIngredient: job(1, (hand) => saveIngredient(hand, hand.idOf('ingredient'))),
  addDiet: job(0.5, (hand) => saveDiet(hand)),
  editDiet: job(0.5, (hand) => saveDiet(hand, hand.idOf('diet'))),
  deleteDiet: job(3, (hand, context) => core.deleteDiet(context, hand.idOf('diet') ?? '')),
  mixBatch: job(1, (hand) => saveBatch(hand)),
  correctBatch: job(1.5, (hand) => saveBatch(hand, eventId(hand, 'feedBatch'))),
  removeBatch: job(1, (hand, context) =>
    core.removeBatch(context, eventId(hand, 'feedBatch') ?? ''),
  ),
  feedPen: job(2, (hand) => saveFeeding(hand)),
  correctFeeding: job(1, (hand) => saveFeeding(hand, eventId(hand, 'penFeeding'))),
  removeFeeding: job(1.5, (hand, context) =>
    core.removeFeeding(context, eventId(hand, 'penFeeding') ?? ''),
  ),
};
