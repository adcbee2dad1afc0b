import { copyFileSync } from 'node:fs';
import { join } from 'node:path';

import { ENTITIES, pullReply, PROTOCOL_VERSION } from '@tallybook/core';
import type { Entity, PushReply, SessionReply } from '@tallybook/core';
import { connectOverHttp } from '@tallybook/device';
import { MemoryStorage, TestPhone } from '@tallybook/device/testing';
import { ApiClient, PASSWORD, Sandbox } from '@tallybook/server/testing';
import { expect, it, onTestFinished } from 'vitest';

// Recorded from release 1.0.0, on the server's format 1 fixture after the `newer` operations: the
// phone's storage with four changes unsent, and the push and pull that it then made.
import recorded from './fixtures/release-1.json';

const DATABASE = new URL('../apps/server/fixtures/format-1.sqlite', import.meta.url);
const credentials = { email: 'manager@example.com', password: PASSWORD };
const loadId = recorded.newer[0]!.recordId;

async function updatedServer() {
  const sandbox = await Sandbox.create('SQLite');
  onTestFinished(() => sandbox.close());
  copyFileSync(DATABASE, join(sandbox.folder, 'tallybook.sqlite'));
  await sandbox.query((db) => db.updateTable('server').set({ epoch: recorded.epoch }).execute());
  const { address, stranger } = await sandbox.serve();
  const { token } = await stranger.ok<SessionReply>('POST', '/auth/login', credentials);
  const manager = new ApiClient(stranger.send, token);
  await manager.ok('POST', '/sync/push', { version: 2, ops: recorded.newer });
  return { address, manager };
}

async function expectBothReleasesWork(manager: ApiClient) {
  const reply = await manager.ok('GET', `/sync/pull?version=${PROTOCOL_VERSION}`);
  const { animal, vaccination, weighing } = pullReply.parse(reply).records;
  expect(animal!.slice(-2)).toMatchObject([
    { tag: 'A-002', breed: 'Nelore', loadId },
    { tag: 'B-7', loadId: null },
  ]);
  expect(
    vaccination!.filter(({ vaccine, deleted }) => vaccine === 'Oxytet' && !deleted),
  ).toMatchObject([{ doseMl: 25, kind: 'drug', repeatDays: 3 }]);
  expect(weighing!.slice(-2)).toMatchObject([{ kg: 388 }, { kg: 405 }]);
}

it('takes the work of release 1.0.0, which erases no newer field', async () => {
  const { manager } = await updatedServer();
  const { results } = await manager.ok<PushReply>('POST', '/sync/push', recorded.push);
  expect(results).toEqual(recorded.push.ops.map(({ id }) => ({ id, status: 200 })));
  await expectBothReleasesWork(manager);

  const query = new URLSearchParams({ ...recorded.pull, since: '0' } as never);
  const { records } = await manager.ok<{ records: object }>('GET', `/sync/pull?${query}`);
  const versions = Object.keys(records).map((entity) => ENTITIES[entity as Entity].since);
  expect(versions).toEqual(Array(13).fill(1));
});

it('updates release 1.0.0 in place: its unsent work arrives, and it gains what it missed', async () => {
  const { address, manager } = await updatedServer();
  const phone = new TestPhone(
    credentials.email,
    (endpoint) => connectOverHttp(() => ({ ...endpoint(), address })),
    Date.now,
  );
  phone.platform.storage = new MemoryStorage(new Map(Object.entries(recorded.storage)));
  // The fixture holds no token, so this start reaches nothing.
  await phone.restart();
  expect(phone.device.changes()).toHaveLength(4);
  expect(phone.animal('A-002').latest?.kg).toBe(388);
  expect(phone.animal('A-002').events('note')).toEqual([]);

  await phone.session.signIn(address, credentials);
  await phone.sync();
  expect(phone.banner).toBe('Synced');
  expect(phone.animal('A-002').record).toMatchObject({ breed: 'Nelore', loadId });
  expect(phone.animal('A-002').events('note')).toMatchObject([{ text: 'Lame left hind' }]);
  expect(phone.device.herd.records.get('load', loadId)?.party).toBe('Hill Sale Barn');
  await expectBothReleasesWork(manager);
});
