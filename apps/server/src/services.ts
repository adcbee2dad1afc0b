import { randomBytes } from 'node:crypto';

import { hash, verify } from '@node-rs/argon2';

import type { Database } from './database/tables';

/** All that the server's logic knows of the world, so that a simulation can hand in its own. */
export interface Services {
  readonly db: Database;
  readonly signUp: 'first-farm' | 'open' | 'invited';
  /** The page that a new phone should open, if the server knows how phones reach it. */
  phoneEntry(): string | undefined;
  /** Fails if the next record could not be stored. */
  requireWritable(): Promise<void>;
  now(): number;
  randomBytes(count: number): Uint8Array;
  hashPassword(password: string): Promise<string>;
  verifyPassword(passwordHash: string, password: string): Promise<boolean>;
}

export function systemServices(db: Database, signUp: Services['signUp'] = 'first-farm'): Services {
  return {
    db,
    signUp,
    phoneEntry: () => undefined,
    requireWritable: async () => {},
    now: Date.now,
    randomBytes,
    // Argon2id. Keyboards differ in how they compose an accented letter.
    hashPassword: (password) => hash(password.normalize()),
    verifyPassword: (passwordHash, password) => verify(passwordHash, password.normalize()),
  };
}

/** Runs `work` with services whose every query is part of one transaction. */
export function inTransaction<Result>(
  services: Services,
  work: (services: Services) => Promise<Result>,
): Promise<Result> {
  return services.db.transaction().execute((db) => work({ ...services, db }));
}
