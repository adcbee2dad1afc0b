import { describe, expect, it, vi } from 'vitest';

import { PLANTED_FAULTS, type PlantedFault } from './planted-faults';
import { simulate } from './simulate';
import { JOBS } from './work';

const MOST_SEEDS = 300;
vi.setConfig({ testTimeout: 300_000 });

async function traceOf(seed: number) {
  const lines: string[] = [];
  expect(await simulate(seed, (line) => lines.push(line))).toBeNull();
  return lines.join('\n');
}

it('replays a seed exactly', async () => {
  const trace = await traceOf(7);
  expect(await traceOf(8)).not.toBe(trace);
  expect(await traceOf(7)).toBe(trace);
});

it('reaches every job, and every kind of trouble and refusal', async () => {
  let unseen = [
    ...Object.keys(JOBS).map((job) => `job: ${job}\n`),
    ...['reply lost', 'repeated', 'request late', 'dies just before', 'dies just after'],
    ...['fails to write', 'is cut short', 'signs out', 'clock off', 'is restored', 'offer '],
    ...['cut on the way up', 'cut on the way down', 'updated with work unsent', 'rolled back'],
    ...['moves the farm', 'follows the farm', 'puts the farm back', 'withdraws its last save'],
    ...['401', '"removed"', ': 403', ': 409', ': 424', 'resends', 'discards'],
  ];
  for (let seed = 1; seed <= MOST_SEEDS && unseen.length > 0; seed++) {
    const trace = await traceOf(seed);
    unseen = unseen.filter((text) => !trace.includes(text));
  }
  expect(unseen).toEqual([]);
});

describe('a planted fault is caught', () => {
  const complaints: Record<PlantedFault, RegExp> = {
    'cursor-from-clock': /vanished|differs from the server in a record/,
    'ack-before-commit': /vanished/,
    'outbox-left-early': /vanished/,
    'cursor-before-page': /vanished|differs from the server in a record/,
    'no-offer-after-restore': /vanished/,
    'saved-before-stored': /vanished|says "Synced" with work unacknowledged/,
    'bulk-in-pieces': /kept \d+ of a save's|differs from its own storage in a record/,
    'loser-not-told': /lost unannounced/,
    'stale-figures': /differs from its own storage in figures/,
    'stale-feed': /differs from its own storage in feed/,
    'stale-cycle': /differs from its own storage in figures/,
    'stale-summaries': /differs from (its own storage|the server) in figures/,
    'import-unmarked': /lost unannounced|never took from its named author/,
    'older-edit-erases': /lost unannounced/,
    'older-correction-erases': /has lost a newer field/,
    'update-skips-missed': /differs from the server in a record/,
    'batch-never-shrinks': /can't sync again/,
    'rollback-unnoticed': /vanished|lost unannounced|differs from the server in a record/,
    'move-drops-outbox': /vanished/,
    'sign-out-unchecked': /vanished|lost unannounced|No phone can bring the farm back/,
    'synced-too-soon': /says "Synced" with work unacknowledged/,
  };

  it.each(Object.keys(PLANTED_FAULTS) as PlantedFault[])('%s', async (fault) => {
    const takeOut = PLANTED_FAULTS[fault]();
    const failures: string[] = [];
    try {
      for (let seed = 1; seed <= MOST_SEEDS && !complaints[fault].test(failures.join()); seed++) {
        failures.push((await simulate(seed)) ?? '');
      }
    } finally {
      takeOut();
    }
    expect(failures.join()).toMatch(complaints[fault]);
    // The same seed passes without it.
    expect(await simulate(failures.length)).toBeNull();
  });
});
