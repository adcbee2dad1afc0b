import { beforeEach, describe, expect, it } from 'vitest';

import { TestCrew, type TestPhone } from './testing';
import { LONGEST_WAIT_MS, TYPING_PAUSE_MS } from './typing';

let crew: TestCrew;
let hand: TestPhone;

beforeEach(async () => {
  crew = await TestCrew.found();
  await crew.manager.addAnimal('1');
  await crew.manager.sync();
  hand = await crew.hire('hand');
});

async function elapse(ms: number) {
  hand.platform.elapse(ms);
  await new Promise((resolve) => setImmediate(resolve));
}

async function managerWeighs(times: number) {
  for (let time = 0; time < times; time++) await crew.manager.weigh('1', 330);
  await crew.manager.sync();
}

const weighingsOnScreen = () => hand.device.state.getState().herd.records.all('weighing').length;

describe('while the user types', () => {
  it('a long download waits for a pause', async () => {
    await managerWeighs(150);
    hand.device.noteKey();
    void hand.sync();
    await elapse(0);
    await elapse(TYPING_PAUSE_MS - 1);
    expect(weighingsOnScreen()).toBe(1);
    await elapse(1);
    expect(weighingsOnScreen()).toBe(151);
  });

  it('a long download goes on though no pause comes', async () => {
    await managerWeighs(150);
    hand.device.noteKey();
    void hand.sync();
    for (let typed = 0; typed <= LONGEST_WAIT_MS; typed += 1000) {
      hand.device.noteKey();
      await elapse(1000);
    }
    expect(weighingsOnScreen()).toBe(151);
  });

  it('a save is sent, and a few records arrive, at once', async () => {
    await managerWeighs(3);
    hand.device.noteKey();
    await hand.weigh('1', 331);
    await hand.sync();
    expect([hand.banner, weighingsOnScreen()]).toEqual(['Synced', 5]);
  });
});

it('shows the pages of a download that is cut', async () => {
  await managerWeighs(600);
  hand.device.sync.status.subscribe(({ progress }) => {
    if (progress) crew.backend.mode = 'offline';
  });
  await hand.sync();
  await elapse(1000);
  const stored = hand.device.herd.records.all('weighing').length;
  expect(stored).toBeGreaterThan(1);
  expect(stored).toBeLessThan(601);
  expect(weighingsOnScreen()).toBe(stored);
});
