import type { User } from '@tallybook/core';
import { milliseconds } from 'date-fns/milliseconds';

import { RequestError } from '../errors';
import type { Services } from '../services';
import { digest } from './digest';

/** Counted from a session's last use. */
const SESSION_LIFE = milliseconds({ days: 90 });
const RENEW_AFTER = milliseconds({ days: 1 });

export interface Caller extends User {
  readonly tokenHash: string;
}

export async function startSession(services: Services, userId: string): Promise<string> {
  const token = Buffer.from(services.randomBytes(32)).toString('base64url');
  await services.db
    .insertInto('sessions')
    .values({
      token_hash: digest(token),
      user_id: userId,
      expires_at: services.now() + SESSION_LIFE,
    })
    .execute();
  return token;
}

export async function authenticate({ db, now }: Services, token: string): Promise<Caller> {
  const tokenHash = digest(token);
  const session = await db
    .selectFrom('sessions')
    .innerJoin('users', 'users.id', 'user_id')
    .select(['id', 'email', 'display_name as displayName', 'expires_at'])
    .where('token_hash', '=', tokenHash)
    .executeTakeFirst();
  if (!session || session.expires_at <= now()) {
    throw new RequestError('unauthenticated', 'Sign in to sync');
  }

  const { expires_at: expiresAt, ...user } = session;
  if (now() + SESSION_LIFE - expiresAt > RENEW_AFTER) {
    await db
      .updateTable('sessions')
      .set({ expires_at: now() + SESSION_LIFE })
      .where('token_hash', '=', tokenHash)
      .execute();
  }
  return { ...user, tokenHash };
}

export async function logout({ db }: Services, caller: Caller): Promise<void> {
  await db.deleteFrom('sessions').where('token_hash', '=', caller.tokenHash).execute();
}
