// Runs the tests of what a phone runs on Hermes, the engine of the Android and iOS apps.
// Arguments keep only the test files whose path contains one of them.
import { readdirSync } from 'node:fs';
import { availableParallelism } from 'node:os';
import { posix, sep } from 'node:path';

import type { Plugin } from 'esbuild';

import { bundleForHermes, runOnHermes, vmModule } from './engine';
import { reasonToSkip } from './skipped';
import type { Outcome } from './vm/run-tests';

const FOLDERS = ['packages/core/src', 'packages/device/src', 'tools/hermes'];
const FILES_FOR_A_VM = 8;
const SLOW_MS = 10_000;

const simulationWithoutNode: Plugin = {
  name: 'simulation-without-node',
  setup(build) {
    build.onResolve({ filter: /^node:|\/world\/host$/ }, ({ path, importer }) =>
      /tools.simulate/.test(importer)
        ? { path: vmModule(path.startsWith('node:') ? 'node' : 'stand-in-server') }
        : undefined,
    );
  },
};

function findTestFiles(filters: readonly string[]): string[] {
  return FOLDERS.flatMap((folder) =>
    readdirSync(folder, { recursive: true, encoding: 'utf8' })
      .filter((path) => path.endsWith('.test.ts'))
      .map((path) => posix.join(folder, ...path.split(sep))),
  ).filter((file) => filters.length === 0 || filters.some((filter) => file.includes(filter)));
}

async function runFiles(files: readonly string[]): Promise<Outcome[]> {
  const loaders = files.map((file) => `'/${file}': () => import('./${file}')`);
  const contents = `import { runTests } from './tools/hermes/vm/run-tests';
    runTests({ ${loaders.join()} }).catch(function (error) { print(error.stack); });`;
  const script = await bundleForHermes({
    stdin: { contents, resolveDir: process.cwd() },
    alias: { vitest: vmModule('vitest') },
    plugins: [simulationWithoutNode],
    define: { 'process.env.PROPERTY_SEED': JSON.stringify(process.env.PROPERTY_SEED ?? null) },
  });
  const printed = await runOnHermes(script).catch(String);
  const lastLine = printed.trimEnd().split('\n').at(-1) ?? '';
  return lastLine.startsWith('[{')
    ? (JSON.parse(lastLine) as Outcome[])
    : [{ name: files.join(', '), errors: [`The VM stopped before the end.\n${printed}`] }];
}

/** Deals the files to a few VMs, as each takes some seconds to start. */
function share(files: readonly string[]): string[][] {
  const count = Math.min(availableParallelism(), Math.ceil(files.length / FILES_FOR_A_VM));
  return Array.from({ length: count }, (_, vm) => files.filter((_, at) => at % count === vm));
}

const found = findTestFiles(process.argv.slice(2));
const runs = await Promise.all(share(found.filter((file) => !reasonToSkip(file))).map(runFiles));
const outcomes: Outcome[] = [
  ...found
    .filter(reasonToSkip)
    .map((name) => ({ name, errors: [], skippedBecause: reasonToSkip(name) })),
  ...runs.flat(),
];

const skipped = outcomes.filter(({ skippedBecause }) => skippedBecause);
const failed = outcomes.filter(({ errors }) => errors.length > 0);
const passed = outcomes.length - skipped.length - failed.length;
for (const { name, skippedBecause } of skipped) console.log(`SKIP ${name}\n     ${skippedBecause}`);
for (const { name, ms = 0 } of outcomes) if (ms > SLOW_MS) console.log(`SLOW ${name}: ${ms} ms`);
for (const { name, errors } of failed) console.log(`\nFAIL ${name}\n${errors.join('\n')}`);
console.log(`\nOn Hermes: ${passed} passed, ${failed.length} failed, ${skipped.length} skipped`);
process.exitCode = failed.length > 0 || passed === 0 ? 1 : 0;
