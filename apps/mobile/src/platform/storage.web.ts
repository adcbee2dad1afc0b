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
  // As one range: a farm's keys lie together, and a request for each of hundreds is slow.
  async multiGet(keys) {
    if (keys.length === 0) return [];
    const sorted = [...keys].sort();
    const range = IDBKeyRange.bound(sorted[0], sorted.at(-1));
    const stored = await readStore('values');
    const [found, values] = await Promise.all([
      promisifyRequest(stored.getAllKeys(range)),
      promisifyRequest<string[]>(stored.getAll(range)),
    ]);
    const byKey = new Map(found.map((key, place) => [key, values[place]]));
    return keys.map((key) => [key, byKey.get(key) ?? null]);
  },
  setItem,
  multiRemove: (keys) =>
    writeStore(
      'values',
      keys.map((key) => [key, null]),
    ),
};
