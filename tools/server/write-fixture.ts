import assert from 'node:assert/strict';
import { rmSync, writeFileSync } from 'node:fs';

import { backUp, FORMAT_VERSION } from '@tallybook/server';
import { CrewMember, formatFixture, oneOfEach, Sandbox } from '@tallybook/server/testing';

// Writes the fixture of the current database format: a backup of a small farm, and a pull of it.

const sandbox = await Sandbox.create('SQLite');
try {
  const { stranger } = await sandbox.serve();
  const manager = await stranger.openFarm('manager@example.com');
  const hire = async (email: string): Promise<CrewMember> =>
    new CrewMember(
      await stranger.register(email, (await manager.invite(email)).code),
      manager.farm,
    );
  await hire('worker@example.com');
  await manager.ok('DELETE', (await hire('former@example.com')).memberPath);
  await manager.invite('invited@example.com');
  const statuses = await manager.statusesOf(Object.values(oneOfEach(manager.farm)));
  assert.deepEqual(new Set(statuses), new Set([200]));

  const { version, serverId, latest, farm, members, records } = await manager.pull();
  const { database, pull } = formatFixture(FORMAT_VERSION);
  rmSync(database, { force: true });
  await backUp(sandbox.settings, database);
  writeFileSync(pull, JSON.stringify({ version, serverId, latest, farm, members, records }));
  console.log(`Wrote ${database}`);
} finally {
  await sandbox.close();
}
