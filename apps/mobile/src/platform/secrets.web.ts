import type { SecretStorage } from '@tallybook/device';
import { promisifyRequest } from 'idb-keyval';

import { readStore, writeStore } from './browser-database';

/** A browser has no keychain. The token lies beside the records, which only this origin can read. */
export const secrets: SecretStorage = {
  async get(key) {
    return (await promisifyRequest<string>((await readStore('secrets')).get(key))) ?? null;
  },
  set: (key, value) => writeStore('secrets', [[key, value]]),
  remove: (key) => writeStore('secrets', [[key, null]]),
};
