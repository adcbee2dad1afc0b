import { userIdFor } from '@tallybook/core';
import type { AccountReply, SessionReply, User } from '@tallybook/core';
import type { loginRequest, registerRequest } from '@tallybook/core';
import type { z } from 'zod';

import { joinFarm } from '../crew/farms';
import { addMember, findMembership } from '../crew/memberships';
import { readIdentity } from '../database/identity';
import { RequestError } from '../errors';
import { inTransaction, type Services } from '../services';
import { limitGuesses, markKnown } from './attempts';
import { redeemCode, WrongCode } from './codes';
import { startSession } from './sessions';
import type { Source } from './source';

export async function describeAccount(
  { db }: Services,
  { id, email, displayName }: User,
): Promise<AccountReply> {
  const { serverId } = await readIdentity(db);
  const membership = await findMembership(db, id);
  return {
    serverId,
    user: { id, email, displayName },
    farm: membership?.farm ?? null,
    role: membership?.role ?? null,
  };
}

export async function signIn(services: Services, user: User): Promise<SessionReply> {
  const token = await startSession(services, user.id);
  return { ...(await describeAccount(services, user)), token };
}

export function findUser(
  { db }: Services,
  email: string,
): Promise<(User & { passwordHash: string }) | undefined> {
  return db
    .selectFrom('users')
    .select(['id', 'email', 'display_name as displayName', 'password_hash as passwordHash'])
    .where('email', '=', email)
    .executeTakeFirst();
}

export function register(
  services: Services,
  request: z.output<typeof registerRequest>,
  source: Source,
): Promise<SessionReply> {
  const { email, password, code } = request;
  const guess = { secret: 'code', email, guesser: source.network } as const;
  if (code === undefined) {
    if (services.signUp !== 'invited') return addAccount(services, request, source);
    const message = 'This server takes only invited people. Ask a manager for a code';
    return Promise.reject(new RequestError('forbidden', message, 'code'));
  }
  return limitGuesses(services, guess, () => addAccount(services, request, source)).catch(
    async (error: unknown) => {
      // The account may be theirs: made earlier, or by this same call when its reply was lost.
      if (!(error instanceof WrongCode || error instanceof EmailTaken)) throw error;
      const user = await checkPassword(services, { email, password }, source.network, error);
      if (error instanceof EmailTaken) await joinFarm(services, user, { code }, source);
      else if (!(await findMembership(services.db, user.id))) throw error;
      return signIn(services, user);
    },
  );
}

class EmailTaken extends RequestError {
  constructor() {
    super('conflict', 'This e-mail already has an account. Sign in', 'email');
  }
}

async function addAccount(
  services: Services,
  { email, password, displayName, code }: z.output<typeof registerRequest>,
  source: Source,
): Promise<SessionReply> {
  // Someone whose account a restore took away gets the same id again, and with it their outbox.
  const id = userIdFor((await readIdentity(services.db)).serverId, email);
  const passwordHash = await services.hashPassword(password);
  return inTransaction(services, async (services) => {
    const invite = code && (await redeemCode(services, 'invite', email, code));
    const added = await services.db
      .insertInto('users')
      .values({ id, email, display_name: displayName, password_hash: passwordHash })
      .onConflict((conflict) => conflict.doNothing())
      .returning('id')
      .executeTakeFirst();
    if (!added) throw new EmailTaken();
    if (invite) await addMember(services.db, invite, id);
    await markKnown(services, email, source.network);
    return signIn(services, { id, email, displayName });
  });
}

export async function login(
  services: Services,
  request: z.output<typeof loginRequest>,
  source: Source,
): Promise<SessionReply> {
  const refusal = new RequestError('unauthenticated', 'Wrong e-mail or password');
  return signIn(services, await checkPassword(services, request, source.network, refusal));
}

/** The account that the password opens. Otherwise it counts a guess, and throws `refusal`. */
export function checkPassword(
  services: Services,
  { email, password }: z.output<typeof loginRequest>,
  guesser: string,
  refusal: RequestError,
): Promise<User> {
  return limitGuesses(services, { secret: 'password', email, guesser }, async () => {
    const user = await findUser(services, email);
    // An unknown e-mail takes as long to refuse as a wrong password.
    if (!user) await services.hashPassword(password);
    else if (await services.verifyPassword(user.passwordHash, password)) return user;
    throw refusal;
  });
}
