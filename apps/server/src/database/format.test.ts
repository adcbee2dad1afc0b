import { copyFileSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { fileURLToPath } from 'node:url';

import type { SessionReply } from '@tallybook/core';
import Sqlite from 'better-sqlite3';
import { sql } from 'kysely';
import { describe, expect, it } from 'vitest';

import written from '../../fixtures/format-1.json';
import { backUp } from '../backup/backup';
import { restore } from '../backup/restore';
import { ApiClient, PASSWORD, type Sandbox } from '../testing';
import { sandboxForTest } from '../testing/for-test';
import { FORMAT_VERSION } from './migrations';
import { sqliteFile } from './open';

/** Written by release 1.0, beside a pull of all it holds. Every later release must open it. */
const FIXTURE = fileURLToPath(new URL('../../fixtures/format-1.sqlite', import.meta.url));

async function pullAsOwner(sandbox: Sandbox) {
  const { stranger } = await sandbox.serve();
  const body = { email: 'manager@example.com', password: PASSWORD };
  const { token } = await stranger.ok<SessionReply>('POST', '/auth/login', body);
  return new ApiClient(stranger.send, token).ok('GET', '/sync/pull');
}

const comeFromTheFuture = (sandbox: Sandbox) =>
  sandbox.query((db) =>
    db
      .insertInto('format')
      .values({ version: FORMAT_VERSION + 1 })
      .execute(),
  );

describe('a database of format 1', () => {
  it('opens whole', async () => {
    const sandbox = await sandboxForTest('SQLite');
    copyFileSync(FIXTURE, sqliteFile(sandbox.settings));
    expect(await pullAsOwner(sandbox)).toMatchObject(written);
  });

  it('has its demo farm told from a real one', async () => {
    const demoFlagAfter = async (change: string) => {
      const sandbox = await sandboxForTest('SQLite');
      copyFileSync(FIXTURE, sqliteFile(sandbox.settings));
      new Sqlite(sqliteFile(sandbox.settings)).exec(change).close();
      return sandbox.query((db) => db.selectFrom('farms').select('demo').execute());
    };
    const rename = `update farms set name = 'Demo Feedlot';`;
    const reown = `update users set email = 'demo2@example.com' where email like 'manager@%';`;
    expect(await demoFlagAfter(rename)).toEqual([{ demo: 0 }]);
    expect(await demoFlagAfter(rename + reown)).toEqual([{ demo: 1 }]);
  });

  it('is restored whole', async () => {
    const sandbox = await sandboxForTest();
    copyFileSync(FIXTURE, join(sandbox.folder, 'old.sqlite'));
    await restore(sandbox.settings, join(sandbox.folder, 'old.sqlite'));
    expect(await pullAsOwner(sandbox)).toMatchObject(written);
  });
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
