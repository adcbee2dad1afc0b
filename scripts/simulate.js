// Bundled, because tsx names every closure as it is made, which slows a long run.
import { join } from 'node:path';
import { pathToFileURL } from 'node:url';

import { bundle } from './bundle.js';
import { ROOT } from './checkout.js';

const program = join(ROOT, 'node_modules/.cache/tallybook/simulate.mjs');
await bundle('tools/simulate/main.ts', program);
await import(pathToFileURL(program).href);
