import { copyFileSync, readdirSync, readFileSync, rmSync, statSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';

import { describe, expect, it } from 'vitest';

import { sqliteFile } from '../database/open';
import {
  newAnimal,
  newEmail,
  oneOfEach,
  PASSWORD,
  TEST_DATABASE,
  CrewMember,
  type Sandbox,
} from '../testing';
import { sandboxForTest } from '../testing/for-test';
import { backUp, backupFolder } from './backup';
import { rotateBackups } from './daily-backups';
import { restore } from './restore';

const KEPT = ['users', 'farms', 'memberships', 'commits', 'records', 'operations'] as const;

async function backedUpFarm(database?: typeof TEST_DATABASE) {
  const sandbox = await sandboxForTest(database);
  const { stranger, close } = await sandbox.serve();
  const manager = await stranger.openFarm();
  const { epoch, serverId } = await manager.push(Object.values(oneOfEach(manager.farm)));
  const invite = await manager.invite(newEmail());
  const file = join(sandbox.folder, 'backup.sqlite');
  await backUp(sandbox.settings, file);
  const rows = await sandbox.dump(...KEPT);
  return { sandbox, stranger, close, manager, epoch, serverId, invite, file, rows };
}

async function restart(sandbox: Sandbox, member: CrewMember) {
  const { stranger } = await sandbox.serve();
  member.send = stranger.send;
  return stranger;
}

/** For a restore that had no database to tell it which sessions were still open. */
async function signInAgain(sandbox: Sandbox, member: CrewMember) {
  const stranger = await restart(sandbox, member);
  await expect(member.pull()).rejects.toThrow('401');
  return new CrewMember(await stranger.signIn(member.user.email), member.farm);
}

describe(`backup and restore on ${TEST_DATABASE}`, () => {
  it('goes back to the backup under a new epoch, and keeps what it replaced', async () => {
    const { sandbox, close, manager, epoch, serverId, invite, file, rows } = await backedUpFarm();
    const later = newAnimal(manager.farm, 'LATER');
    await manager.push(later);
    await close();
    const [replacedRows, backupBytes] = [await sandbox.dump(...KEPT), readFileSync(file)];

    const kept = await restore(sandbox.settings, file);
    expect(await sandbox.dump(...KEPT)).toEqual(rows);
    expect(readFileSync(file).equals(backupBytes)).toBe(true);

    const stranger = await restart(sandbox, manager);
    const pushed = await manager.push(later);
    expect(pushed).toMatchObject({ serverId, results: [{ status: 200 }, { status: 200 }] });
    expect(pushed.epoch).not.toBe(epoch);
    await expect(stranger.register(invite.email, invite.code)).rejects.toThrow('400');

    const elsewhere = await sandboxForTest();
    await restore(elsewhere.settings, kept!);
    expect(await elsewhere.dump(...KEPT)).toEqual(replacedRows);
  });

  it('leaves ended sessions ended, and those of removed members', async () => {
    const { sandbox, close, manager } = await backedUpFarm();
    const [stays, signsOut, isRemoved] = [
      await manager.hire(),
      await manager.hire(),
      await manager.hire(),
    ];
    const file = join(sandbox.folder, 'crew.sqlite');
    await backUp(sandbox.settings, file);
    await signsOut.ok('POST', '/auth/logout');
    await manager.ok('DELETE', isRemoved.memberPath);
    await close();
    await restore(sandbox.settings, file);
    const { send } = (await sandbox.serve()).stranger;
    const answers = [stays, signsOut, isRemoved].map(({ token }) =>
      send({ method: 'GET', path: '/me', token }),
    );
    expect((await Promise.all(answers)).map(({ status }) => status)).toEqual([200, 401, 401]);
  });

  it('keeps a removed member out, though they sign in before any manager has synced', async () => {
    const { sandbox, close, manager } = await backedUpFarm();
    const hand = await manager.hire();
    const file = join(sandbox.folder, 'crew.sqlite');
    await backUp(sandbox.settings, file);
    await manager.ok('DELETE', hand.memberPath);
    await close();
    await restore(sandbox.settings, file);
    const { stranger } = await sandbox.serve();
    const login = { email: hand.user.email, password: PASSWORD };
    const { token } = await stranger.ok<{ token: string }>('POST', '/auth/login', login);
    expect(await stranger.send({ method: 'GET', path: '/sync/news', token })).toMatchObject({
      status: 403,
      body: { code: 'removed' },
    });
  });

  it('gives a lost account and its farm their old ids', async () => {
    const { sandbox, stranger, close, file } = await backedUpFarm();
    const { user, farm } = await stranger.openFarm();
    await close();
    await restore(sandbox.settings, file);
    const again = await (await sandbox.serve()).stranger.openFarm(user.email);
    expect([again.user.id, again.farm.id]).toEqual([user.id, farm.id]);
  });

  it('takes one moment of a farm that is being written to', async () => {
    const { sandbox, manager } = await backedUpFarm();
    const push = () =>
      manager.push(Array.from({ length: 100 }, () => newAnimal(manager.farm, 'A')).flat());
    for (let n = 0; n < 10; n++) await push();
    let isBackingUp = true;
    const file = join(sandbox.folder, 'busy.sqlite');
    const backingUp = backUp(sandbox.settings, file).finally(() => (isBackingUp = false));
    while (isBackingUp) await push();
    await backingUp;

    const copy = await sandboxForTest();
    await restore(copy.settings, file);
    const { latest, records } = await (await signInAgain(copy, manager)).pull(0, 1);
    expect(records.pen).toHaveLength(1);
    expect(latest).toBeGreaterThan(2000);
    expect(await copy.dump('records')).toHaveLength(latest);
    expect(await copy.dump('operations')).toHaveLength(latest - 1);
  });

  it('moves a server from SQLite to this database', async () => {
    const [{ file, rows }, sandbox] = [await backedUpFarm('SQLite'), await sandboxForTest()];
    await restore(sandbox.settings, file);
    expect(await sandbox.dump(...KEPT)).toEqual(rows);
  });

  it('refuses while a server uses the database, even one that has had no request', async () => {
    const { sandbox, close, manager, epoch, file } = await backedUpFarm();
    await close();
    await restart(sandbox, manager);
    await expect(restore(sandbox.settings, file)).rejects.toThrow('Stop it first');
    expect((await manager.pull()).epoch).toBe(epoch);
  });

  it('refuses a file that is missing, empty, foreign, cut short or damaged', async () => {
    const { sandbox, close, file, rows } = await backedUpFarm();
    await close();
    const [whole, bad] = [readFileSync(file), join(sandbox.folder, 'bad.sqlite')];
    await expect(restore(sandbox.settings, bad)).rejects.toThrow('There is no file');
    const damaged = Buffer.from(whole).fill(0xff, whole.length - 4096);
    for (const content of ['', 'tag,kg\n1,320\n', whole.subarray(0, whole.length / 2), damaged]) {
      writeFileSync(bad, content);
      await expect(restore(sandbox.settings, bad)).rejects.toThrow("Can't restore from");
    }
    expect(await sandbox.dump(...KEPT)).toEqual(rows);
    expect(readdirSync(sandbox.folder).join()).not.toContain('partial');
  });

  it('never writes over a file, and is for its owner alone', async () => {
    const { sandbox, file } = await backedUpFarm();
    await expect(backUp(sandbox.settings, file)).rejects.toThrow('already exists');
    expect(statSync(file).mode & 0o777).toBe(0o600);
  });
});

describe('the SQLite file', () => {
  it('can be restored when it is damaged', async () => {
    const { sandbox, close, file, rows } = await backedUpFarm('SQLite');
    await close();
    writeFileSync(sqliteFile(sandbox.settings), 'ruined'.repeat(1000));
    await restore(sandbox.settings, file);
    expect(await sandbox.dump(...KEPT)).toEqual(rows);
  });

  it('gets a new epoch even when a backup is copied over it by hand', async () => {
    const { sandbox, close, manager, epoch, file } = await backedUpFarm('SQLite');
    await close();
    copyFileSync(file, sqliteFile(sandbox.settings));
    expect((await (await signInAgain(sandbox, manager)).pull()).epoch).not.toBe(epoch);
  });

  it('is backed up by a server with default settings', async () => {
    const sandbox = await sandboxForTest('SQLite');
    await (await sandbox.serve({ TALLYBOOK_BACKUPS: '' })).close();
    expect(readdirSync(backupFolder(sandbox.settings)).join()).toMatch(/^daily-[\d-]+\.sqlite$/);
  });

  it('keeps the newest daily backups and all others, and drops none if a backup fails', async () => {
    const { sandbox, close } = await backedUpFarm('SQLite');
    const folder = backupFolder(sandbox.settings);
    await backUp(sandbox.settings, join(folder, 'before-upgrade.sqlite'));
    for (const day of [1, 2, 3, 3]) await rotateBackups(sandbox.settings, `2026-06-0${day}`, 2);
    const kept = ['before-upgrade.sqlite', 'daily-2026-06-02.sqlite', 'daily-2026-06-03.sqlite'];
    expect(readdirSync(folder)).toEqual(kept);

    await close();
    rmSync(sqliteFile(sandbox.settings));
    await expect(rotateBackups(sandbox.settings, '2026-06-04', 2)).rejects.toThrow('no database');
    expect(readdirSync(folder)).toEqual(kept);
  });
});
