/** About a megabyte of outbox parts. */
const WRITES_AT_ONCE = 32;

/**
 * Starts several writes together, so that storage can flush them to disk at one go. If one fails,
 * it still waits for the others, so that none lands after the caller has cleaned up.
 */
export async function writeInBatches<Item>(
  items: readonly Item[],
  write: (item: Item) => Promise<void>,
  onBatch?: (done: number) => void,
): Promise<void> {
  for (let done = 0; done < items.length;) {
    const writes = items.slice(done, done + WRITES_AT_ONCE).map(write);
    await Promise.allSettled(writes);
    await Promise.all(writes);
    done += writes.length;
    onBatch?.(done);
  }
}
