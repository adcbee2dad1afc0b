import { describe, expect, it } from 'vitest';

import { FormReader } from '../commands/form-reader';
import { recordPass } from '../commands/pass';
import { BLANK_VACCINE } from '../commands/vaccine-form';
import { flagsOf } from '../herd/flags';
import { TestFarm } from '../testing';
import { TestChute } from '../testing/test-chute';
import { daysWork } from './days-work';
import { shownText } from './keys';
import { advance } from './machine';
import { describeGains, passOutcome } from './pass-outcome';
import { WEIGHING_ONLY, type PassSetup } from './pass-setup';
import { previewPass } from './preview';
import { readSortRule, tallyBands } from './sorting';
import { openChute, readWork, storedWork } from './state';
import { usedVaccines } from '../commands/used-vaccines';

const EID = { 409: '982000777000624', 403: '982000777000625', 76: '076000001088420' };
const NEW_EID = '982000777000900';
const BRD = { ...BLANK_VACCINE, vaccine: 'BRD', doseMl: '2', batchNo: 'L7', withdrawalDays: '21' };
const receiving = (receiveBy: PassSetup['receiveBy']): Partial<PassSetup> => ({
  jobs: ['weighing', 'receiving'],
  receiveBy,
});

/** 409, 403, 76 and 500, which has no EID, entered at 350 kg 30 days ago. */
function setUp(setup?: Partial<PassSetup>) {
  const farm = new TestFarm();
  for (const [tag, eid] of [...Object.entries(EID), ['500', null] as const]) {
    farm.addAnimal(tag, { '2026-05-02': 350 }, { eid });
  }
  const chute = new TestChute(farm, setup);
  const animal = (tag: string) => farm.herd.withTag(tag)[0]!;
  /** Today's weights, by tag. */
  const weighed = () =>
    Object.fromEntries(
      farm.herd.animals.flatMap(({ tag, weights }) => {
        const today = weights.filter(({ date }) => date === farm.today).map(({ kg }) => kg);
        return today.length > 0 ? [[tag, today]] : [];
      }),
    );
  return { farm, chute, animal, weighed };
}

describe('a miss', () => {
  it('stops the line at a mistyped tag, and no later key saves anything', () => {
    const { chute, weighed } = setUp();
    chute.enter('4155', '409', '403', '', EID[403], 'Y1', '362');
    expect(chute.state.stop?.message).toBe('No animal has tag 4155');
    expect(weighed()).toEqual({});
    chute.enter('n', '409', '362');
    expect(weighed()).toEqual({ 409: [362] });
  });

  it('sounds again at each Enter that is no answer', () => {
    const { chute, farm } = setUp();
    chute.enter('4155');
    const key = { type: 'key', key: 'Enter', from: 'wire' } as const;
    expect(advance(chute.state, key, farm.context).signal).toBe('stopped');
  });

  it('is a skipped weight too, and a typed one can still be saved', () => {
    const { chute, weighed } = setUp();
    chute.enter(EID[409], EID[403]);
    expect(chute.state.stop?.title).toBe('409 has no weight');
    chute.choose('Back to 409');
    chute.enter(`362${EID[403]}`);
    chute.choose('Save 409 at 362 kg, and go on');
    chute.enter('371');
    expect(weighed()).toEqual({ 409: [362], 403: [371] });
  });

  it("offers the next animal when its tag was typed as the last one's weight", () => {
    const { chute, weighed } = setUp();
    chute.enter('409', '500');
    chute.choose('Skip 409, and weigh 500');
    chute.enter('371');
    expect(weighed()).toEqual({ 500: [371] });
  });
});

