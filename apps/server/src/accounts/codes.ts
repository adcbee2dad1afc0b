import type { CodeReply } from '@tallybook/core';
import { milliseconds } from 'date-fns/milliseconds';

import type { Tables } from '../database/tables';
import { RequestError } from '../errors';
import type { Services } from '../services';
import { digest } from './digest';

type Code = Tables['codes'];

const LIFE = { invite: milliseconds({ days: 7 }), reset: milliseconds({ days: 1 }) };

/** Crockford's base 32, which has no I, L or O to mistake for a digit. */
const ALPHABET = '0123456789ABCDEFGHJKMNPQRSTVWXYZ';

export class WrongCode extends RequestError {
  constructor() {
    const fault = 'This code is wrong, used, expired or for another e-mail';
    super('invalid', `${fault}. If you used it, sign in. If not, ask for a new one`, 'code');
  }
}

/** 60 random bits that can be read out over the phone: `7KQ2-M9XD-4TRB`. */
export function newCode({ randomBytes }: Services): string {
  const group = (): string =>
    Array.from(randomBytes(4), (byte) => ALPHABET[byte % ALPHABET.length]).join('');
  return [group(), group(), group()].join('-');
}

function hashCode(purpose: Code['purpose'], email: string, typed: string): string {
  const code = typed.toUpperCase().replace(/\W/g, '').replace(/O/g, '0').replace(/[IL]/g, '1');
  return digest(`${purpose} ${email} ${code}`);
}

/** Replaces the farm's earlier code for the same person and purpose. */
export async function issueCode(
  services: Services,
  grant: Omit<Code, 'hash' | 'expires_at'>,
): Promise<CodeReply> {
  const { purpose, email, farm_id } = grant;
  const code = newCode(services);
  const expiresAt = services.now() + LIFE[purpose];
  await services.db
    .deleteFrom('codes')
    .where((where) => where.and({ purpose, email, farm_id }))
    .execute();
  await services.db
    .insertInto('codes')
    .values({ ...grant, hash: hashCode(purpose, email, code), expires_at: expiresAt })
    .execute();
  return { code, email, expiresAt };
}

/** Uses a code up. Call it in a transaction, so that a later refusal gives the code back. */
export async function redeemCode(
  services: Services,
  purpose: Code['purpose'],
  email: string,
  typed: string,
): Promise<Code> {
  const hash = hashCode(purpose, email, typed);
  // The farm is held before its codes, in the same order as by a change to its crew.
  await services.db
    .updateTable('farms')
    .set((farm) => ({ stamp: farm.ref('stamp') }))
    .where('id', 'in', (query) =>
      query.selectFrom('codes').select('farm_id').where('hash', '=', hash),
    )
    .execute();
  const code = await services.db
    .deleteFrom('codes')
    .where('hash', '=', hash)
    .returningAll()
    .executeTakeFirst();
  if (code && code.expires_at > services.now()) return code;
  throw new WrongCode();
}
