import { expect, it } from 'vitest';

import { simulate } from '../../simulate/simulate';

it.each([1, 2, 3])('keeps every record and figure with seed %i', async (seed) => {
  const trace: string[] = [];
  expect(await simulate(seed, (line) => trace.push(line))).toBeNull();
  expect(trace.join()).toContain('job: ');
});
