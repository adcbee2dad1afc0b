import { readFileSync, rmSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';

import { build } from 'esbuild';

import { APP_FOLDER, expo } from './expo.mjs';
import { writeWebFonts } from './web-fonts.mjs';
import { addLoader, addServiceWorker } from './web-shell.mjs';

const dist = join(APP_FOLDER, 'dist');

process.env.TALLYBOOK_WEB_FONTS = join(APP_FOLDER, 'assets/web-fonts');
await writeWebFonts(process.env.TALLYBOOK_WEB_FONTS);
expo(['export', '--platform', 'web', '--output-dir', dist]);
rmSync(join(dist, 'metadata.json'));

// The manifest for iPhones, which has no start URL: see src/platform/links.web.ts.
const manifest = JSON.parse(readFileSync(join(dist, 'manifest.webmanifest'), 'utf8'));
const forIphones = { ...manifest, start_url: undefined, id: '/', scope: '/' };
writeFileSync(join(dist, 'this-page.webmanifest'), JSON.stringify(forIphones));

await build({
  entryPoints: [join(APP_FOLDER, 'src/setup-page/main.ts')],
  outfile: join(dist, 'setup.js'),
  bundle: true,
  format: 'esm',
  target: 'safari16',
});

await addLoader(dist);
await addServiceWorker(dist);
