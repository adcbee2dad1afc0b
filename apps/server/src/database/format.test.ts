import { copyFileSync, readFileSync } from 'node:fs';
import { join } from 'node:path';

import type { SessionReply } from '@tallybook/core';
import Sqlite from 'better-sqlite3';
import { sql } from 'kysely';
import { describe, expect, it } from 'vitest';

import { backUp } from '../backup/backup';
import { restore } from '../backup/restore';
import { ApiClient, formatFixture, PASSWORD, type Sandbox } from '../testing';
import { sandboxForTest } from '../testing/for-test';
import { FORMAT_VERSION } from './migrations';
import { sqliteFile } from './open';

/** Pulls as the app of the fixture's own release does. */
async function expectWhole(sandbox: Sandbox, format: number) {
  const written = JSON.parse(readFileSync(formatFixture(format).pull, 'utf8'));
  const { stranger } = await sandbox.serve();
  const body = { email: 'manager@example.com', password: PASSWORD };
  const { token } = await stranger.ok<SessionReply>('POST', '/auth/login', body);
  const path = `/sync/pull?version=${written.version ?? 1}`;
  expect(await new ApiClient(stranger.send, token).ok('GET', path)).toMatchObject(written);
}

async function sandboxOfFormat(format: number) {
  const sandbox = await sandboxForTest('SQLite');
  copyFileSync(formatFixture(format).database, sqliteFile(sandbox.settings));
  return sandbox;
}

const comeFromTheFuture = (sandbox: Sandbox) =>
  sandbox.query((db) =>
    db
      .insertInto('format')
      .values({ version: FORMAT_VERSION + 1 })
      .execute(),
  );

const FORMATS = Array.from({ length: FORMAT_VERSION }, (_, index) => index + 1);

describe.each(FORMATS)('a database of format %i', (format) => {
  it('opens whole', async () => expectWhole(await sandboxOfFormat(format), format));

  it('is restored whole', async () => {
    const sandbox = await sandboxForTest();
    copyFileSync(formatFixture(format).database, join(sandbox.folder, 'old.sqlite'));
    await restore(sandbox.settings, join(sandbox.folder, 'old.sqlite'));
    await expectWhole(sandbox, format);
  });

  it('gets the tables of a new one, so no migration has changed since its fixture', async () => {
    const schemaOf = (sandbox: Sandbox) =>
      sandbox.query((db) => sql`select sql from sqlite_schema order by name`.execute(db));
    const [old, fresh] = [await sandboxOfFormat(format), await sandboxForTest('SQLite')];
    expect(await schemaOf(old)).toEqual(await schemaOf(fresh));
  });
});

it('tells the demo farm of a format 1 database from a real one', async () => {
  const demoFlagAfter = async (change: string) => {
    const sandbox = await sandboxOfFormat(1);
    new Sqlite(sqliteFile(sandbox.settings)).exec(change).close();
    return sandbox.query((db) => db.selectFrom('farms').select('demo').execute());
  };
  const rename = `update farms set name = 'Demo Feedlot';`;
  const reown = `update users set email = 'demo2@example.com' where email like 'manager@%';`;
  expect(await demoFlagAfter(rename)).toEqual([{ demo: 0 }]);
  expect(await demoFlagAfter(rename + reown)).toEqual([{ demo: 1 }]);
});

describe('a database of a newer format', () => {
  it('is refused', async () => {
    const sandbox = await sandboxForTest();
    await comeFromTheFuture(sandbox);
    await expect(sandbox.serve()).rejects.toThrow('written by a newer Tallybook');
  });

  it('is left untouched, and is not restored from', async () => {
    const sandbox = await sandboxForTest('SQLite');
    await comeFromTheFuture(sandbox);
    const [file, backup] = [sqliteFile(sandbox.settings), join(sandbox.folder, 'newer.sqlite')];
    const before = readFileSync(file);
    await expect(sandbox.serve()).rejects.toThrow('Nothing was changed');
    await backUp(sandbox.settings, backup);
    await expect(restore(sandbox.settings, backup)).rejects.toThrow('newer Tallybook');
    expect(readFileSync(file).equals(before)).toBe(true);
  });
});

it('has SQLite sync every commit, also when it is opened again', async () => {
  const sandbox = await sandboxForTest('SQLite');
  const pragmas = sql`select * from pragma_journal_mode, pragma_synchronous`;
  for (let opened = 0; opened < 2; opened++) {
    const { rows } = await sandbox.query((db) => pragmas.execute(db));
    expect(rows).toEqual([{ journal_mode: 'wal', synchronous: 2 }]);
  }
});
