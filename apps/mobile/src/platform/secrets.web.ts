import type { SecretStorage } from '@tallybook/device';
import { promisifyRequest } from 'idb-keyval';

import { readSetups, writeSetups } from './browser-database';

/** A browser has no keychain. The token lies beside the records, which only this origin can read. */
export const secrets: SecretStorage = {
  async get(key) {
    return (await promisifyRequest<string>((await readSetups('secrets')).get(key))) ?? null;
  },
  set: (key, value) => writeSetups('secrets', (stored) => stored.put(value, key)),
  remove: (key) => writeSetups('secrets', (stored) => stored.delete(key)),
};
