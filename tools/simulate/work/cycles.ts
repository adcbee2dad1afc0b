import * as core from '@tallybook/core';

import { job, type Hand } from './hand';

function cycleForm(hand: Hand): core.CycleForm {
  return { name: hand.word(), startDate: hand.day(30), targetExitKg: hand.kg() };
}

export const CYCLE_JOBS = {
  openCycle: job(0.5, (hand, context) => core.saveCycle(context, cycleForm(hand))),
  editCycle: job(1, (hand, context) =>
    core.saveCycle(context, cycleForm(hand), hand.idOf('cycle')),
  ),
  closeCycle: job(0.5, (hand, context) => core.closeCycle(context, hand.idOf('cycle') ?? '')),
  reopenCycle: job(3, (hand, context) => core.reopenCycle(context, hand.idOf('cycle') ?? '')),
  assign: job(2, (hand, context) =>
    core.assignToCycle(context, {
      animalIds: hand.dice.pick([[hand.animalId()], hand.activeIds()]),
      cycleId: hand.dice.pick([null, hand.idOf('cycle') ?? null]),
    }),
  ),
};
