import { describe, expect, it } from 'vitest';

import { TestFarm } from '../testing';
import { findAnimal } from './find-animal';

const ENTRY = { '2026-05-02': 320 };

function farmWith(...tags: string[]) {
  const farm = new TestFarm();
  const ids = tags.map((tag) => farm.addAnimal(tag, ENTRY));
  const find = (typed: string) => findAnimal(farm.herd, typed, farm.today);
  const offers = (typed: string) => find(typed).offers.map((o) => `${o.animal.tag} ${o.match}`);
  return { farm, ids, find, offers };
}

describe('findAnimal', () => {
  it('selects by tag, trimmed and in any case', () => {
    expect(farmWith('B-7', 'B-70').find(' b-7 ').animal?.tag).toBe('B-7');
  });

  it('offers 0042 for 42, and does not assume it', () => {
    const { find, offers } = farmWith('0042', '421', '142');
    expect(find('42')).toMatchObject({ animal: null });
    expect(offers('42')).toEqual(['0042 lookalike', '421 start', '142 part']);
  });

  it('keeps 42 and 0042 apart', () => {
    const { find } = farmWith('0042', '42');
    expect([find('42').animal?.tag, find('0042').animal?.tag]).toEqual(['42', '0042']);
  });

  it('offers a tag typed without its punctuation', () => {
    expect(farmWith('B-07').offers('b7')).toEqual(['B-07 lookalike']);
  });

  it('offers the animal that wore a tag before, unless another wears it now', () => {
    const { farm, find, offers } = farmWith();
    farm.addAnimal('900', ENTRY, { formerTags: [{ tag: 'Y12', until: '2026-05-10' }] });
    expect(offers('y12')).toEqual(['900 formerTag']);
    farm.addAnimal('Y12', ENTRY);
    expect(find('y12').animal?.tag).toBe('Y12');
  });

  it('selects by EID, and offers by its last digits', () => {
    const { farm, find, offers } = farmWith();
    farm.addAnimal('7', ENTRY, { eid: '999000001088420' });
    farm.addAnimal('999000001088421', ENTRY);
    expect(find('LA 999 000001088420').animal?.tag).toBe('7');
    expect(find('999 000001088421').animal?.tag).toBe('999000001088421');
    expect(offers('8420')).toEqual(['7 part']);
    expect(find('999 000001088422')).toMatchObject({ eid: '999000001088422', offers: [] });
  });

  it('says that an animal has exited, and selects the next to wear its tag', () => {
    const { farm, ids, find, offers } = farmWith('55');
    farm.add('exit', { animalId: ids[0]!, date: '2026-05-20', status: 'sold' });
    expect(offers('55')).toEqual(['55 exited']);
    expect(offers('5')).toEqual([]);
    const next = farm.addAnimal('55', ENTRY);
    expect(find('55').animal?.id).toBe(next);
  });

  it('offers both animals with a duplicate tag', () => {
    const { find, offers } = farmWith('B-7', 'B-7');
    expect(find('B-7').animal).toBeNull();
    expect(offers('B-7')).toEqual(['B-7 exact', 'B-7 exact']);
  });

  it('offers the five nearest, and nothing for no text', () => {
    const { offers } = farmWith('1000', '19', '21', '100', '12', '11', '10', '01');
    expect(offers('1').map((offer) => offer.split(' ')[0])).toEqual(['01', '10', '11', '12', '19']);
    expect(offers(' ')).toEqual([]);
  });
});
