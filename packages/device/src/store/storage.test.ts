import { addDays, create, type CommandContext, type Draft } from '@tallybook/core';
import { beforeEach, describe, expect, it, vi } from 'vitest';

import { StorageError } from '../errors';
import { MemoryStorage, TestCrew, type TestPhone } from '../testing';

let crew: TestCrew;
let phone: TestPhone;

beforeEach(async () => {
  crew = await TestCrew.found();
  phone = crew.manager;
});

function truckload(head: number, weighings: number) {
  return (context: CommandContext): Draft[][] =>
    Array.from({ length: head }, (_, tag) => {
      const animal = create(context, 'animal', {
        tag: String(tag),
        entryPenId: context.herd.openPens[0]!.id,
      });
      const weighing = (week: number) =>
        create(context, 'weighing', {
          animalId: animal.record.id,
          date: addDays('2026-01-01', 7 * week),
          kg: 300 + 7 * week,
        });
      return [animal, ...Array.from({ length: weighings }, (_, week) => weighing(week))];
    });
}

const weighingCount = () => phone.device.herd.records.all('weighing').length;
const keysLike = (part: string) =>
  [...phone.platform.storage.values.keys()].filter((key) => key.includes(part));

/** Runs the work once for each storage change in it, killing the phone at that change. */
async function killAtEachWrite(work: () => Promise<unknown>, check: () => Promise<void> | void) {
  const before = new Map(phone.platform.storage.values);
  for (let allowed = 0, killed = true; killed; allowed++) {
    crew.backend.mode = 'offline';
    phone.platform.storage = new MemoryStorage(new Map(before));
    await phone.restart();
    let changes = 0;
    phone.platform.storage.beforeChange = () => {
      if (changes++ >= allowed) throw new Error('killed');
    };
    await work().catch((error) => expect(error).toBeInstanceOf(StorageError));
    killed = changes > allowed;
    phone.platform.storage.beforeChange = undefined;
    crew.backend.mode = 'offline';
    await phone.restart();
    await check();
  }
}

describe('saving', () => {
  it('keeps 2,000 head with 6 weighings each through a restart, sent or not, in small values', async () => {
    crew.backend.mode = 'offline';
    await phone.save(truckload(2000, 6));
    for (const mode of ['succeed', 'offline'] as const) {
      await phone.restart();
      expect(weighingCount()).toBe(12_000);
      expect(new Set(phone.device.herd.animals.map(({ adg }) => adg))).toEqual(new Set([1]));
      const longest = Math.max(
        ...[...phone.platform.storage.values.values()].map(({ length }) => length),
      );
      expect(longest).toBeLessThan(256_000);
      crew.backend.mode = mode;
      await phone.sync();
    }
    expect(keysLike('outbox')).toEqual([]);
  });

  it('writes under 2 KB for a weighing', async () => {
    await phone.save(truckload(300, 2));
    await phone.sync();
    const before = phone.platform.storage.charactersWritten;
    await phone.weigh('7', 400);
    expect(phone.platform.storage.charactersWritten - before).toBeLessThan(2000);
  });

  it('says so, and shows nothing, when storage is full', async () => {
    const { storage } = phone.platform;
    storage.capacity = storage.size + 50_000;
    await expect(phone.save(truckload(200, 2))).rejects.toThrow('storage is full');
    expect(phone.device.herd.animals).toEqual([]);
    expect(keysLike('outbox')).toEqual([]);
    await phone.addAnimal('A-001');
    expect(phone.banner).toBe('1 changes waiting');
  });

  it('keeps all of a bulk save or none, wherever the phone is killed', async () => {
    const counts = new Set<number>();
    await killAtEachWrite(
      () => phone.save(truckload(100, 2)),
      () => void counts.add(weighingCount()),
    );
    expect(counts).toEqual(new Set([0, 200]));
  });

  it('keeps every record once, wherever a sync is killed', async () => {
    await phone.save(truckload(100, 6));
    const sync = () => {
      crew.backend.mode = 'succeed';
      return phone.sync();
    };
    await killAtEachWrite(sync, async () => {
      expect(weighingCount()).toBe(600);
      await sync();
      expect([weighingCount(), phone.banner]).toEqual([600, 'Synced']);
    });
  });
});