describe('a scan', () => {
  it.each([
    '982.000777000624',
    '3D6.002E5016B0',
    '8000F5802E5016B0',
    'LA 00000 0 982 000777000624',
  ])('is taken as a scan in every step: %s', (scan) => {
    const { chute, weighed } = setUp();
    chute.enter(scan, scan);
    expect([chute.state.stop, weighed()]).toEqual([null, {}]);
    chute.enter('362', scan, '403', scan);
    expect(chute.state.stop?.title).toBe('403 has no weight');
    expect(weighed()).toEqual({ 409: [362] });
  });

  describe.each(['wire', 'keypad'] as const)('leaves a weight from the %s as it is', (from) => {
    it.each([
      ['409', '362', `0${EID[409]}`],
      ['409', '360', EID[409]],
      ['409', '362.5', `0${EID[409]}`],
      ['76', '362', EID[76].slice(1)],
    ])('%s at %s, then %s', (tag, kg, scan) => {
      const { chute, weighed } = setUp();
      chute.enter(tag);
      chute.keys(kg, from);
      chute.enter(scan);
      expect([shownText(chute.state.keys), weighed()]).toEqual([kg, {}]);
      chute.keys('\n', from);
      expect(weighed()).toEqual({ [tag]: [Number(kg)] });
    });

    it('also when it is cut off', () => {
      const { chute, weighed } = setUp();
      chute.enter(EID[409]);
      chute.keys('362', from);
      chute.enter(EID[409].slice(0, 12));
      chute.choose('Scan again');
      chute.keys('\n', from);
      expect(weighed()).toEqual({ 409: [362] });
    });
  });

  it('may be tapped through, key by key', () => {
    const { chute, weighed } = setUp();
    chute.enter(EID[409]);
    chute.keys('3', 'keypad');
    chute.keys(EID[409].slice(0, 6));
    chute.keys('6', 'keypad');
    chute.keys(`${EID[409].slice(6)}\n\n`);
    chute.keys('2\n', 'keypad');
    expect(weighed()).toEqual({ 409: [362] });
  });

  it.each([3, 9, 14])('is refused when cut off after %s digits, even in a load', (length) => {
    const { chute, farm } = setUp(receiving('eid'));
    chute.enter(EID[409], '362', NEW_EID.slice(0, length), '300');
    expect(chute.state.stop?.title).toBe('Cut-off read');
    expect(farm.herd.animals).toHaveLength(4);
  });

  it('vaccinates once, however often the ear is read', () => {
    const { chute, animal } = setUp({ jobs: ['vaccination'], vaccines: [BRD] });
    chute.enter(EID[409], '', EID[409], EID[403]);
    expect(chute.state.stop).toBeNull();
    expect(['409', '403'].map((tag) => animal(tag).events('vaccination').length)).toEqual([1, 1]);
  });
});

describe('receiving', () => {
  it.each(['tag', 'both'] as const)('by %s takes a double read and a double Enter', (by) => {
    const { chute, animal, weighed } = setUp(receiving(by));
    chute.enter(NEW_EID, NEW_EID, '', '603', '', NEW_EID, '292', NEW_EID);
    expect([chute.state.stop, weighed()]).toEqual([null, { 603: [292] }]);
    expect(animal('603').record.eid).toBe(NEW_EID);
  });

  it('is never guessed from one created animal', () => {
    const { chute, weighed } = setUp();
    chute.enter('601');
    chute.choose('Create animal');
    chute.enter('290', NEW_EID, '300', '982000777000901', '310');
    expect([chute.state.stop?.title, weighed()]).toEqual(['Unknown EID', { 601: [290] }]);
  });

  it('by ear tag stops at animals that are only scanned and weighed', () => {
    const { chute, weighed } = setUp(receiving('tag'));
    chute.enter('601', '290', NEW_EID, '300', '982000777000901', '310');
    expect(chute.state.stop).not.toBeNull();
    expect(weighed()).toEqual({ 601: [290] });
  });

  it("asks about a weight far from the load's, and a tag that is here already", () => {
    const { chute } = setUp(receiving('tag'));
    chute.enter('601', '290', '602', '300', '603', '632');
    expect(chute.state.stop?.message).toMatch(/^603: 632 kg is far from the others/);
    chute.enter('n', '362', '409');
    expect(chute.state.stop?.title).toBe('Tag in use');
  });

  it.each(['603', NEW_EID])('offers to replace a weight, and repeats no dose: %s', (again) => {
    const { chute, animal } = setUp({
      jobs: ['weighing', 'receiving', 'vaccination'],
      receiveBy: 'both',
      vaccines: [BRD],
    });
    chute.enter(NEW_EID, '603', '632', again, '362');
    expect(chute.choices).toEqual(["Replace today's weight", 'Keep both weights', 'Cancel']);
    chute.enter('y');
    expect(animal('603').weights).toMatchObject([{ kg: 362 }]);
    expect(animal('603').events('vaccination')).toHaveLength(1);

    chute.enter('603', '363', 'b');
    expect(chute.choices).toEqual(['No second dose', 'Record a second dose', 'Cancel']);
  });
});

describe('the next day', () => {
  it.each<Partial<PassSetup>>([{ date: '2026-05-30' }, { jobs: ['weighing', 'vaccination'] }, {}])(
    "asks about yesterday's vaccines, with the batch, after the change %j",
    (changes) => {
      const { farm, chute, animal } = setUp();
      const toPenId = farm.add('pen', { name: 'Pen 2' });
      const jobs: PassSetup['jobs'] = ['weighing', 'vaccination', 'movement'];
      chute.send({ type: 'setUp', changes: { jobs, vaccines: [BRD], toPenId } });
      farm.today = '2026-06-02';
      chute.send({ type: 'setUp', changes });
      chute.enter('409', '362');
      expect(chute.state.stop?.message).toMatch(/set up on 1 Jun 2026.*BRD \(batch L7\)/);
      expect(animal('409').events('vaccination')).toEqual([]);
      chute.enter('y', '403', '371');
      expect(animal('403').events('vaccination')).toHaveLength(1);
    },
  );

  it('asks about a move that is ticked again later, but not about a plain weighing', () => {
    const { farm, chute } = setUp();
    chute.send({ type: 'setUp', changes: { toPenId: farm.add('pen', { name: 'Pen 2' }) } });
    farm.today = '2026-06-02';
    chute.enter('409', '362');
    chute.send({ type: 'setUp', changes: { jobs: ['movement'] } });
    chute.enter('403');
    expect(chute.state.stop?.title).toBe('The same jobs today?');
  });
});

