import type { Entity, Role } from '@tallybook/core';
import type { Kysely } from 'kysely';

/** Times are milliseconds since 1970, and flags are 0 or 1, which both databases store alike. */
export interface Tables {
  format: { version: number };
  /** One row. A backup has no epoch, so that it gets a new one however it is put back. */
  server: { id: string; epoch: string | null };
  /** One row, from the first `serve --lan`: what phones trust, as PEM. */
  authority: { id: 1; cert: string; key: string };
  users: { id: string; email: string; display_name: string; password_hash: string };
  sessions: { token_hash: string; user_id: string; expires_at: number };
  /** `stamp` is that of the farm's latest write. `demo` marks one made by `tallybook demo`. */
  farms: {
    id: string;
    name: string;
    created_at: number;
    owner_id: string;
    stamp: number;
    demo: 0 | 1;
    /** Set when a phone shows that the farm's history was cut. */
    epoch: string | null;
    last_commit: string | null;
  };
  memberships: {
    farm_id: string;
    user_id: string;
    role: Role;
    removed: 0 | 1;
    /** Rises each time that the member joins, changes role or is removed. */
    revision: number;
    /** Whether they have stepped down or been demoted since they last joined. */
    was_manager: 0 | 1;
  };
  /** People whom a manager's phone lists and the server had lost, so that records keep a name. */
  absent_members: {
    farm_id: string;
    user_id: string;
    email: string;
    display_name: string;
    revision: number;
  };
  commits: { farm_id: string; name: string };
  codes: {
    hash: string;
    purpose: 'invite' | 'reset';
    email: string;
    farm_id: string;
    role: Role;
    issued_by: string;
    expires_at: number;
  };
  attempts: { key: string; count: number; expires_at: number };
  records: { farm_id: string; stamp: number; entity: Entity; id: string; json: string };
  /** `refusal` is the result as JSON, or null for an operation that was accepted. */
  operations: { farm_id: string; id: string; refusal: string | null };
}

/** The database, or a transaction on it. */
export type Database = Kysely<Tables>;
