import { expect, it } from 'vitest';

import { Calendar, type CalendarState } from './calendar';
import { Clock } from './clock';

const DAY = 86_400_000;
const NOON = new Date(2026, 5, 1, 12).getTime();
const RESET = new Date(2016, 0, 1, 12).getTime();

function synced(phoneTime = NOON, serverTime = NOON) {
  const phone = { time: phoneTime, stored: { knownDay: null, answer: null } as CalendarState };
  const clock = new Clock(() => phone.time, null, 0);
  const open = () => new Calendar(clock, phone.stored, (state) => (phone.stored = state));
  const calendar = open();
  clock.onReading = (reading) => calendar.noteReading(reading);
  clock.observe(serverTime);
  calendar.status();
  return { phone, clock, calendar, open };
}

const sure = (today: string) => ({ today, isInDoubt: false });
const inDoubt = (today: string) => ({ today, isInDoubt: true });

it('trusts a phone that is opened every fortnight, however long it is offline', () => {
  const { phone, open } = synced(NOON + 90_000);
  for (const today of ['2026-06-15', '2026-06-29', '2026-07-13']) {
    phone.time += 14 * DAY;
    expect(open().status()).toMatchObject(sure(today));
  }
});

it.each([15, 40, 365])('doubts a leap of %i days, and recovers when it is set back', (days) => {
  const { phone, calendar, open } = synced();
  phone.time += days * DAY;
  expect(calendar.status()).toMatchObject(inDoubt('2026-06-01'));
  expect(open().status()).toMatchObject(inDoubt('2026-06-01'));
  phone.time = NOON + DAY;
  expect(calendar.status()).toMatchObject(sure('2026-06-02'));
});

it('takes a long gap once the server or the user vouches for it', () => {
  const [asked, online] = [synced(), synced()];
  asked.phone.time = online.phone.time = NOON + 40 * DAY;
  asked.calendar.answer('2026-07-11');
  online.clock.observe(NOON + 40 * DAY);
  for (const { phone, calendar } of [asked, online]) {
    expect(calendar.status()).toMatchObject(sure('2026-07-11'));
    phone.time += DAY;
    expect(calendar.status()).toMatchObject(sure('2026-07-12'));
  }
});

it('takes the earlier day when the server is 30 days ahead, and asks once a day', () => {
  const { phone, clock, calendar } = synced(NOON, NOON + 30 * DAY);
  expect(calendar.status()).toMatchObject({ ...inDoubt('2026-06-01'), serverDay: '2026-07-01' });
  calendar.answer('2026-06-01');
  clock.observe(NOON + 30 * DAY);
  expect(calendar.status()).toMatchObject(sure('2026-06-01'));
  phone.time += DAY;
  expect(calendar.status().isInDoubt).toBe(true);
  clock.observe(NOON + DAY);
  expect(calendar.status()).toMatchObject({ ...sure('2026-06-02'), serverDay: null });
});

it('keeps to the last known day when the clock resets to 2016', () => {
  const { phone, calendar } = synced();
  phone.time = RESET;
  expect(calendar.status()).toMatchObject({ ...inDoubt('2026-06-01'), phoneDay: '2016-01-01' });
});

it('trusts a clock that was reset at its first sync, once it has been set', () => {
  const { phone, calendar } = synced(RESET);
  expect(calendar.status()).toMatchObject(inDoubt('2026-06-01'));
  phone.time = NOON + DAY;
  expect(calendar.status()).toMatchObject(sure('2026-06-02'));
});

it('goes on doubting a clock that is known to be slow, until it is set', () => {
  const { phone, calendar } = synced();
  phone.time -= 3 * DAY;
  calendar.answer('2026-06-01');
  phone.time += 5 * DAY;
  expect(calendar.status().isInDoubt).toBe(true);
  calendar.answer('2026-06-06');
  phone.time = NOON + 5 * DAY;
  expect(calendar.status()).toMatchObject(sure('2026-06-06'));
});

it('comes back from a wrong year that the user had confirmed', () => {
  const { phone, calendar } = synced();
  phone.time += 365 * DAY;
  calendar.answer('2027-06-01');
  phone.time = NOON;
  expect(calendar.status()).toMatchObject(inDoubt('2026-06-01'));
  calendar.answer('2026-06-01');
  phone.time += DAY;
  expect(calendar.status()).toMatchObject(sure('2026-06-02'));
});
