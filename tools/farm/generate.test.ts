import { Sandbox } from '@tallybook/server/testing';
import { expect, test } from 'vitest';

import { generateFarm } from './generate';
import { uploadFarm } from './upload';

test('a seed repeats a farm, and the server takes all of it', () =>
  Sandbox.use(async (sandbox) => {
    const manager = await (await sandbox.serve()).stranger.openFarm();
    const options = { head: 20, pens: 2, pastYears: 1, feed: true, seed: 7 };
    const entries = generateFarm(manager.farm, options);
    expect(generateFarm(manager.farm, options)).toEqual(entries);

    await uploadFarm(manager, entries);
    const { records } = await manager.pull();
    expect(records.animal).toHaveLength(40);
    expect(records.exit).toHaveLength(20);
    expect(records.weighing?.filter(({ deleted }) => !deleted)).toHaveLength(400);
    expect(records.penFeeding?.filter(({ deleted }) => !deleted)).toHaveLength(2 * 366);
  }));
