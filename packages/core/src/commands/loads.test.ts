import { describe, expect, it } from 'vitest';

import { animalsInLoad, earlierWeightsNote, listLoads, loadKg, loadName } from '../herd/loads';
import { loadSheetPage } from '../print/load-sheet';
import { problemsIn, questionsIn, TestFarm } from '../testing';
import { addAnimal, deleteAnimal } from './animals';
import { correctExit } from './corrections';
import { exitAnimals, undoExit, type ExitForm } from './exits';
import { setLoadAmount, type LoadAmountForm } from './load-amount';
import { editLoad, putInLoad } from './loads';
import { receiveAnimal } from './pass';
import { undo } from './undo';

function arrive(farm: TestFarm, tag: string, party: string, date = '2026-03-01', by = addAnimal) {
  const blank = { eid: '', sex: null, breed: '', cycleId: null };
  return by(farm.context, { ...blank, tag, party, date, kg: '300', penId: farm.penId });
}

function loadsOn({ herd }: TestFarm) {
  return listLoads(herd).map((load) => {
    const tags = animalsInLoad(herd, load.id).map(({ tag }) => tag);
    return `${loadName(load)}, ${load.date}: ${tags.sort().join(' ')}`;
  });
}

function pen() {
  const farm = new TestFarm();
  const ids = ['A', 'B', 'C'].map((tag) => farm.addAnimal(tag, { '2026-01-01': 300 }));
  const form = { animalIds: ids, status: 'sold', date: '2026-05-01', kg: '' } as const;
  const sell = (changes: Partial<ExitForm> = {}) =>
    exitAnimals(farm.context, { ...form, party: 'Packer', ...changes });
  return { farm, ids: ids as [string, string, string], sell, load: () => listLoads(farm.herd)[0]! };
}

describe('arrivals', () => {
  it('share a load by day and supplier, each as one change', () => {
    const farm = new TestFarm();
    expect(farm.save(arrive(farm, 'A', 'Hill Farm')).groups).toHaveLength(1);
    farm.save(arrive(farm, 'B', ' hill farm '));
    farm.save(arrive(farm, 'C', 'Hill Farm', '2026-03-02'));
    farm.save(arrive(farm, 'D', '', '2026-03-03'));
    expect(loadsOn(farm)).toEqual([
      'Arrival, 2026-03-03: D',
      'Arrival from Hill Farm, 2026-03-02: C',
      'Arrival from Hill Farm, 2026-03-01: A B',
    ]);
  });

  it('make one load on two phones that have not synced', () => {
    const farm = new TestFarm();
    const plans = [arrive(farm, 'A', 'Hill Farm'), arrive(farm, 'B', 'HILL FARM')];
    plans.forEach((planned) => farm.save(planned));
    expect(loadsOn(farm)).toEqual(['Arrival from Hill Farm, 2026-03-01: A B']);
  });

  it('start another load once the first has been given a supplier', () => {
    const farm = new TestFarm();
    farm.save(arrive(farm, 'A', ''));
    farm.save(editLoad(farm.context, { loadId: listLoads(farm.herd)[0]!.id, party: 'Hill' }));
    farm.save(arrive(farm, 'B', ''));
    expect(loadsOn(farm).sort()).toEqual([
      'Arrival from Hill, 2026-03-01: A',
      'Arrival, 2026-03-01: B',
    ]);
  });

  it('leave the load to the others when the first is undone, and an empty load is not listed', () => {
    const farm = new TestFarm();
    const first = farm.save(arrive(farm, 'A', ''));
    farm.save(arrive(farm, 'B', ''));
    farm.save(undo(farm.context, first));
    expect(loadsOn(farm)).toEqual(['Arrival, 2026-03-01: B']);
    farm.save(deleteAnimal(farm.context, { animalId: farm.herd.withTag('B')[0]!.id }));
    expect(loadsOn(farm)).toEqual([]);
  });

  it("take their load's new date, unless they entered on another day", () => {
    const farm = new TestFarm();
    farm.save(arrive(farm, 'A', ''));
    const loadId = listLoads(farm.herd)[0]!.id;
    const animalIds = [farm.addAnimal('B', { '2026-02-01': 280 })];
    farm.save(putInLoad(farm.context, { animalIds, kind: 'arrival', loadId, party: '', date: '' }));
    farm.save(editLoad(farm.context, { loadId, date: '2026-02-27' }));
    expect(loadsOn(farm)).toEqual(['Arrival, 2026-02-27: A B']);
    expect(farm.herd.animals.map(({ entry }) => entry?.date)).toEqual(['2026-02-27', '2026-02-01']);
    expect(loadKg(farm.herd, listLoads(farm.herd)[0]!)).toBe(580);
  });
});

