import { describe, expect, it } from 'vitest';

import { workYard } from '../testing/yard';
import { advance } from './machine';

const HEAD = 40;
const days = (count: number, machine = advance) =>
  Array.from({ length: count }, (_, seed) => workYard(seed, HEAD, machine));

/** Plants a fault: the chute makes this choice by itself, and does not stop. */
function faultsWhenChoosing(start: string): string {
  const careless: typeof advance = (state, event, context) => {
    const next = advance(state, event, context);
    const choice = next.state.stop?.choices.find(({ label }) => label.startsWith(start));
    return choice ? advance(next.state, { type: 'choose', action: choice.action }, context) : next;
  };
  return days(10, careless)
    .flatMap(({ faults }) => faults)
    .join();
}

describe('a yard with slips', () => {
  it('saves only what is true, and saves or stops every animal, in 10,000 passes', () => {
    const reports = days(10_000 / HEAD);
    expect(reports.flatMap(({ faults }) => faults)).toEqual([]);
    const total = (count: 'saved' | 'stops') => reports.reduce((sum, day) => sum + day[count], 0);
    expect(total('saved')).toBeGreaterThan(9_000);
    expect(total('stops')).toBeGreaterThan(1_000);
  }, 120_000);

  it('catches a chute that goes on to the next scan without stopping', () => {
    expect(faultsWhenChoosing('Skip')).toMatch(/was missed/);
  });

  it('catches a chute that confirms an unusual weight by itself', () => {
    expect(faultsWhenChoosing('Confirm')).toMatch(/was saved for/);
  });
});
