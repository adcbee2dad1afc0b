import type { KeyValueStorage } from '@tallybook/device';
import { promisifyRequest } from 'idb-keyval';

import { readStore, writeStore } from './browser-database';

let gathering: { values: Map<string, string>; written: Promise<void> } | undefined;

/** Writes that are started together share one transaction, and so one flush to disk. */
function setItem(key: string, value: string): Promise<void> {
  if (!gathering) {
    const values = new Map<string, string>();
    const written = Promise.resolve().then(() => {
      gathering = undefined;
      return writeStore('values', [...values]);
    });
    gathering = { values, written };
  }
  gathering.values.set(key, value);
  return gathering.written;
}

/** IndexedDB, since AsyncStorage is localStorage in a browser, and that is full at 5 MB. */
export const storage: KeyValueStorage = {
  async getAllKeys() {
    return (await promisifyRequest((await readStore('values')).getAllKeys())) as string[];
  },
  async multiGet(keys) {
    const stored = await readStore('values');
    return Promise.all(
      keys.map(async (key) => [key, (await promisifyRequest<string>(stored.get(key))) ?? null]),
    );
  },
  setItem,
  multiRemove: (keys) =>
    writeStore(
      'values',
      keys.map((key) => [key, null]),
    ),
};
