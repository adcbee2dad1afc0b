import {
  groupProfit,
  Herd,
  listBulkActions,
  localDay,
  NO_RECORDS,
  Overlay,
  PROTOCOL_VERSION,
  pullQuery,
  unfedPenIds,
  type Entity,
  type Operation,
  type PullReply,
} from '@tallybook/core';
import { expect, it } from 'vitest';

import { login } from '../accounts/accounts';
import { THIS_COMPUTER } from '../accounts/source';
import { pull } from '../sync/pull';
import { MemoryServer } from '../testing';
import { addDemoFarm } from './demo-account';

it('makes a believable farm up to today, under a new account each time', async () => {
  const server = await MemoryServer.start(1, () => new Date(2026, 5, 1, 12).getTime());
  const credentials = await addDemoFarm(server);
  const { user } = await login(server, credentials, THIS_COMPUTER);
  const { records } = JSON.parse(
    await pull(server, user, pullQuery.parse({ version: PROTOCOL_VERSION })),
  ) as PullReply;

  const operations = Object.entries(records).flatMap(([entity, list]) =>
    list.map((payload): Operation => {
      const { id } = payload;
      return { id, recordId: id, entity: entity as Entity, op: 'upsert', createdAt: 0, payload };
    }),
  );
  const overlay = new Overlay(NO_RECORDS);
  overlay.lay(operations, user.id);
  const herd = new Herd(overlay.records, localDay(Date.now()));
  const { animals } = herd;

  expect(new Set(animals.map(({ status }) => status))).toEqual(new Set(['active', 'sold', 'dead']));
  for (const { growth } of animals) {
    expect(growth?.adg).toBeGreaterThan(0);
    expect(growth?.adg).toBeLessThan(2.5);
  }
  const { count, perHead } = groupProfit(herd, animals);
  expect(count).toBe(animals.length);
  expect(perHead).toBeGreaterThan(0);
  expect(new Set(listBulkActions(herd).map(({ entity }) => entity))).toEqual(
    new Set(['exit', 'movement']),
  );
  expect(animals.filter(({ nextRepeat }) => nextRepeat)).toHaveLength(3);
  expect(unfedPenIds(herd, '2026-06-01')).toHaveLength(2);
  expect(records.note?.length).toBeGreaterThan(0);
  expect(records.cycle?.map(({ status }) => status)).toEqual(['closed', 'open']);
  expect(
    records.penFeeding
      ?.map(({ date }) => date)
      .sort()
      .at(-1),
  ).toBe('2026-06-01');
  // The last week is left unweighed, for a newcomer to try the chute.
  expect(records.weighing?.filter(({ date }) => date > '2026-05-26')).toEqual([]);
  expect(records.movement?.length).toBeGreaterThan(50);

  const second = await addDemoFarm(server);
  expect(second.email).toBe('demo2@example.com');
  expect(second.password).not.toBe(credentials.password);
});
