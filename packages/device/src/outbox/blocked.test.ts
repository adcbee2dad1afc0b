import { create, edit } from '@tallybook/core';
import { expect, it } from 'vitest';

import { TestCrew } from '../testing';

it('leaves a held change as it was saved, until the user edits its record again', async () => {
  const crew = await TestCrew.found();
  const { manager } = crew;
  await manager.addAnimal('A-1');
  await manager.sync();

  crew.backend.mode = 'offline';
  await manager.save((context) => [
    [create(context, 'load', { kind: 'arrival', date: '2026-03-14' })],
  ]);
  const load = manager.device.herd.records.all('load')[0]!;
  await manager.save((context) => [
    [
      ...edit(context, 'load', load, { party: 'Hill Farm' }),
      ...edit(context, 'animal', manager.animal('A-1').record, { loadId: load.id }),
    ],
  ]);
  await manager.device.discard(manager.device.changes()[0]!);
  crew.backend.mode = 'succeed';
  await manager.sync();

  expect(manager.device.changes()).toMatchObject([{ state: 'held' }]);
  expect(manager.device.changes()[0]?.records[1]?.record).toMatchObject({ loadId: load.id });
});
