import { create } from '@tallybook/core';
import { beforeEach, expect, it } from 'vitest';

import { noAnswer } from '../api/http-transport';
import type { HttpRequest } from '../ports';
import { connectInMemory, TestCrew, type TestPhone } from '../testing';

let crew: TestCrew;
let phone: TestPhone;
let requests: HttpRequest[];
/** Runs as each request sets out, and may throw to kill it. */
let onRequest: (request: HttpRequest) => void;

beforeEach(async () => {
  crew = await TestCrew.found();
  await crew.manager.addAnimal('A-1');
  await crew.manager.sync();
  [requests, onRequest] = [[], () => undefined];
  phone = crew.phone(crew.manager.email, (endpoint) => async (request) => {
    requests.push(request);
    onRequest(request);
    return connectInMemory(crew.backend)(endpoint)(request);
  });
  await phone.signIn();
  requests = [];
});

const cut = () => {
  throw noAnswer('unreachable');
};
const sizeOf = ({ body, query }: HttpRequest) =>
  (body as { ops?: unknown[] } | undefined)?.ops?.length ?? Number(query?.limit);
const made = (path: string) => requests.filter((request) => request.path === `/sync/${path}`);
const weighings = ({ device }: TestPhone) => device.herd.records.all('weighing').length;

function backlog(which: TestPhone, count: number) {
  const fields = { animalId: which.animal('A-1').id, date: '2026-04-13', kg: 362 };
  return which.save((context) =>
    Array.from({ length: count }, () => [create(context, 'weighing', fields)]),
  );
}

async function elapse(ms: number) {
  phone.platform.elapse(ms);
  await new Promise((resolve) => setImmediate(resolve));
}

it('shrinks the next request after each that dies, however that is reported', async () => {
  await backlog(phone, 200);
  onRequest = cut;
  for (let tries = 0; tries < 3; tries++) await phone.sync();
  expect(made('push').map(sizeOf)).toEqual([125, 94, 24]);
});

it('grows a batch slowly on a slow link, and not at all for a small success', async () => {
  await backlog(phone, 1);
  await phone.sync();
  await backlog(phone, 600);
  onRequest = () => (crew.time += 3000);
  await phone.sync();
  expect(made('push').map(sizeOf)).toEqual([1, 125, 188, 282, 5]);
});

it('goes on at once after a cut that followed headway', async () => {
  await backlog(phone, 600);
  onRequest = () => requests.length % 3 === 0 && cut();
  await phone.sync();
  for (let second = 0; second < 6; second++) await elapse(1000);
  expect(phone.device.changes()).toEqual([]);
});

it("brings another phone's news during a long push, and while every push fails", async () => {
  await crew.manager.addAnimal('B-2');
  await crew.manager.sync();
  await backlog(phone, 600);
  onRequest = () => made('push').length > 1 && cut();
  await phone.sync();
  expect(phone.animal('B-2').tag).toBe('B-2');

  await crew.manager.addAnimal('C-3');
  await crew.manager.sync();
  onRequest = ({ path }) => {
    if (path === '/sync/push') throw noAnswer('timeout');
  };
  await phone.sync();
  await phone.sync();
  expect(phone.animal('C-3').tag).toBe('C-3');
});

it('resumes a repair after a restart, with the herd on show meanwhile', async () => {
  await backlog(phone, 1500);
  await phone.sync();
  const restore = crew.backend.backUp();
  await phone.weigh('A-1', 400, '2026-05-01');
  await phone.sync();
  restore();
  await crew.manager.signIn();

  requests = [];
  onRequest = () => made('pull').length > 2 && cut();
  await phone.signIn();
  const reached = made('pull')[2]!.query!.since;
  expect(reached).toBeGreaterThan(0);
  expect(phone.animal('A-1').latest?.kg).toBe(400);

  [requests, onRequest] = [[], () => undefined];
  await phone.restart();
  expect(made('pull')[0]!.query!.since).toBe(reached);
  await crew.manager.sync();
  expect([weighings(phone), weighings(crew.manager)]).toEqual([1502, 1502]);
});

it('asks for the next page of a first sync before the last is stored, and resumes after a cut', async () => {
  await backlog(crew.manager, 1500);
  await crew.manager.sync();
  const asked: [since: unknown, stored: number][] = [];
  const fresh: TestPhone = crew.phone(crew.manager.email, (endpoint) => async (request) => {
    if (request.path === '/sync/pull') {
      const keys = [...fresh.platform.storage.values.keys()];
      const stored = keys.filter((key) => key.includes('/weighing/')).length;
      if (asked.push([request.query?.since, stored]) === 2) cut();
    }
    return connectInMemory(crew.backend)(endpoint)(request);
  });
  await fresh.signIn();
  await fresh.sync();
  expect(asked.slice(0, 3)).toEqual([
    [0, 0],
    [625, 0],
    [625, 2],
  ]);
  expect(weighings(fresh)).toBe(1501);
});

it('asks an idle farm only for its digest, and pulls when records or the crew change', async () => {
  for (let poll = 0; poll < 10; poll++) await elapse(25_000);
  expect(requests.map(({ path }) => path)).toEqual(Array(10).fill('/sync/news'));

  await crew.manager.addAnimal('B-2');
  await crew.manager.sync();
  await elapse(25_000);
  expect(phone.animal('B-2').tag).toBe('B-2');
  await crew.hire('joe');
  await elapse(25_000);
  expect(phone.device.state.getState().members).toHaveLength(2);
});

it('does not take a login page for a quiet farm', async () => {
  crew.backend.mode = 'login-page';
  await elapse(25_000);
  expect(phone.banner).toBe('Sync failed – retry');
});