describe('fixing a slip', () => {
  it.each(['', '500'])('keeps an attached EID through Undo, then "%s"', (again) => {
    const { chute, animal } = setUp();
    chute.enter(NEW_EID);
    chute.choose('Attach EID');
    chute.enter('500', '363');
    chute.send({ type: 'undo' });
    expect(animal('500').record.eid).toBeNull();
    chute.enter(again, '362');
    expect([animal('500').record.eid, chute.state.last?.animal.eid]).toEqual([NEW_EID, NEW_EID]);
  });

  it('clears a typed weight when another animal is picked', () => {
    const { chute, animal, weighed } = setUp();
    chute.enter('409');
    chute.keys('362');
    chute.send({ type: 'pick', animalId: animal('403').id });
    chute.enter('');
    expect([shownText(chute.state.keys), weighed()]).toEqual(['', {}]);
  });

  it("flags a field hand's mistaken animal once it has been sent, and frees its EID", () => {
    const { farm, chute, animal } = setUp(receiving('both'));
    farm.actor = { userId: 'joe', role: 'worker' };
    chute.enter(NEW_EID, '6033', '292');
    expect(advance(chute.state, { type: 'undo' }, farm.context).withdraw).toBeDefined();
    chute.send({ type: 'undo' });
    expect(chute.state.last?.status).toBe('flagged');
    expect(animal('6033').record).toMatchObject({ eid: null });
    expect(flagsOf(farm.herd, animal('6033'))).toMatchObject([{ kind: 'createdByMistake' }]);
  });

  it('finds the work in hand after a restart, but not on another day', () => {
    const { farm, chute, weighed } = setUp();
    chute.enter('409');
    chute.keys('36');
    const stored = storedWork(chute.state);
    expect(readWork(stored, '2026-06-02').step).toEqual({ name: 'tag' });
    chute.state = openChute(chute.state.setup, readWork(stored, farm.today));
    chute.enter('2');
    expect(weighed()).toEqual({ 409: [362] });
  });
});

it("follows this phone's pen, whatever another phone weighs", () => {
  const { farm, chute } = setUp();
  const entryPenId = farm.add('pen', { name: 'Pen 2' });
  const other = farm.addAnimal('700', { '2026-05-02': 350 }, { entryPenId });
  chute.enter('409', '362');
  farm.save(recordPass(farm.context, other, { date: farm.today, kg: '360' }));
  chute.enter('');
  expect(chute.state.penId).toBe(farm.penId);
});

describe('copying from paper', () => {
  it('takes a day before the exit, even of a tag that is worn again', () => {
    const { farm, chute, animal } = setUp({ date: '2026-05-25' });
    const { id } = animal('409');
    farm.add('exit', { animalId: id, date: '2026-05-28', status: 'sold' });
    farm.addAnimal('409', { '2026-05-30': 250 });
    chute.enter('409', '380');
    expect(farm.herd.animal(id)?.latest).toMatchObject({ date: '2026-05-25', kg: 380 });
  });

  it('creates nothing by a second Enter on an animal that has left', () => {
    const { farm, chute, animal } = setUp();
    farm.add('exit', { animalId: animal('409').id, date: '2026-05-28', status: 'sold' });
    chute.enter('409', '', '380');
    expect(chute.state.stop?.message).toMatch(/^409 was sold on 28 May 2026/);
    expect(farm.herd.animals).toHaveLength(4);
  });

  it('says what the gain and the ADG each cover', () => {
    const { farm, chute } = setUp();
    const gains = () => describeGains(passOutcome(farm.herd, chute.state.last!.plan)!);
    chute.enter('409', '392');
    expect(gains()).toEqual({ recent: '+42 kg in 30 days', adg: 'ADG 1.40 kg/day' });
    chute.send({ type: 'setUp', changes: { date: '2026-05-12' } });
    chute.enter('409', '360');
    expect(gains()).toEqual({
      recent: '+10 kg in 10 days to 12 May 2026',
      adg: 'ADG 1.40 kg/day to 1 Jun 2026',
    });
  });
});

