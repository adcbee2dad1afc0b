import { execFile } from 'node:child_process';
import { createRequire } from 'node:module';
import { fileURLToPath } from 'node:url';
import { promisify } from 'node:util';

import { build, type BuildOptions } from 'esbuild';

import { babel } from './babel';

const require = createRequire(import.meta.url);
const BINARIES: Partial<Record<NodeJS.Platform, string>> = {
  darwin: 'osx-bin/hermes',
  win32: 'win64-bin/hermes.exe',
};
const HERMES = require.resolve(
  `hermes-engine-cli/${BINARIES[process.platform] ?? 'linux64-bin/hermes'}`,
);

/** The path of a module that runs inside the VM. */
export function vmModule(name: string): string {
  return fileURLToPath(new URL(`vm/${name}.ts`, import.meta.url));
}

/**
 * Makes one script of an entry point, given in esbuild's terms. It gets the globals of a phone and
 * the app's Babel preset.
 */
export async function bundleForHermes(source: BuildOptions): Promise<string> {
  const { outputFiles } = await build({
    bundle: true,
    format: 'iife',
    // Keeps esbuild's own helpers to what the VM has.
    supported: { 'const-and-let': false, 'dynamic-import': false, 'logical-assignment': false },
    mainFields: ['react-native', 'browser', 'module', 'main'],
    conditions: ['react-native'],
    inject: [vmModule('globals')],
    banner: { js: '"use strict";' },
    logLevel: 'error',
    ...source,
    plugins: [...(source.plugins ?? []), babel],
    write: false,
  });
  return outputFiles[0]?.text ?? '';
}

const RUN_FLAGS = ['-w', '-Xmicrotask-queue'];

async function hermes(flags: readonly string[], input: string = ''): Promise<string> {
  const run = promisify(execFile)(HERMES, flags, { maxBuffer: 2 ** 28 });
  run.child.stdin?.end(input);
  return (await run).stdout;
}

/**
 * Runs a script to its end, and returns what it gave to `print`. The VM has no files, sockets or
 * arguments.
 */
export function runOnHermes(script: string): Promise<string> {
  return hermes([...RUN_FLAGS, '-O0', '-'], script);
}

/** Compiles a script to bytecode, as a release build does. The result runs that file afresh. */
export async function compileForHermes(
  script: string,
  file: string,
): Promise<() => Promise<string>> {
  await hermes(['-w', '-O', '-emit-binary', '-out', file, '-'], script);
  return () => hermes([...RUN_FLAGS, file]);
}
