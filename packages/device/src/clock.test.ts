import { expect, it } from 'vitest';

import { Clock } from './clock';

const DAY = 86_400_000;
const NOON = new Date(2026, 5, 1, 12).getTime();
const RESET = new Date(2016, 0, 1, 12).getTime();

function syncedClock(phoneTime: number) {
  const phone = { time: phoneTime };
  const clock = new Clock(() => phone.time, null, 0);
  clock.observe(NOON);
  return { phone, clock };
}

it('moves on when the phone stalls or runs backwards', () => {
  const { phone, clock } = syncedClock(NOON);
  const instants = [clock.now(), clock.now()];
  phone.time -= DAY;
  expect([...instants, clock.now()]).toEqual([NOON, NOON + 1, NOON + 2]);
});

it('corrects a clock that is a day ahead', () => {
  expect(syncedClock(NOON + DAY).clock.now()).toBe(NOON);
});

it('trusts a reset clock again once it has been set', () => {
  const { phone, clock } = syncedClock(RESET);
  phone.time = NOON + DAY;
  expect(clock.now()).toBe(NOON + DAY);
});

it('comes back from the future when the server answers', () => {
  const { phone, clock } = syncedClock(NOON);
  phone.time += 400 * DAY;
  clock.now();
  phone.time = NOON;
  clock.observe(NOON);
  expect(clock.now()).toBe(NOON + 1);
});
