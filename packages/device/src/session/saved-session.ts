import { accountReply, deriveId, type AccountReply } from '@tallybook/core';
import { z } from 'zod';

import type { Platform } from '../ports';
import { attempt, parseStored } from '../store/scoped-storage';

const SESSION_KEY = 'session';
const session = z.object({ address: z.string(), accountId: z.string().nullable() });

/** A user on a server. A token is kept under it, so it can never be used for another's records. */
export function accountIdOf({ serverId, user }: AccountReply): string {
  return deriveId(serverId, user.id);
}

/** What lets the app open offline: who is signed in and where, and each account's farm. */
export class SavedSession {
  constructor(private readonly platform: Platform) {}

  async load(): Promise<{ address?: string; account?: AccountReply; token: string | null }> {
    const { address, accountId } = (await this.read(SESSION_KEY, session)) ?? {};
    if (!accountId) return { address, token: null };
    // Without its token the app still opens and records; only sync asks for a sign-in.
    const token = await this.platform.secrets.get(`token.${accountId}`).catch(() => null);
    return { address, account: await this.account(accountId), token };
  }

  account(accountId: string): Promise<AccountReply | undefined> {
    return this.read(`account/${accountId}`, accountReply);
  }

  async save(address: string, account: AccountReply, token: string | null): Promise<void> {
    const { storage, secrets } = this.platform;
    const { serverId, user, farm, role } = account;
    const accountId = accountIdOf(account);
    await attempt('write', async () => {
      if (token !== null) await secrets.set(`token.${accountId}`, token);
      await storage.setItem(`account/${accountId}`, JSON.stringify({ serverId, user, farm, role }));
      await storage.setItem(SESSION_KEY, JSON.stringify({ address, accountId }));
    });
  }

  dropToken(account: AccountReply): Promise<void> {
    return attempt('write', () => this.platform.secrets.remove(`token.${accountIdOf(account)}`));
  }

  /** Removals come first, so that signing out works on a phone whose storage is full. */
  async forget(address: string, account: AccountReply): Promise<void> {
    const { storage } = this.platform;
    await this.dropToken(account);
    await attempt('write', async () => {
      await storage.multiRemove([`account/${accountIdOf(account)}`]);
      await storage.setItem(SESSION_KEY, JSON.stringify({ address, accountId: null }));
    });
  }

  private async read<Value>(key: string, schema: z.ZodType<Value>): Promise<Value | undefined> {
    const [pair] = await attempt('read', () => this.platform.storage.multiGet([key]));
    return schema.safeParse(parseStored(pair?.[1])).data;
  }
}
