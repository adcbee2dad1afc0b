import { accountReply, deriveId, type AccountReply } from '@tallybook/core';
import { z } from 'zod';

import { Device, type Identity } from '../device';
import type { Platform } from '../ports';
import { attempt, parseStored } from '../store/scoped-storage';

const SESSION_KEY = 'session';
const ACCOUNT_PREFIX = 'account/';
const session = z.object({ address: z.string(), accountId: z.string().nullable() });

/** A copy of a farm that is on this phone, open or not. */
export interface StoredCopy extends Identity {
  readonly hasUnsentWork: boolean;
}

/** A user on a server. A token is kept under it, so it can never be used for another's records. */
export function accountIdOf({ serverId, user }: AccountReply): string {
  return deriveId(serverId, user.id);
}

function removalKey(account: AccountReply): string {
  return `removed/${accountIdOf(account)}`;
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
    return this.read(ACCOUNT_PREFIX + accountId, accountReply);
  }

  /** Everyone's who has used this phone and not signed out. */
  async copies(): Promise<StoredCopy[]> {
    const keys = await attempt('read', () => this.platform.storage.getAllKeys());
    const accounts = await Promise.all(
      keys
        .filter((key) => key.startsWith(ACCOUNT_PREFIX))
        .map((key) => this.read(key, accountReply)),
    );
    return accounts.flatMap((account) => {
      if (!account?.farm || !account.role) return [];
      const identity = { ...account, farm: account.farm, role: account.role };
      return { ...identity, hasUnsentWork: Device.hasOutbox(identity, keys) };
    });
  }

  async save(address: string, account: AccountReply, token: string | null): Promise<void> {
    const { storage, secrets } = this.platform;
    const { serverId, user, farm, role } = account;
    const accountId = accountIdOf(account);
    await attempt('write', async () => {
      if (token !== null) await secrets.set(`token.${accountId}`, token);
      await storage.setItem(
        ACCOUNT_PREFIX + accountId,
        JSON.stringify({ serverId, user, farm, role }),
      );
      await storage.setItem(SESSION_KEY, JSON.stringify({ address, accountId }));
    });
  }

  /** Whether the server's last word was that the account is not in its farm. */
  async wasRemoved(account: AccountReply): Promise<boolean> {
    return (await this.read(removalKey(account), z.boolean())) ?? false;
  }

  setRemoved(account: AccountReply, removed: boolean): Promise<void> {
    const { storage } = this.platform;
    const key = removalKey(account);
    return attempt('write', () =>
      removed ? storage.setItem(key, 'true') : storage.multiRemove([key]),
    );
  }

  dropToken(account: AccountReply): Promise<void> {
    return attempt('write', () => this.platform.secrets.remove(`token.${accountIdOf(account)}`));
  }

  async forget(account: AccountReply): Promise<void> {
    const keys = [ACCOUNT_PREFIX + accountIdOf(account), removalKey(account)];
    await this.dropToken(account);
    await attempt('write', () => this.platform.storage.multiRemove(keys));
  }

  /** Removals come first, so that signing out works on a phone whose storage is full. */
  async signOut(address: string, account: AccountReply): Promise<void> {
    await this.forget(account);
    const signedOut = JSON.stringify({ address, accountId: null });
    await attempt('write', () => this.platform.storage.setItem(SESSION_KEY, signedOut));
  }

  private async read<Value>(key: string, schema: z.ZodType<Value>): Promise<Value | undefined> {
    const [pair] = await attempt('read', () => this.platform.storage.multiGet([key]));
    return schema.safeParse(parseStored(pair?.[1])).data;
  }
}
