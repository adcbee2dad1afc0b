import type Sqlite from 'better-sqlite3';

import type { Location } from '../database/open';
import { readReplaced } from './replaced-database';

const OF_PRESENT_MEMBERS = `select token_hash from sessions
  where user_id in (select user_id from memberships where removed = 0)`;

/** The token hashes that a database about to be replaced vouches for: none, if it can't be read. */
export async function liveSessions(location: Location): Promise<Set<string>> {
  const rows = await readReplaced<{ token_hash: string }>(location, OF_PRESENT_MEMBERS);
  return new Set(rows.map((row) => row.token_hash));
}

export function liveSqliteSessions(connection: Sqlite.Database): Set<string> {
  return new Set(connection.prepare<[], string>(OF_PRESENT_MEMBERS).pluck().all());
}
