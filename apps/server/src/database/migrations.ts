import { sql } from 'kysely';

import { CommandError } from '../errors';
import type { Database } from './tables';

/** Each entry takes the format one version on. Add to the end, and never edit a released one. */
const MIGRATIONS: readonly (readonly string[])[] = [
  [
    `create table server (id text primary key, epoch text)`,
    `create table users (
       id text primary key,
       email text not null unique,
       display_name text not null,
       password_hash text not null)`,
    `create table sessions (
       token_hash text primary key,
       user_id text not null references users,
       expires_at bigint not null)`,
    `create index sessions_by_user on sessions (user_id)`,
    `create table farms (
       id text primary key,
       name text not null,
       created_at bigint not null,
       owner_id text not null references users,
       stamp bigint not null)`,
    `create table memberships (
       farm_id text not null references farms,
       user_id text not null references users,
       role text not null,
       removed integer not null,
       primary key (farm_id, user_id))`,
    `create unique index one_farm_per_user on memberships (user_id) where removed = 0`,
    `create table codes (
       hash text primary key,
       purpose text not null,
       email text not null,
       farm_id text not null references farms,
       role text not null,
       issued_by text not null references users,
       expires_at bigint not null)`,
    `create table attempts (
       key text primary key,
       count integer not null,
       expires_at bigint not null)`,
    `create table records (
       farm_id text not null,
       stamp bigint not null,
       entity text not null,
       id text not null,
       json text not null,
       primary key (farm_id, id, entity))`,
    `create unique index records_by_stamp on records (farm_id, stamp)`,
    `create table operations (
       farm_id text not null,
       id text not null,
       refusal text,
       primary key (farm_id, id))`,
  ],
  [
    `alter table farms add column demo integer not null default 0`,
    `update farms set demo = 1
       where name = 'Demo Feedlot'
       and owner_id in (select id from users where email like 'demo%@example.com')`,
    `create table authority (id integer primary key, cert text not null, key text not null)`,
    `alter table memberships add column revision bigint not null default 1`,
    `update memberships set revision = 2 where removed = 1`,
    `alter table memberships add column was_manager integer not null default 0`,
    `create table absent_members (
       farm_id text not null references farms,
       user_id text not null,
       email text not null,
       display_name text not null,
       revision bigint not null,
       primary key (farm_id, user_id))`,
    `create table commits (farm_id text not null, name text not null, primary key (farm_id, name))`,
    `alter table farms add column epoch text`,
    `alter table farms add column last_commit text`,
    `update farms set last_commit = stamp || '-format1'`,
    `insert into commits select id, last_commit from farms`,
  ],
];

export const FORMAT_VERSION = MIGRATIONS.length;

/** Brings a database up to this release's format. Call it in a transaction. */
export async function migrate(db: Database): Promise<void> {
  await sql`create table if not exists format (version integer primary key)`.execute(db);
  const applied = await db.selectFrom('format').select('version').execute();
  const version = Math.max(0, ...applied.map((row) => row.version));
  if (version > FORMAT_VERSION) {
    throw new CommandError(
      `This database was written by a newer Tallybook (format ${version}; this release reads up ` +
        `to ${FORMAT_VERSION}). Nothing was changed. Upgrade Tallybook to open it.`,
    );
  }
  for (const [index, statements] of MIGRATIONS.slice(version).entries()) {
    for (const statement of statements) await sql.raw(statement).execute(db);
    await db
      .insertInto('format')
      .values({ version: version + index + 1 })
      .execute();
  }
}
