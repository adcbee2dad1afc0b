import { describe, expect, it } from 'vitest';

import { unusualWeight } from './weight-guard';

const weights = (byDay: Record<string, number>) =>
  Object.entries(byDay).map(([date, kg]) => ({ id: date, date, kg }));

describe('an unusual weight', () => {
  it('is a loss of more than a fifth, however long the gap', () => {
    const entry = weights({ '2025-10-01': 400 });
    expect(unusualWeight(entry, '2026-06-01', 320)).toBeNull();
    expect(unusualWeight(entry, '2026-06-01', 319.9)).toMatch(/a loss of 20%/);
    expect(unusualWeight(entry, '2026-06-01', 72)).toBe(
      '72 kg is 328 kg less than 400 kg on 1 Oct 2025: a loss of 82%.',
    );
  });

  it('is held against the weighing after it too', () => {
    const both = weights({ '2026-01-01': 300, '2026-05-11': 450 });
    expect(unusualWeight(both, '2026-05-01', 420)).toBeNull();
    expect(unusualWeight(both, '2026-05-01', 345)).toBe(
      '345 kg is 105 kg less than 450 kg on 11 May 2026: 10.5 kg a day.',
    );
    expect(unusualWeight(both.slice(1), '2025-05-01', 630)).toMatch(
      /more than 450 kg.*loss of 29%/,
    );
  });
});