describe('a long outbox', () => {
  beforeEach(async () => {
    await phone.addAnimal('1');
    await phone.sync();
    crew.backend.mode = 'offline';
    for (let kg = 301; kg <= 420; kg++) await phone.weigh('1', kg);
  });
  const labels = () => phone.device.changes().map(({ label }) => label);

  it('is folded into pages, with each change once and in order wherever that is killed', async () => {
    const unsent = () => phone.device.changes().map(({ label, records }) => ({ label, records }));
    const before = unsent();
    await killAtEachWrite(
      () => phone.device.compact(),
      () => expect(unsent()).toEqual(before),
    );
    expect(keysLike('outbox').length).toBeLessThan(40);
    crew.backend.mode = 'succeed';
    await phone.sync();
    expect([weighingCount(), keysLike('outbox')]).toEqual([121, []]);
  });

  it('does not bring back a change that was discarded after a fold was cut short', async () => {
    const { storage } = phone.platform;
    const removal = vi.spyOn(storage, 'multiRemove').mockRejectedValue(new Error('busy'));
    await expect(phone.device.compact()).rejects.toThrow(StorageError);
    removal.mockRestore();
    await phone.device.discard(phone.device.changes()[5]!);
    const left = labels();
    await phone.restart();
    expect([left.length, labels()]).toEqual([119, left]);
  });
});

describe('opening', () => {
  beforeEach(async () => {
    await phone.save(truckload(100, 6));
    await phone.sync();
    crew.backend.mode = 'offline';
    await phone.weigh('7', 400);
  });

  it.each([
    ['records/weighing', '{"shared":{"id'],
    ['records/weighing', '[]'],
    ['records/weighing', null],
    ['records/symbols', ''],
    ['records/manifest', '{'],
  ])('gives no ADG when %s holds %s, and pulls it again', async (part, text) => {
    const { values } = phone.platform.storage;
    const key = keysLike(part)[0]!;
    if (text === null) values.delete(key);
    else values.set(key, text);
    await phone.restart();
    expect(phone.device.sync.status.getState()).toMatchObject({ damaged: true, waiting: 1 });
    expect(phone.device.herd.animals.filter(({ adg }) => adg !== null)).toEqual([]);

    crew.backend.mode = 'succeed';
    await phone.sync();
    await phone.restart();
    expect([weighingCount(), phone.animal('1').adg, phone.banner]).toEqual([601, 1, 'Synced']);
  });

  it('withdraws its figures when a page of the right length proves damaged, and pulls it again', async () => {
    await phone.device.compact();
    const { values } = phone.platform.storage;
    const key = keysLike('records/animal')[0]!;
    values.set(key, ' '.repeat(values.get(key)!.length));
    await phone.restart();
    await phone.device.herd.animals;
    expect(phone.device.state.getState().herd.records.complete).toBe(false);

    crew.backend.mode = 'succeed';
    await phone.sync();
    expect([weighingCount(), phone.animal('1').adg, phone.banner]).toEqual([601, 1, 'Synced']);
  });

  it('sets a damaged outbox entry aside, shows it, and sends the rest', async () => {
    await phone.weigh('8', 410);
    const { values } = phone.platform.storage;
    const key = keysLike('outbox')[0]!;
    values.set(key, values.get(key)!.slice(0, -9));
    crew.backend.mode = 'succeed';
    await phone.restart();
    expect(phone.animal('8').latest?.kg).toBe(410);
    expect(phone.banner).toBe('Sync failed – retry');
    const [damaged] = phone.device.changes();
    expect(damaged).toMatchObject({
      state: 'damaged',
      reason: expect.stringContaining('"kg":400'),
    });

    await phone.device.discard(damaged!);
    await phone.restart();
    expect(phone.banner).toBe('Synced');
  });

  it('takes a failed read for a failure, not for an empty farm', async () => {
    const { storage } = phone.platform;
    storage.getAllKeys = () => Promise.reject(new Error('locked'));
    await phone.restart();
    expect(phone.session.state.getState()).toMatchObject({ phase: 'unreadable' });

    phone.platform.storage = new MemoryStorage(storage.values);
    await phone.session.start();
    expect(weighingCount()).toBe(601);
  });

  it('refuses a newer format, and leaves it untouched', async () => {
    const { values } = phone.platform.storage;
    values.set(keysLike('format')[0]!, '3');
    const before = new Map(values);
    await phone.restart();
    expect(phone.session.state.getState()).toMatchObject({
      message: expect.stringContaining('newer Tallybook'),
    });
    expect(values).toEqual(before);
  });
});
