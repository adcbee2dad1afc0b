import { milliseconds } from 'date-fns/milliseconds';
import { sql } from 'kysely';

import { RequestError } from '../errors';
import type { Services } from '../services';

export interface Allowance {
  readonly attempts: number;
  readonly window: number;
}

export class TooManyAttempts extends RequestError {
  constructor(readonly seconds: number) {
    super('rate-limited', 'Too many attempts. Try again in a minute');
  }
}

/** Counts in the database, so that a limit holds across restarts and server processes. */
export async function countAttempt(
  services: Services,
  key: string,
  { attempts, window }: Allowance,
): Promise<void> {
  const now = services.now();
  const lapsed = sql`attempts.expires_at <= ${now}`;
  const { count, expires_at: expiresAt } = await services.db
    .insertInto('attempts')
    .values({ key, count: 1, expires_at: now + window })
    .onConflict((conflict) =>
      conflict.column('key').doUpdateSet({
        count: sql`case when ${lapsed} then 1 else attempts.count + 1 end`,
        expires_at: sql`case when ${lapsed} then excluded.expires_at else attempts.expires_at end`,
      }),
    )
    .returningAll()
    .executeTakeFirstOrThrow();
  if (count > attempts) throw new TooManyAttempts(Math.ceil((expiresAt - now) / 1000));
}

/** Past these, guesses are slowed and never stopped, so that nobody can lock an account. */
const FROM_ONE_NETWORK: Allowance = { attempts: 10, window: milliseconds({ hours: 1 }) };
const FROM_ALL_NEW_NETWORKS: Allowance = { attempts: 100, window: milliseconds({ hours: 1 }) };
const SLOWED: Allowance = { attempts: 1, window: milliseconds({ minutes: 1 }) };
const KNOWN_FOR = milliseconds({ days: 90 });

export interface Guess {
  readonly secret: 'password' | 'code';
  readonly email: string;
  /** Whose guesses count together: a network's, or one session's. */
  readonly guesser: string;
}

async function slowPast(services: Services, key: string, free: Allowance): Promise<void> {
  await countAttempt(services, key, free).catch((error: unknown) => {
    if (!(error instanceof TooManyAttempts)) throw error;
    return countAttempt(services, `slowed ${key}`, SLOWED);
  });
}

/**
 * Slows wrong guesses at one account's secret. Each guesser has an allowance of their own. Those
 * who have never been right for the account also share one, which holds back a crowd of addresses.
 */
export async function limitGuesses<Result>(
  services: Services,
  { secret, email, guesser }: Guess,
  guess: () => Promise<Result>,
): Promise<Result> {
  const key = `${secret} ${email} ${guesser}`;
  await slowPast(services, key, FROM_ONE_NETWORK);
  if (!(await isKnown(services, email, guesser))) {
    await slowPast(services, `${secret} ${email}`, FROM_ALL_NEW_NETWORKS);
  }
  const result = await guess();
  await services.db
    .deleteFrom('attempts')
    .where('key', 'in', [key, `slowed ${key}`])
    .execute();
  await markKnown(services, email, guesser);
  return result;
}

async function isKnown({ db, now }: Services, email: string, guesser: string): Promise<boolean> {
  const row = await db
    .selectFrom('attempts')
    .select('key')
    .where('key', '=', `known ${email} ${guesser}`)
    .where('expires_at', '>', now())
    .executeTakeFirst();
  return row !== undefined;
}

export async function markKnown(
  { db, now }: Services,
  email: string,
  guesser: string,
): Promise<void> {
  const expires_at = now() + KNOWN_FOR;
  await db
    .insertInto('attempts')
    .values({ key: `known ${email} ${guesser}`, count: 0, expires_at })
    .onConflict((conflict) => conflict.column('key').doUpdateSet({ expires_at }))
    .execute();
}
