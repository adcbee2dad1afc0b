import { beforeEach, describe, expect, it } from 'vitest';

import { connectInMemory, TestCrew, type TestPhone } from '../testing';

let crew: TestCrew;
let phone: TestPhone;

beforeEach(async () => {
  crew = await TestCrew.found();
  phone = crew.manager;
});

const settled = () => new Promise((resolve) => setImmediate(resolve));
async function elapse(ms: number, which = phone) {
  which.platform.elapse(ms);
  await settled();
}
const attempts = () => phone.device.changes().map((change) => [change.state, change.attempts]);

describe('triggers', () => {
  it('counts an animal and its first weighing as one change, and syncs on reconnecting', async () => {
    crew.backend.mode = 'offline';
    phone.device.sync.setOnline(false);
    await phone.addAnimal('A-001');
    expect(phone.banner).toBe('1 changes waiting');

    crew.backend.mode = 'succeed';
    phone.device.sync.setOnline(true);
    expect(phone.banner).toBe('Syncing…');
    await settled();
    expect(phone.banner).toBe('Synced');
  });

  it('syncs after a save, and a second phone has it within 30 seconds', async () => {
    const hand = await crew.hire('hand');
    await phone.addAnimal('A-001');
    await elapse(100);
    await elapse(15_000, hand);
    expect(hand.animal('A-001').entry?.kg).toBe(320);
  });

  it('syncs when the phone says offline after a resume, but the server answers', async () => {
    phone.device.sync.setOnline(false);
    await phone.addAnimal('A-001');
    phone.device.sync.setForeground(true);
    await settled();
    expect(phone.device.sync.status.getState()).toMatchObject({ text: 'Synced', online: true });
  });

  it('does not say "Synced" out of reach of the server', async () => {
    crew.backend.mode = 'offline';
    await phone.restart();
    expect(phone.banner).toBe('Offline – nothing waiting');
  });
});

describe('failures', () => {
  it.each(['timeout', 500, 'login-page'] as const)(
    'backs off, fails and keeps trying on %s',
    async (mode) => {
      crew.backend.mode = mode;
      await phone.addAnimal('A-001');
      const waits = [];
      for (let wait = 100; waits.length < 6; waits.push(wait / 1000)) {
        expect(attempts()).toEqual([[waits.length < 5 ? 'queued' : 'failed', waits.length]]);
        await elapse(wait);
        wait = phone.platform.waits[0]!;
      }
      expect(waits).toEqual([5, 30, 120, 600, 600, 600]);
      expect(phone.banner).toBe('Sync failed – retry');

      await phone.restart();
      expect(phone.device.changes()[0]).toMatchObject({
        state: 'failed',
        reason: expect.any(String),
      });
      crew.backend.mode = 'succeed';
      await phone.device.sync.retry();
      expect(phone.banner).toBe('Synced');
    },
  );

  it('lets a save wait out the back-off', async () => {
    crew.backend.mode = 500;
    await phone.sync();
    await phone.addAnimal('A-001');
    expect(phone.platform.waits).toEqual([5000]);
  });

  it('uses up no attempts offline', async () => {
    crew.backend.mode = 'offline';
    await phone.addAnimal('A-001');
    for (let tries = 0; tries < 8; tries++) await phone.sync();
    expect(attempts()).toEqual([['queued', 0]]);
    expect(phone.banner).toBe('1 changes waiting');
  });

  it('stores one weighing when the reply is lost three times', async () => {
    await phone.addAnimal('A-001');
    await phone.sync();
    await phone.weigh('A-001', 362);
    crew.backend.mode = 'lose-reply';
    for (let tries = 0; tries < 3; tries++) await phone.sync();
    crew.backend.mode = 'succeed';
    await phone.sync();
    const hand = await crew.hire('hand');
    expect(hand.animal('A-001').history('weighing')).toHaveLength(2);
  });

  it('sends smaller batches over a connection that times out on large ones', async () => {
    const inMemory = connectInMemory(crew.backend);
    const slow = crew.phone(phone.email, (endpoint) => async (request) => {
      if (JSON.stringify(request).length > 20_000) return { status: 504, body: '' };
      return inMemory(endpoint)(request);
    });
    await slow.signIn();
    for (let tag = 0; tag < 100; tag++) await slow.addAnimal(String(tag));
    for (let tries = 0; tries < 6; tries++) await slow.sync();
    expect(slow.banner).toBe('Synced');
  });

  it('shows the progress of a long sync, and resumes it where it stopped', async () => {
    for (let tag = 0; tag < 600; tag++) await phone.addAnimal(String(tag));
    const progress = new Set<number | null>();
    const stop = phone.device.sync.status.subscribe((status) => {
      progress.add(status.progress);
      if (status.progress) crew.backend.mode = 'offline';
    });
    await phone.sync();
    stop();
    expect(progress).toContain(62 / 600);
    await phone.restart();
    expect(phone.banner).toBe('538 changes waiting');
    expect(phone.device.herd.animals).toHaveLength(600);
  });
});
