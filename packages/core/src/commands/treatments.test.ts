import { describe, expect, it } from 'vitest';

import { usedVaccines } from './used-vaccines';
import { flagsOf } from '../herd/flags';
import { describeEvent, timelineOf } from '../herd/timeline';
import { treatmentRecordPage, treatmentsOf } from '../sheets/export/treatment-record';
import { problemsIn, TestFarm } from '../testing';
import { correctNote, correctVaccination } from './corrections';
import { addNote, usedNotes } from './notes';
import { recordPass } from './pass';
import { BLANK_VACCINE, type VaccineForm } from './vaccine-form';

function setUp() {
  const farm = new TestFarm();
  const animalId = farm.addAnimal('A-1', { '2026-01-01': 320 });
  const animal = () => farm.herd.animal(animalId)!;
  const latest = () => describeEvent(farm.herd, animal(), timelineOf(animal())[0]!);
  const note = (text: string, date = '2026-03-01') =>
    addNote(farm.context, { animalId, text, date });
  const drug = { ...BLANK_VACCINE, vaccine: 'Draxxin', doseMl: '9', withdrawalDays: '49' };
  const give = (form: Partial<VaccineForm>, date = '2026-05-01') =>
    recordPass(farm.context, animalId, { date, vaccines: [{ ...drug, ...form }] });
  return { farm, animalId, animal, latest, note, give };
}

describe('a note', () => {
  it('is one line in the timeline, and can be corrected', () => {
    const { farm, animalId, animal, latest, note } = setUp();
    farm.save(note(' Lame\n left hind '));
    expect(latest().title).toBe('Lame left hind');
    const eventId = animal().events('note')[0]!.id;
    farm.save(correctNote(farm.context, { animalId, eventId, text: 'Lame right hind' }));
    expect([latest().title, usedNotes(farm.herd)]).toEqual([
      'Lame right hind',
      ['Lame right hind'],
    ]);
  });

  it("needs up to 500 characters, and a date in the animal's time", () => {
    const { note } = setUp();
    const tries = [
      note(' '),
      note('x'.repeat(501)),
      note('x'.repeat(500)),
      note('x', '2025-12-31'),
    ];
    expect(tries.map((one) => Object.keys(problemsIn(one)))).toEqual([
      ['text'],
      ['text'],
      [],
      ['date'],
    ]);
  });

  it('can follow an exit, and raises no flag', () => {
    const { farm, animalId, animal, note } = setUp();
    farm.add('exit', { animalId, date: '2026-02-01', status: 'dead', cause: 'Bloat' });
    farm.save(note('Post-mortem: pneumonia'));
    expect(timelineOf(animal())[0]).toMatchObject({ entity: 'note', state: 'counts' });
    expect([animal().events('note').length, flagsOf(farm.herd, animal())]).toEqual([1, []]);
  });
});

describe('a treatment', () => {
  it('that is no vaccine does not read as one, also when corrected or given again', () => {
    const { farm, animalId, animal, latest, give } = setUp();
    farm.save(give({ kind: 'drug', repeatDays: '14' }));
    const eventId = animal().events('vaccination')[0]!.id;
    farm.save(correctVaccination(farm.context, { animalId, eventId, doseMl: '10' }));
    expect(latest()).toEqual({
      title: 'Treated with Draxxin',
      detail: '10 ml · withdrawal until 19 Jun 2026 · repeat on 15 May 2026',
    });
    expect(usedVaccines(farm.herd, farm.today)).toMatchObject([{ kind: 'drug', repeatDays: '14' }]);
  });

  it.each([
    ['', true],
    ['0', false],
    ['1', true],
    ['1.5', false],
    ['999', true],
    ['1000', false],
  ])('repeated in "%s" days is taken: %s', (repeatDays, isTaken) => {
    const fields = Object.keys(problemsIn(setUp().give({ repeatDays })));
    expect(fields).toEqual(isTaken ? [] : ['vaccines.0.repeatDays']);
  });

  it('is in the record for dates that include its day, and its withdrawal in every one', () => {
    const { farm, give } = setUp();
    for (const day of ['2026-01-31', '2026-02-01', '2026-02-28', '2026-05-01'])
      farm.save(give({}, day));
    const dates = { from: '2026-02-01', to: '2026-02-28' };
    const { herd, today } = farm;
    const treated = treatmentsOf(herd.animals, today, dates);
    expect(treated[0]!.treatments.map(({ date }) => date)).toEqual([dates.from, dates.to]);
    const source = { herd, today, memberName: () => 'Sam' };
    const page = treatmentRecordPage(source, { farm: 'Riverbend', scope: 'Pen 1' }, treated, dates);
    expect(page).toContain('Pen 1 from 1 Feb 2026 to 28 Feb 2026');
    expect(page).toContain('A-1 until 19 Jun 2026');
  });
});
