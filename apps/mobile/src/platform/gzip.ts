import type { Gzip } from '@tallybook/device';

/**
 * React Native itself compresses a text body that is sent under `Content-Encoding: gzip`, off the
 * JavaScript thread. Android drops that header from a body of bytes.
 */
export const gzip: Gzip = async (text) => text;
