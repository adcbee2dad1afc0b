import { ENTITY_NAMES, compareText, fixed, withAllFields } from '@tallybook/core';
import { expect, it } from 'vitest';

import format1 from '../../fixtures/format-1.json';
import format2 from '../../fixtures/format-2.json';
import { MemoryStorage, TestPhone } from '../testing';
import { noAnswer } from '../api/http-transport';

// A fixture is a phone's storage as a release wrote it. Never write one again: add another.
async function open({ storage }: { storage: Record<string, string> }) {
  const offline = () => () => Promise.reject(noAnswer('unreachable'));
  const phone = new TestPhone('', offline, () => Date.UTC(2026, 5, 1, 13));
  phone.platform.storage = new MemoryStorage(new Map(Object.entries(storage)));
  await phone.restart();
  return phone;
}

function expectWhole(phone: TestPhone, fixture: { records: object }) {
  const { herd } = phone.device;
  for (const entity of ENTITY_NAMES) {
    const records = [...herd.records.all(entity)].sort((a, b) => compareText(a.id, b.id));
    expect(records).toEqual(
      (fixture.records[entity] ?? []).map((record) => withAllFields(entity, record)),
    );
  }
  expect(['0042', '42', 'Ñandú-7'].map((tag) => fixed(phone.animal(tag).adg!, 2))).toEqual([
    '1.40',
    '1.00',
    '1.50',
  ]);
}

it('opens a store of format 2 whole', async () => {
  const phone = await open(format2);
  expectWhole(phone, format2);
  expect(phone.banner).toBe('55 changes waiting');
});

it('moves a store of format 1 to format 2, wherever that is killed', async () => {
  for (let allowed = 0, isDone = false; !isDone; allowed++) {
    const phone = await open(format1);
    const { storage } = phone.platform;
    let changes = 0;
    storage.beforeChange = () => {
      if (changes++ >= allowed) throw new Error('killed');
    };
    isDone = await phone.device.compact().then(
      () => true,
      () => false,
    );
    await phone.restart();
    expectWhole(phone, format1);
    if (!isDone) continue;
    expect([...storage.values].find(([key]) => key.endsWith('/format'))![1]).toBe('2');
    expect(phone.animal('0042').summary).toMatchObject({ latestKg: 362 });
  }
});

it('opens a store of format 1 whole', async () => {
  const phone = await open(format1);
  expectWhole(phone, format1);
  expect(
    phone.device.changes().map(({ state, label, attempts }) => [state, label, attempts]),
  ).toEqual([
    ['refused', 'Weighing, 42, 999 kg', 0],
    ['superseded', 'Animal, 42, Angus', 0],
    ['queued', 'Weighing, 0042, 362 kg', 1],
    ['queued', 'Animal, B-7 · Weighing, 405 kg', 0],
  ]);
});
