import { getRandomValues } from 'expo-crypto';
import { v4 } from 'uuid';

const ID_BYTES = 16;

// One native call serves 256 ids, since an import needs a hundred thousand.
const pool = new Uint8Array(256 * ID_BYTES);
let used = pool.length;

/** A version 4 UUID. `randomUUID` is missing from a page served over plain HTTP. */
export function newId(): string {
  if (used === pool.length) {
    getRandomValues(pool);
    used = 0;
  }
  used += ID_BYTES;
  return v4({ random: pool.subarray(used - ID_BYTES, used) });
}