describe('sorting', () => {
  function setUpSort() {
    const all = setUp();
    const { farm, chute } = all;
    const [heavy, sick] = ['Heavy', 'Sick'].map((name) => farm.add('pen', { name }));
    const bands = [
      { fromKg: 0, penId: null },
      { fromKg: 400, penId: heavy! },
    ];
    const sort = { bands, losing: { penId: sick! }, madeAt: farm.context.now() };
    chute.send({ type: 'setUp', changes: { jobs: ['weighing', 'sorting'], sort } });
    const penOf = (tag: string) => farm.herd.nameOf('pen', all.animal(tag).penId);
    return { ...all, sort, penOf };
  }

  it('saves the move with the weighing, and tallies each band', () => {
    const { farm, chute, sort, penOf } = setUpSort();
    chute.enter('409', '400', '403', '399.5', '500', '349', '76', '350');
    expect(['409', '403', '500', '76'].map(penOf)).toEqual(['Heavy', 'Pen 1', 'Sick', 'Pen 1']);
    expect(tallyBands(farm.herd, sort, daysWork(farm.herd, farm.today).visits, 'manager')).toEqual([
      { range: 'Under 400 kg', destination: 'Stay', head: 2, totalKg: 749.5 },
      { range: '400 kg and over', destination: 'Heavy', head: 1, totalKg: 400 },
      { range: 'Losing weight', destination: 'Sick', head: 1, totalKg: 349 },
    ]);
  });

  it('sends an animal back when its weight is replaced', () => {
    const { chute, penOf } = setUpSort();
    chute.enter('409', '430', '409', '360', 'y');
    expect([penOf('409'), chute.state.last?.destination]).toEqual(['Pen 1', 'Pen 1']);
  });

  it('keeps no move of a weight that is replaced, until that is undone', () => {
    const { farm, chute, animal } = setUpSort();
    const movesOf = (tag: string) =>
      animal(tag).moves.map(({ toPenId }) => farm.herd.nameOf('pen', toPenId));
    chute.enter('409', '430', '409', '360', 'y', '403', '425', '403', '345', 'y');
    expect(['409', '403'].map(movesOf)).toEqual([[], ['Sick']]);
    chute.send({ type: 'undo' });
    expect(movesOf('403')).toEqual(['Heavy']);
  });

  it('tallies an animal where it was sent, though another weight follows', () => {
    const { farm, chute, sort, animal } = setUpSort();
    chute.enter('409', '410', '403', '380');
    for (const [tag, kg] of [
      ['409', 390],
      ['403', 405],
    ] as const)
      farm.add('weighing', { animalId: animal(tag).id, date: farm.today, kg, byUserId: 'other' });
    const tallies = tallyBands(farm.herd, sort, daysWork(farm.herd, farm.today).visits, 'manager');
    expect(tallies.map(({ destination, totalKg }) => [destination, totalKg])).toEqual([
      ['Stay', 405],
      ['Heavy', 390],
      ['Sick', 0],
    ]);
  });

  it('names no destination for the first digits of a weight', () => {
    const { farm, chute, animal } = setUpSort();
    const destination = (kg: string) =>
      previewPass(farm.herd, chute.state.setup, animal('409'), farm.today, kg)?.destination;
    expect(['4', '41', '410'].map(destination)).toEqual([undefined, undefined, 'Heavy']);
  });

  it('needs bands that rise', () => {
    const reader = new FormReader(new TestFarm().context);
    const bands = ['', '400', '400', ''].map((fromKg) => ({ fromKg, penId: null }));
    readSortRule(reader, { bands, losing: null }, 0, null);
    expect(reader.problems.map(({ message }) => message)).toEqual([
      'Must be above 400 kg',
      'Weight is required',
    ]);
  });
});

describe('a dose by weight', () => {
  const drench = { ...BRD, vaccine: 'Ivermectin', doseMl: '1', perKg: '50' };

  it("is shown and stored as this animal's, and offered again as a rate", () => {
    const { farm, chute, animal } = setUp({
      jobs: ['weighing', 'vaccination'],
      vaccines: [drench],
    });
    const preview = previewPass(farm.herd, chute.state.setup, animal('409'), farm.today, '362');
    expect(preview?.doses).toEqual([{ vaccine: 'Ivermectin', ml: 7.2 }]);
    chute.enter('409', '362');
    expect(animal('409').events('vaccination')).toMatchObject([{ doseMl: 7.2 }]);
    expect(usedVaccines(farm.herd, farm.today)).toMatchObject([{ doseMl: '1', perKg: '50' }]);
  });

  it('is never worked out from an old weight', () => {
    const { chute } = setUp({ ...WEIGHING_ONLY, jobs: ['vaccination'], vaccines: [drench] });
    chute.enter('409');
    expect(chute.state.stop?.message).toMatch(/dosed by weight, and 409 was not weighed/);
  });
});
