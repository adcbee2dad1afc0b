import { expect, it } from 'vitest';

import { recordPass } from '../commands/pass';
import { undo } from '../commands/undo';
import { TestFarm } from '../testing';
import { passOutcome } from './pass-outcome';

it('measures a pass from the weight before it by date, until it is undone', () => {
  const farm = new TestFarm();
  const id = farm.addAnimal('1', { '2026-04-01': 300, '2026-05-01': 330, '2026-05-31': 370 });
  const saved = farm.save(recordPass(farm.context, id, { date: '2026-05-11', kg: '342' }));
  expect(passOutcome(farm.herd, saved)).toMatchObject({
    weighing: { kg: 342 },
    recentGain: { gainKg: 12, days: 10 },
    move: null,
  });
  farm.save(undo(farm.context, saved));
  expect(passOutcome(farm.herd, saved)).toBeNull();
});
