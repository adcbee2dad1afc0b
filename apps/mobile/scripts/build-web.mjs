import { readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';

import { build } from 'esbuild';
import { generateSW } from 'workbox-build';

import { APP_FOLDER, expo } from './expo.mjs';

const dist = join(APP_FOLDER, 'dist');

expo(['export', '--platform', 'web', '--output-dir', dist]);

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

// A new version waits until the user takes it or closes the app, so it never interrupts a form.
const { warnings } = await generateSW({
  swDest: join(dist, 'sw.js'),
  globDirectory: dist,
  globPatterns: ['**/*'],
  globIgnores: ['metadata.json'],
  maximumFileSizeToCacheInBytes: 16 * 1024 * 1024,
  navigateFallback: '/index.html',
  navigateFallbackAllowlist: [/^\/(\?|$)/],
  clientsClaim: true,
  inlineWorkboxRuntime: true,
  sourcemap: false,
});
if (warnings.length > 0) throw new Error(`The app would not open offline: ${warnings.join(' ')}`);
