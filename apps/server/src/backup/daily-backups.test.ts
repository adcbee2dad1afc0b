import { mkdirSync, readdirSync, readFileSync, rmSync, statfsSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';

import { milliseconds } from 'date-fns';
import { sql } from 'kysely';
import { describe, expect, it, onTestFinished, vi } from 'vitest';

import { sqliteFile } from '../database/open';
import { requireWritable } from '../database/writable';
import { newAnimal, TEST_DATABASE, type Sandbox } from '../testing';
import { sandboxForTest } from '../testing/for-test';
import { backUp, backupFolder } from './backup';
import { restore } from './restore';

vi.mock('node:fs', async (original) => {
  const fs = await original<{ statfsSync: typeof statfsSync }>();
  return { ...fs, statfsSync: vi.fn(fs.statfsSync) };
});

const TODAYS = 'daily-2026-06-01.sqlite';

async function farmWithTwoDisks() {
  vi.useFakeTimers({ toFake: ['Date', 'setInterval', 'clearInterval'], now: new Date(2026, 5, 1) });
  onTestFinished(() => void vi.useRealTimers());
  const second = join((await sandboxForTest('SQLite')).folder, 'backups');
  const sandbox = await sandboxForTest('SQLite');
  mkdirSync(second);
  Object.assign(sandbox.variables, { TALLYBOOK_BACKUPS: '14', TALLYBOOK_BACKUP_FOLDER: second });
  const { stranger, close } = await sandbox.serve();
  const manager = await stranger.openFarm();
  return { sandbox, manager, close, first: backupFolder(sandbox.settings), second };
}

async function recordsIn(backup: string) {
  const sandbox = await sandboxForTest('SQLite');
  await restore(sandbox.settings, backup);
  return (await sandbox.dump('records')).join();
}

describe("the day's backup", () => {
  it('is kept current on both disks, while the server runs and as it stops', async () => {
    const { manager, close, first, second } = await farmWithTwoDisks();
    await manager.push(newAnimal(manager.farm, 'MORNING'));
    vi.advanceTimersByTime(milliseconds({ minutes: 10 }));
    await vi.waitFor(async () => {
      expect(await recordsIn(join(second, TODAYS))).toContain('MORNING');
    }, 20_000);

    await manager.push(newAnimal(manager.farm, 'EVENING'));
    await close();
    for (const folder of [first, second]) {
      expect(readdirSync(folder)).toEqual([TODAYS]);
      expect(await recordsIn(join(folder, TODAYS))).toContain('EVENING');
    }
  });

  it('goes on to the first disk while the second is unplugged', async () => {
    const { sandbox, manager, close, first, second } = await farmWithTwoDisks();
    await close();
    rmSync(second, { recursive: true });
    const again = await sandbox.serve({ TALLYBOOK_LOG: 'silent' });
    manager.send = again.stranger.send;
    await manager.push(newAnimal(manager.farm, 'LATER'));
    await again.close();
    expect(await recordsIn(join(first, TODAYS))).toContain('LATER');
    expect(() => readdirSync(second)).toThrow('ENOENT');
  });

  it('is set aside, not written over, after a restore from an older one', async () => {
    const { sandbox, manager, close, second } = await farmWithTwoDisks();
    const older = join(sandbox.folder, 'older.sqlite');
    await backUp(sandbox.settings, older);
    await manager.push(newAnimal(manager.farm, 'LATER'));
    await close();
    await restore(sandbox.settings, older);
    await (await sandbox.serve()).close();
    const setAside = readdirSync(second).find((name) => name.startsWith('replaced-'))!;
    expect(await recordsIn(join(second, setAside))).toContain('LATER');
  });
});

describe('a start beside backups', () => {
  const overwrite = (change: (whole: Buffer) => Buffer | string) => (file: string) =>
    writeFileSync(file, change(readFileSync(file)));

  it.each([
    ['missing', (file: string) => rmSync(file)],
    ['empty', overwrite(() => '')],
    ['damaged', overwrite(() => 'ruined'.repeat(1000))],
    ['damaged', overwrite((whole) => whole.subarray(0, whole.length / 2))],
    ['damaged', overwrite((whole) => whole.fill(0xff, whole.length - 4096))],
  ])('stops on a %s file, and names the newest sound backup', async (condition, ruin) => {
    const { sandbox, close, first, second } = await farmWithTwoDisks();
    await close();
    ruin(sqliteFile(sandbox.settings));
    writeFileSync(join(first, TODAYS), 'ruined'.repeat(1000));
    const backup = join(second, TODAYS);
    for (let attempt = 0; attempt < 2; attempt++) {
      await expect(sandbox.serve()).rejects.toThrow(
        new RegExp(`is ${condition}[^]*tallybook restore "${backup}"`),
      );
    }
    await restore(sandbox.settings, backup);
    await sandbox.serve();
    expect(await sandbox.dump('users')).toHaveLength(1);
  });
});

describe('/health', () => {
  const health = async (sandbox: Sandbox) =>
    (await sandbox.serve()).stranger.call('GET', '/health');

  it('fails on a full disk', async () => {
    const sandbox = await sandboxForTest('SQLite');
    expect((await health(sandbox)).status).toBe(200);
    vi.mocked(statfsSync).mockReturnValueOnce({ ...statfsSync(sandbox.folder), bavail: 0 });
    expect((await health(sandbox)).status).toBe(503);
  });

  it('fails on a database that can only be read', async () => {
    const sandbox = await sandboxForTest();
    const readOnly =
      TEST_DATABASE === 'SQLite' ? 'pragma query_only = on' : 'set transaction read only';
    const check = sandbox.query((db) =>
      db.transaction().execute(async (transaction) => {
        await sql.raw(readOnly).execute(transaction);
        await requireWritable(transaction, sandbox.settings);
      }),
    );
    await expect(check).rejects.toThrow(/read-?only/);
  });
});
