import '../../../tests/seed-properties';

import { startTests, type Task, type VitestRunnerConfig } from '@vitest/runner';

import { reasonToSkip } from '../skipped';

export interface Outcome {
  readonly name: string;
  readonly errors: readonly string[];
  readonly ms?: number;
  readonly skippedBecause?: string;
}

declare const print: (line: string) => void;

const config: VitestRunnerConfig = {
  root: '/',
  name: 'hermes',
  setupFiles: [],
  passWithNoTests: false,
  testNamePattern: undefined,
  allowOnly: false,
  sequence: { seed: 0, hooks: 'stack', setupFiles: 'list' },
  chaiConfig: undefined,
  maxConcurrency: 1,
  // The VM's timers fire at once, whatever their delay.
  testTimeout: 0,
  hookTimeout: 0,
  retry: 0,
  includeTaskLocation: false,
  tags: [],
  tagsFilter: undefined,
  strictTags: false,
};

function outcomesOf(task: Task): Outcome[] {
  const name = task.fullName;
  const errors = (task.result?.errors ?? []).map(({ message, diff, stack }) =>
    [message, diff ?? stack?.split('\n').slice(1, 7).join('\n')].join('\n'),
  );
  if (task.type === 'suite') {
    return [...(errors.length > 0 ? [{ name, errors }] : []), ...task.tasks.flatMap(outcomesOf)];
  }
  const hasRun = task.result?.state === 'pass' || task.result?.state === 'fail';
  const skippedBecause = hasRun ? undefined : (reasonToSkip(name) ?? 'Not run');
  return [{ name, errors, ms: task.result?.duration, skippedBecause }];
}

/** Runs test files, given by path, and prints their outcomes as a line of JSON. */
export async function runTests(loaders: Record<string, () => Promise<unknown>>): Promise<void> {
  const files = await startTests(Object.keys(loaders), {
    config,
    importFile: (path) => loaders[path]?.(),
    onBeforeRunTask(test) {
      if (reasonToSkip(test.fullName)) test.mode = 'skip';
    },
  });
  print(JSON.stringify(files.flatMap(outcomesOf)));
}
