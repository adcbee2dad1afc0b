import { promisifyRequest } from 'idb-keyval';

import { newId } from './ids';

export type StoredSetups = 'values' | 'secrets';

const WRITER = 'writer';
const thisTab = newId();
let onOusted: (() => void) | undefined;
let opened: Promise<IDBDatabase> | undefined;

function open(): Promise<IDBDatabase> {
  if (opened) return opened;
  const request = indexedDB.open('tallybook', 1);
  request.onupgradeneeded = () => {
    for (const name of ['values', 'secrets', WRITER]) request.result.createObjectStore(name);
  };
  // Safari drops the connection of a page in the background; the next call opens another.
  const forget = (): void => (opened = undefined);
  opened = promisifyRequest(request);
  opened.then((database) => (database.onclose = forget), forget);
  return opened;
}

export async function readSetups(stored: StoredSetups): Promise<IDBObjectStore> {
  return (await open()).transaction(stored).objectStore(stored);
}

/** From now on, only this tab's writes go through. `onLost` hears if one finds that it no longer may. */
export async function becomeWriter(onLost: () => void): Promise<void> {
  onOusted = onLost;
  const transaction = (await open()).transaction(WRITER, 'readwrite');
  transaction.objectStore(WRITER).put(thisTab, WRITER);
  await promisifyRequest(transaction);
}

/**
 * Resolves once the change is on disk. It checks in the same transaction that this tab is still
 * the writer, so even a tab that slept through a takeover can't overwrite another's records.
 */
export async function writeSetups(
  stored: StoredSetups,
  change: (store: IDBObjectStore) => void,
): Promise<void> {
  const database = await open();
  const transaction = database.transaction([stored, WRITER], 'readwrite', { durability: 'strict' });
  const writer = transaction.objectStore(WRITER).get(WRITER);
  writer.onsuccess = () => {
    if (writer.result === thisTab) return;
    transaction.abort();
    onOusted?.();
  };
  change(transaction.objectStore(stored));
  await promisifyRequest(transaction).catch((error: unknown) => {
    throw error ?? new Error('Tallybook is open in another tab');
  });
}
