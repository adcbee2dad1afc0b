import type { Gzip } from '@tallybook/device';

export const gzip: Gzip = (text) =>
  new Response(new Blob([text]).stream().pipeThrough(new CompressionStream('gzip'))).arrayBuffer();