describe('a sale', () => {
  it("takes any of its animals' weights, and names the field at fault", () => {
    const { farm, ids, sell, load } = pen();
    const [a, b, c] = ids;
    expect(Object.keys(problemsIn(sell({ weights: { [a]: '4x', [c]: '4500' } })))).toEqual([
      `kg.${a}`,
      `kg.${c}`,
    ]);
    const doubts = questionsIn(sell({ weights: { [a]: '900', [b]: '900' } }));
    expect(doubts['Confirm unusual weight']).toMatch(/^A: .*\nB: /);
    farm.save(sell({ weights: { [a]: '450', [b]: '', [c]: '470,5' } }));
    expect(loadKg(farm.herd, load())).toBe(450 + 300 + 470.5);
  });

  it('loses an animal whose exit is undone, or was a death', () => {
    const { farm, ids, sell } = pen();
    farm.save(sell());
    farm.save(undoExit(farm.context, { animalId: ids[0] }));
    const eventId = farm.herd.animal(ids[1])!.exit!.id;
    farm.save(correctExit(farm.context, { animalId: ids[1], eventId, status: 'dead' }));
    expect(loadsOn(farm)).toEqual(['Sale to Packer, 2026-05-01: C']);
  });

  it("can be a field hand's, and undone by them", () => {
    const { farm, sell } = pen();
    farm.actor = { userId: 'hand', role: 'worker' };
    const saved = farm.save(sell());
    farm.save(undo(farm.context, saved));
    expect([farm.herd.activeAnimals.length, loadsOn(farm)]).toEqual([3, []]);
  });

  it('is asked about again when its load is dated into a withdrawal', () => {
    const { farm, ids, sell, load } = pen();
    const dose = { vaccine: 'Bovilis', doseMl: 2, withdrawalDays: 21 };
    farm.add('vaccination', { ...dose, animalId: ids[0], date: '2026-04-01' });
    farm.save(sell());
    const saved = farm.save(editLoad(farm.context, { loadId: load().id, date: '2026-04-22' }));
    expect(questionsIn(saved)).toHaveProperty(['Sell within withdrawal?']);
    expect(farm.herd.animals.map(({ exit }) => exit?.date)).toEqual(Array(3).fill('2026-04-22'));
  });

  it('from before there were loads can be put in one, but an unsold animal cannot', () => {
    const { farm, ids, sell } = pen();
    farm.save(sell({ animalIds: ids.slice(1), party: undefined }));
    const form = { kind: 'sale', loadId: null, party: 'Mart', date: '2026-05-01' } as const;
    expect(problemsIn(putInLoad(farm.context, { ...form, animalIds: ids }))).toEqual({
      form: 'Not sold: A',
    });
    farm.save(putInLoad(farm.context, { ...form, animalIds: ids.slice(1) }));
    expect(loadsOn(farm)).toEqual(['Sale to Mart, 2026-05-01: B C']);
  });

  it('says how many of its weights are from before the day', () => {
    const { farm, ids, sell, load } = pen();
    farm.add('weighing', { animalId: ids[1], date: '2026-05-01', kg: 440 });
    farm.save(sell({ weights: { [ids[0]]: '450' } }));
    expect(earlierWeightsNote(farm.herd, load())).toBe('1 of 3 not weighed on the day of sale');
    farm.save(undoExit(farm.context, { animalId: ids[2] }));
    expect(earlierWeightsNote(farm.herd, load())).toBeUndefined();
  });

  it('prints its tags, weights and every withdrawal, with names kept as text', () => {
    const { farm, ids, sell, load } = pen();
    const dose = { animalId: ids[1], date: '2026-04-20', doseMl: 2 };
    farm.add('vaccination', { ...dose, vaccine: 'Bovilis', withdrawalDays: 21 });
    farm.add('vaccination', { ...dose, vaccine: 'Draxxin', withdrawalDays: 49 });
    farm.save(sell({ party: '<b>Packer', weights: { [ids[0]]: '450' } }));
    const page = loadSheetPage(farm.herd, 'Riverbend', load());
    expect(page).toContain('Riverbend · 1 May 2026 · 3 head · 1,050 kg');
    expect(page).toContain('<td>450 kg</td>');
    expect(page).toContain('<td>300 kg on 1 Jan 2026</td>');
    expect(page).toContain('Draxxin until 8 Jun 2026; Bovilis until 11 May 2026');
    expect(page).not.toContain('<b>');
  });
});

it('a death takes its cause, and joins no load', () => {
  const { farm, ids, sell } = pen();
  farm.save(sell({ status: 'dead', cause: ' Bloat ' }));
  expect(farm.herd.animal(ids[0])!.exit).toMatchObject({ cause: 'Bloat', loadId: null });
});

describe('an animal that joins a load which has an amount', () => {
  const TITLE = "Part of this load's amount?";
  const price = (farm: TestFarm, basis: LoadAmountForm['basis'] = 'total') =>
    farm.save(setLoadAmount(farm.context, { value: '1800', basis }, listLoads(farm.herd)[0]!.id));

  it.each([
    ['total', [TITLE]],
    ['head', []],
    ['kg', []],
  ] as const)('is asked about only if that is a total: %s', (basis, titles) => {
    const farm = new TestFarm();
    farm.save(arrive(farm, 'A', ''));
    price(farm, basis);
    expect(Object.keys(questionsIn(arrive(farm, 'B', '')))).toEqual(titles);
    expect(questionsIn(arrive(farm, 'B', 'Hill Farm'))).toEqual({});
  });

  it('is asked about in a sale, and when it is put in later', () => {
    const { farm, ids, sell, load } = pen();
    farm.save(sell({ animalIds: [ids[0]] }));
    price(farm);
    const asked = {
      [TITLE]:
        'Sale to Packer, 1 May 2026, has 1,800.00 in all. With 2 more, that is the amount for ' +
        '3 animals. For a separate load, name another buyer.',
    };
    expect(questionsIn(sell({ animalIds: ids.slice(1) }))).toEqual(asked);

    const form = { kind: 'sale', loadId: load().id, party: '', date: '' } as const;
    farm.save(sell({ animalIds: ids.slice(1), party: 'Mart' }));
    expect(questionsIn(putInLoad(farm.context, { ...form, animalIds: ids }))).toEqual(asked);
    expect(questionsIn(putInLoad(farm.context, { ...form, animalIds: [ids[0]] }))).toEqual({});
  });

  it('stops the chute once', () => {
    const farm = new TestFarm();
    const receive = (tag: string) => farm.save(arrive(farm, tag, '', farm.today, receiveAnimal));
    receive('A');
    price(farm);
    expect(Object.keys(questionsIn(receive('B')))).toEqual([TITLE]);
    expect(questionsIn(receive('C'))).toEqual({});
  });
});
