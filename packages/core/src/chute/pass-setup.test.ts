import { describe, expect, it } from 'vitest';

import { BLANK_VACCINE } from '../commands/vaccine-form';
import { TestFarm } from '../testing';
import { changeSetup, newDayQuestion, passForm, readPassSetup, setupOn } from './pass-setup';
import { WEIGHING_ONLY, withJob, type PassSetup } from './pass-setup';

const [MONDAY, TUESDAY] = ['2026-06-01', '2026-06-02'];
const { herd, penId } = new TestFarm();
const vaccines = [{ ...BLANK_VACCINE, perKg: '', vaccine: 'BRD' }];
const setup: PassSetup = { ...WEIGHING_ONLY, vaccines, toPenId: penId, checkedOn: MONDAY };

describe("a pass's set-up", () => {
  it('does only the jobs that are switched on', () => {
    expect(passForm(setup, MONDAY, '362')).toEqual({ date: MONDAY, kg: '362' });
    const others = passForm({ ...setup, jobs: ['vaccination', 'movement'] }, MONDAY, '362');
    expect(others).toEqual({ date: MONDAY, vaccines, toPenId: penId });
  });

  it('sorts with a weight, and in place of a move', () => {
    expect(withJob({ ...setup, jobs: ['movement'] }, 'sorting', true)).toEqual([
      'sorting',
      'weighing',
    ]);
    expect(withJob({ ...setup, jobs: ['sorting', 'weighing'] }, 'weighing', false)).toEqual([]);
  });

  it('drops a changed date at midnight, and says so', () => {
    const copying = { ...setup, date: '2026-05-20' };
    expect(passForm(copying, MONDAY, '').date).toBe('2026-05-20');
    expect(newDayQuestion(setupOn(copying, MONDAY), herd)).toBeNull();
    expect(passForm(copying, TUESDAY, '').date).toBe(TUESDAY);
    expect(newDayQuestion(setupOn(copying, TUESDAY), herd)?.code).toBe('backToToday');
  });

  it("asks about another day's vaccines and move, until both are chosen afresh", () => {
    expect(newDayQuestion(setupOn(setup, TUESDAY), herd)).toBeNull();
    const next = setupOn({ ...setup, jobs: ['movement', 'vaccination'] }, TUESDAY);
    expect(newDayQuestion(next, herd)?.message).toMatch(/2 Jun 2026: BRD · Move to Pen 1/);
    const moved = changeSetup(next, { toPenId: penId });
    expect(newDayQuestion(moved, herd)).not.toBeNull();
    expect(newDayQuestion(changeSetup(moved, { vaccines: [] }), herd)).toBeNull();
  });

  it('is read back as it was stored, and never from damaged text', () => {
    expect(readPassSetup(JSON.stringify(setup))).toEqual(setup);
    expect(() => readPassSetup('{"jobs":["branding"]}')).toThrow();
  });

  it('opens as the first release stored it', () => {
    const vaccine = { vaccine: 'BRD', doseMl: '2', batchNo: '7', route: '', withdrawalDays: '0' };
    const stored = {
      jobs: ['weighing', 'vaccination'],
      vaccines: [vaccine],
      toPenId: penId,
      date: '2026-05-20',
      checkedOn: MONDAY,
      arrival: { penId, cycleId: null, sex: 'F', breed: 'Angus' },
    };
    expect(readPassSetup(JSON.stringify({ ...stored, tagKeypad: 'text' }))).toMatchObject(stored);
  });
});
