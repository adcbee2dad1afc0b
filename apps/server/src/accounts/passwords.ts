import type { changePasswordRequest, resetPasswordRequest } from '@tallybook/core';
import type { SessionReply, User } from '@tallybook/core';
import type { z } from 'zod';

import { CommandError, RequestError } from '../errors';
import { inTransaction, type Services } from '../services';
import { checkPassword, findUser, signIn } from './accounts';
import { limitGuesses, markKnown } from './attempts';
import { newCode, redeemCode, WrongCode } from './codes';
import type { Caller } from './sessions';
import type { Source } from './source';

/** Ends every other way into the account: its sessions, but for the one kept, and reset codes. */
async function storePassword(
  services: Services,
  { id, email }: User,
  passwordHash: string,
  keptTokenHash: string = '',
): Promise<void> {
  const { db } = services;
  await db.deleteFrom('codes').where('purpose', '=', 'reset').where('email', '=', email).execute();
  await db.updateTable('users').set({ password_hash: passwordHash }).where('id', '=', id).execute();
  await db
    .deleteFrom('sessions')
    .where('user_id', '=', id)
    .where('token_hash', '!=', keptTokenHash)
    .execute();
}

/** A session's guesses count by themselves, so no stranger's can hold this up. */
export async function changePassword(
  services: Services,
  { email, tokenHash }: Caller,
  { currentPassword: password, newPassword }: z.output<typeof changePasswordRequest>,
): Promise<void> {
  const refusal = new RequestError(
    'invalid',
    'This is not your current password',
    'currentPassword',
  );
  await markKnown(services, email, tokenHash);
  const user = await checkPassword(services, { email, password }, tokenHash, refusal);
  const passwordHash = await services.hashPassword(newPassword);
  await inTransaction(services, (services) =>
    storePassword(services, user, passwordHash, tokenHash),
  );
}

/** With a code from a manager. */
export function resetPassword(
  services: Services,
  { email, code, newPassword: password }: z.output<typeof resetPasswordRequest>,
  { network: guesser }: Source,
): Promise<SessionReply> {
  return limitGuesses(services, { secret: 'code', email, guesser }, async () => {
    const passwordHash = await services.hashPassword(password);
    return inTransaction(services, async (services) => {
      await redeemCode(services, 'reset', email, code);
      const user = await findUser(services, email);
      if (!user) throw new Error('A reset code was issued for no account');
      await storePassword(services, user, passwordHash);
      return signIn(services, user);
    });
  }).catch(async (error: unknown) => {
    // If this same call used the code and its reply was lost, the new password already works.
    if (!(error instanceof WrongCode)) throw error;
    return signIn(services, await checkPassword(services, { email, password }, guesser, error));
  });
}

/** For whoever runs the server: gives an account a random password, and returns it. */
export async function assignPassword(services: Services, email: string): Promise<string> {
  const user = await findUser(services, email);
  if (!user) throw new CommandError(`No account has the e-mail ${email}.`);
  const password = newCode(services).toLowerCase();
  const passwordHash = await services.hashPassword(password);
  await inTransaction(services, (services) => storePassword(services, user, passwordHash));
  return password;
}
