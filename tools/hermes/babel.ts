import { createHash } from 'node:crypto';
import { existsSync } from 'node:fs';
import { mkdir, readFile, rename, writeFile } from 'node:fs/promises';
import { createRequire } from 'node:module';
import { fileURLToPath } from 'node:url';

import { transformAsync, type TransformOptions } from '@babel/core';
import type { Plugin } from 'esbuild';

const CACHE = fileURLToPath(new URL('../../node_modules/.cache/hermes/', import.meta.url));
const OPTIONS: TransformOptions = {
  configFile: false,
  babelrc: false,
  sourceType: 'unambiguous',
  caller: { name: 'esbuild', supportsStaticESM: true, supportsDynamicImport: true },
  // Unlike the app's Hermes, this one gives arrows a prototype, so date-fns calls them with `new`.
  plugins: ['@babel/plugin-transform-arrow-functions'],
  presets: [
    ['babel-preset-expo', { unstable_transformProfile: 'hermes-v0', enableBabelRuntime: false }],
  ],
};
const preset: unknown = createRequire(import.meta.url)('babel-preset-expo/package.json');
const SETTINGS = JSON.stringify([OPTIONS, preset]);

async function lower(filename: string): Promise<string> {
  const source = await readFile(filename, 'utf8');
  const cached = CACHE + createHash('sha256').update(SETTINGS).update(source).digest('hex');
  if (existsSync(cached)) return readFile(cached, 'utf8');
  const code = (await transformAsync(source, { ...OPTIONS, filename }))?.code ?? '';
  // Renamed into place, so that a run that is cut short leaves no half file.
  const draft = `${cached}.${crypto.randomUUID()}`;
  await writeFile(draft, code);
  await rename(draft, cached);
  return code;
}

/** Lowers each module with the app's Babel preset, once for each version of its text. */
export const babel: Plugin = {
  name: 'babel',
  async setup(build) {
    await mkdir(CACHE, { recursive: true });
    build.onLoad({ filter: /\.[cm]?[jt]s$/ }, async ({ path }) => ({
      contents: await lower(path),
    }));
  },
};
