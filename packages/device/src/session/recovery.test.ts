import { edit } from '@tallybook/core';
import { beforeEach, describe, expect, it } from 'vitest';

import { noAnswer } from '../api/http-transport';
import { connectInMemory, TestCrew, type TestPhone } from '../testing';
import type { FarmMove } from './farm-move';

let crew: TestCrew;
let manager: TestPhone;
let hand: TestPhone;

beforeEach(async () => {
  crew = await TestCrew.found();
  manager = crew.manager;
  hand = await crew.hire('hand');
  await hand.addAnimal('A-001');
  await syncInTurn(hand, manager);
});

async function syncInTurn(...phones: TestPhone[]) {
  for (const phone of phones) await phone.sync();
}

function tagsOn({ device }: TestPhone) {
  return device.herd.animals.map(({ record }) => record.tag).sort();
}

/** Each weighing of A-001, with its author as the phone would name them. */
function weighingsOn(phone: TestPhone) {
  const { members } = phone.device.state.getState();
  return phone
    .animal('A-001')
    .events('weighing')
    .map(({ kg, byUserId }) => [kg, members.find(({ id }) => id === byUserId)?.email]);
}

function moveOn({ session }: TestPhone): FarmMove {
  const state = session.state.getState();
  if (state.phase !== 'other-server') throw new Error(`No move is on offer: ${state.phase}`);
  return state.move;
}

async function freshPhoneOf({ email }: TestPhone) {
  const phone = crew.phone(email);
  await phone.signIn();
  return phone;
}

describe('a server that is put back unannounced', () => {
  it('is found out by a phone that was closed while another wrote past its cursor', async () => {
    const putBack = crew.backend.snapshot();
    await hand.addAnimal('Lost');
    await hand.sync();
    putBack();
    for (const tag of ['B', 'C']) await manager.addAnimal(tag);
    await manager.sync();
    await hand.restart();
    await manager.sync();
    const all = ['A-001', 'B', 'C', 'Lost'];
    expect([tagsOn(hand), tagsOn(manager), hand.banner]).toEqual([all, all, 'Synced']);
  });

  it('confirms no change that it took and lost before the next pull', async () => {
    const inMemory = connectInMemory(crew.backend);
    let pullsFail = false;
    const phone = crew.phone(
      hand.email,
      (endpoint) => (request) =>
        pullsFail && request.path === '/sync/pull'
          ? Promise.reject(noAnswer('unreachable'))
          : inMemory(endpoint)(request),
    );
    await phone.signIn();
    const putBack = crew.backend.snapshot();
    pullsFail = true;
    await phone.addAnimal('Lost');
    await phone.sync();
    putBack();
    await manager.addAnimal('B');
    await manager.sync();
    pullsFail = false;
    await syncInTurn(phone, manager);
    expect(tagsOn(manager)).toEqual(['A-001', 'B', 'Lost']);
  });

  it('gets back a removal and a role, though it lost no record', async () => {
    const other = await crew.hire('other');
    const putBack = crew.backend.snapshot();
    await manager.crew.remove(hand.device.identity.user.id);
    await manager.crew.setRole(other.device.identity.user.id, 'manager');
    putBack();
    await syncInTurn(manager, hand, other);
    expect([hand.banner, other.device.state.getState().role]).toEqual([
      'Removed from this farm',
      'manager',
    ]);
  });
});

it('offers a move by the role that the phone last pulled', async () => {
  await manager.crew.setRole(hand.device.identity.user.id, 'manager');
  await hand.sync();
  crew.backend.replaceServer();
  await hand.register();
  expect(moveOn(hand).copy.role).toBe('manager');
});

describe('a new server', () => {
  beforeEach(async () => {
    await hand.weigh('A-001', 362);
    await hand.sync();
    await manager.weigh('A-001', 380, '2026-04-30');
    await hand.weigh('A-001', 400, '2026-05-20');
    await hand.save((context) => [
      edit(context, 'animal', hand.animal('A-001').record, { breed: 'Angus' }),
    ]);
    crew.backend.replaceServer();
    await manager.register();
  });

  it('gets the farm from a manager, and from the crew what only they hold', async () => {
    await moveOn(manager).moveFarm();
    await manager.sync();
    expect(weighingsOn(await freshPhoneOf(manager))).toEqual([
      [320, hand.email],
      [380, manager.email],
    ]);

    await hand.register();
    await moveOn(hand).joinFarm(
      (await manager.crew.invite({ email: hand.email, role: 'worker' })).code,
    );
    await hand.sync();
    const fresh = await freshPhoneOf(manager);
    expect(weighingsOn(fresh)).toEqual([
      [320, hand.email],
      [362, hand.email],
      [380, manager.email],
      [400, hand.email],
    ]);
    expect([fresh.animal('A-001').record.breed, fresh.device.herd.openPens.length]).toEqual([
      'Angus',
      1,
    ]);
    expect([hand.banner, hand.device.changes()]).toEqual(['Synced', []]);
    expect(hand.session.state.getState()).toMatchObject({ otherCopies: [] });
  });

  it('is given the copy in use, not one that an earlier move left behind', async () => {
    const { storage } = manager.platform;
    const remove = storage.multiRemove.bind(storage);
    storage.multiRemove = () => Promise.reject(new Error('disk I/O error'));
    await expect(moveOn(manager).moveFarm()).rejects.toThrow();
    storage.multiRemove = remove;
    await manager.restart();
    await manager.addAnimal('B');

    crew.backend.replaceServer();
    await manager.register();
    await moveOn(manager).moveFarm();
    await manager.sync();
    expect(tagsOn(await freshPhoneOf(manager))).toEqual(['A-001', 'B']);
  });

  it('changes nothing on the phone until the move is confirmed', async () => {
    await manager.restart();
    expect([tagsOn(manager), manager.banner]).toEqual([['A-001'], 'Sign in to sync']);
    expect(manager.device.changes()).toHaveLength(1);
  });

  it.each([0, 1, 2, 3, 4, 5, 6, 7, 8, 9])(
    'loses nothing if write %i of the move fails',
    async (failing) => {
      const { storage } = manager.platform;
      const write = storage.setItem.bind(storage);
      let writes = 0;
      storage.setItem = (key, value) =>
        writes++ === failing ? Promise.reject(new Error('Full')) : write(key, value);
      await moveOn(manager)
        .moveFarm()
        .catch(() => undefined);
      storage.setItem = write;
      await manager.restart();
      if (manager.banner === 'Sign in to sync') {
        await manager.signIn();
        await moveOn(manager).moveFarm();
        await manager.sync();
      }
      expect(weighingsOn(await freshPhoneOf(manager))).toEqual([
        [320, hand.email],
        [380, manager.email],
      ]);
    },
  );
});
