import { promisifyRequest } from 'idb-keyval';

import { newId } from './ids';

export type StoreName = 'values' | 'secrets';

const WRITER = 'writer';
const thisTab = newId();
let onOusted: (() => void) | undefined;
let isNamed = false;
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

// WebKit freezes a page that is left, with its transactions, which then block the next page for
// ever. So leaving ends those that have not committed, and later ones wait for the page's return.
const uncommitted = new Set<IDBTransaction>();
let pageReturns: Promise<unknown> | undefined;
addEventListener('pagehide', () => {
  pageReturns = new Promise((resolve) => addEventListener('pageshow', resolve, { once: true }));
  for (const transaction of uncommitted) {
    try {
      transaction.abort();
    } catch {
      // It had begun to commit, and ends without this page.
    }
  }
});

async function begin(names: string[], mode: IDBTransactionMode): Promise<IDBTransaction> {
  await pageReturns;
  const transaction = (await open()).transaction(names, mode, { durability: 'strict' });
  uncommitted.add(transaction);
  for (const end of ['complete', 'abort']) {
    transaction.addEventListener(end, () => uncommitted.delete(transaction));
  }
  return transaction;
}

export async function readStore(name: StoreName): Promise<IDBObjectStore> {
  return (await begin([name], 'readonly')).objectStore(name);
}

async function changeWriter(change: (store: IDBObjectStore) => void): Promise<void> {
  const transaction = await begin([WRITER], 'readwrite');
  change(transaction.objectStore(WRITER));
  await promisifyRequest(transaction);
}

/** From now on, only this tab's writes go through. `onLost` hears if one finds that it no longer may. */
export async function becomeWriter(onLost: () => void): Promise<void> {
  onOusted = onLost;
  try {
    await changeWriter((store) => store.put(thisTab, WRITER));
    isNamed = true;
  } catch {
    // Full storage still allows a removal, which stops the last writer. The first write that
    // finds room names this tab.
    isNamed = false;
    await changeWriter((store) => store.delete(WRITER));
  }
}

/**
 * Stores values, and removes the keys whose value is null. Resolves once that is on disk. It checks
 * in the same transaction that this tab is still the writer, so even a tab that slept through a
 * takeover can't overwrite another's records.
 */
export async function writeStore(
  name: StoreName,
  changes: readonly (readonly [key: string, value: string | null])[],
): Promise<void> {
  const transaction = await begin([name, WRITER], 'readwrite');
  const writers = transaction.objectStore(WRITER);
  const writer = writers.get(WRITER);
  const needsRoom = changes.some(([, value]) => value !== null);
  writer.onsuccess = () => {
    if (writer.result === undefined && !isNamed) {
      if (needsRoom) writers.put(thisTab, WRITER);
    } else if (writer.result !== thisTab) {
      transaction.abort();
      onOusted?.();
    }
  };
  const store = transaction.objectStore(name);
  for (const [key, value] of changes) {
    if (value === null) store.delete(key);
    else store.put(value, key);
  }
  await promisifyRequest(transaction).catch((error: unknown) => {
    throw error ?? new Error('Tallybook is open in another tab');
  });
  isNamed ||= needsRoom;
}
