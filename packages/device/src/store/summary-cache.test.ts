import { addDays, correct, create, edit, flagsOf, Herd, remove } from '@tallybook/core';
import { summariseAnimal, type CommandContext, type Draft } from '@tallybook/core';
import fc from 'fast-check';
import { describe, expect, it, vi } from 'vitest';

import rootPackage from '../../../../package.json';
import { StorageError } from '../errors';
import { COMPACT_AFTER_MS } from '../replica';
import { TestCrew, type TestPhone } from '../testing';
import { RELEASE } from './summary-cache';
import { TableSet } from './table-set';

const DAY_MS = 86_400_000;
const WORK = ['add', 'weigh', 'weigh', 'vaccinate', 'move', 'exit', 'correct', 'remove'] as const;
const EDITS = ['merge', 'separate', 'delete', 'retag'] as const;
const UPKEEP = ['sync', 'compact', 'reopen', 'reopen', 'crash', 'discard', 'upgrade', 'clock'];

const step = fc.record({
  act: fc.constantFrom<string>(...WORK, ...EDITS, ...UPKEEP, ...UPKEEP),
  elsewhere: fc.boolean(),
  pick: fc.nat(5),
  amount: fc.nat(40),
});
type Step = typeof step extends fc.Arbitrary<infer Value> ? Value : never;

/** Dates run from a month ago to ten days ahead. */
function draftsFor({ act, pick, amount }: Step, context: CommandContext): Draft[] {
  const { records, openPens } = context.herd;
  const animals = records.all('animal');
  const animal = animals[pick % animals.length]!;
  const event = { animalId: animal.id, date: addDays('2026-05-02', amount) };
  const weight = { date: event.date, kg: 300 + amount + pick };
  const entity = (['weighing', 'vaccination', 'movement', 'exit'] as const)[amount % 4]!;
  const target = records.ofAnimal(entity, animal.id).find(({ deleted }) => !deleted);
  const [fromPenId, toPenId] = [openPens[0]!.id, openPens[amount % 2]!.id];
  const other = animals[amount % animals.length]!;
  const drafts: Record<string, () => Draft[]> = {
    add: () => [create(context, 'animal', { tag: `${pick}`, entryPenId: toPenId })],
    weigh: () => [create(context, 'weighing', { ...event, ...weight })],
    vaccinate: () => [
      create(context, 'vaccination', {
        ...event,
        vaccine: 'V',
        doseMl: 2,
        withdrawalDays: pick * 7,
      }),
    ],
    move: () => [create(context, 'movement', { ...event, fromPenId, toPenId })],
    exit: () => [create(context, 'exit', { ...event, ...weight, status: 'sold' })],
    correct: () => (target ? correct(context, entity, target, { date: event.date }) : []),
    remove: () => (target ? [remove(entity, target)] : []),
    merge: () => edit(context, 'animal', animal, { mergedIntoId: other.id }),
    separate: () => edit(context, 'animal', animal, { mergedIntoId: null }),
    delete: () => edit(context, 'animal', animal, { deleted: !animal.deleted }),
    retag: () => edit(context, 'animal', animal, { tag: `${amount % 4}` }),
  };
  return drafts[act]!();
}

function figuresOf(herd: Herd) {
  const active = herd.activeAnimals.map(({ id }) => id).sort();
  const animals = herd.animals.map((animal) => ({
    ...summariseAnimal(animal),
    growth: [animal.growth, animal.recentGain],
    exit: animal.exit,
    byDay: [-10, -1, 0, 10].flatMap((days) => {
      const day = addDays(herd.today, days);
      return [animal.withdrawalUntil(day), animal.withdrawalOn(day), animal.penOn(day)];
    }),
    flags: flagsOf(herd, animal).map(({ kind }) => kind),
  }));
  return { active, animals };
}

const afresh = ({ records, today }: Herd) => figuresOf(new Herd(records, today));
const cacheKeys = ({ platform }: TestPhone) =>
  [...platform.storage.values.keys()].filter((key) => key.includes('/summaries/'));

async function farmOfThree() {
  const crew = await TestCrew.found();
  const phone = crew.manager;
  await phone.save((context) => [[create(context, 'pen', { name: 'Pen 2' })]]);
  for (const tag of ['1', '2', '3']) await phone.addAnimal(tag);
  await phone.weigh('1', 362);
  await phone.sync();
  const other = await crew.hire('other', 'manager');
  crew.backend.mode = 'offline';
  await phone.device.compact();
  const sync = async (which: TestPhone) => {
    crew.backend.mode = 'succeed';
    await which.sync();
    crew.backend.mode = 'offline';
  };
  return { crew, phone, other, sync };
}

/** As if another release, which works weights out differently, had written the cache. */
function writeAsAnotherRelease(phone: TestPhone) {
  const { values } = phone.platform.storage;
  for (const key of cacheKeys(phone)) {
    const text = values.get(key)!;
    values.set(key, text.replace('"madeBy":"', '"madeBy":"0').replaceAll('320', '999'));
  }
}

it('gives the figures of a fresh computation, whatever happens, and a held herd keeps its own', async () => {
  let startsFromCache = 0;
  const steps = fc.array(step, { maxLength: 30, size: 'max' });
  await fc.assert(
    fc.asyncProperty(steps, async (story) => {
      const { crew, phone, other, sync } = await farmOfThree();
      const { storage } = phone.platform;
      const held: [Herd, unknown][] = [];
      const upkeep: Record<string, (step: Step) => unknown> = {
        sync: () => sync(phone),
        compact: () => phone.device.compact(),
        reopen: async () => {
          await phone.restart();
          if (phone.device.herd.activeAnimals.some(({ summary }) => summary)) startsFromCache++;
        },
        crash: async ({ pick, elsewhere }) => {
          let allowed = pick;
          storage.beforeChange = () => {
            if (allowed-- <= 0) throw new Error('killed');
          };
          await (elsewhere ? sync(phone) : phone.device.compact()).catch((error) =>
            expect(error).toBeInstanceOf(StorageError),
          );
          storage.beforeChange = undefined;
          await phone.restart();
        },
        discard: ({ pick }) => {
          const change = phone.device.changes()[pick];
          return change && phone.device.discard(change);
        },
        upgrade: () => (writeAsAnotherRelease(phone), phone.restart()),
        clock: ({ amount }) => (crew.time += (amount - 20) * (DAY_MS / 2)),
      };

      for (const one of story) {
        const worker = one.elsewhere ? other : phone;
        if (upkeep[one.act]) await upkeep[one.act]!(one);
        else {
          await worker.save((context) => [draftsFor(one, context)]);
          if (one.elsewhere) await sync(other);
        }
        // Every other herd is first read only at the end, when later ones have taken its place.
        const { herd } = phone.device;
        held.push([herd, afresh(herd)]);
        if (one.amount % 2) expect(figuresOf(herd)).toEqual(afresh(herd));
      }
      for (const [herd, figures] of held) {
        expect([figuresOf(herd), afresh(herd)]).toEqual([figures, figures]);
      }
    }),
    { numRuns: 80 },
  );
  expect(startsFromCache).toBeGreaterThan(25);
});

describe('a start', () => {
  it('reads no history once there has been a pause, with unsent work too', async () => {
    const { phone, other, sync } = await farmOfThree();
    await other.weigh('2', 350);
    await sync(other);
    await sync(phone);
    await phone.weigh('3', 335);
    phone.platform.elapse(COMPACT_AFTER_MS);
    await new Promise((resolve) => setTimeout(resolve));
    await phone.restart();
    const reads = vi.spyOn(TableSet.prototype, 'ofAnimal');
    expect(phone.device.herd.activeAnimals.map(({ adg }) => adg)).toEqual([1.4, 1, 0.5]);
    expect(reads).not.toHaveBeenCalled();
    reads.mockRestore();
  });

  it('drops summaries made with a change that another has taken the place of', async () => {
    const { phone } = await farmOfThree();
    await phone.weigh('2', 500);
    await phone.device.compact();
    await phone.device.discard(phone.device.changes()[0]!);
    await phone.weigh('2', 350);
    await phone.restart();
    expect(phone.animal('2').adg).toBe(1);
  });

  it('leaves out a weight that was summarised under a clock that has since been fixed', async () => {
    const { phone } = await farmOfThree();
    await phone.restart();
    expect(phone.animal('1').summary).toMatchObject({ latestDate: '2026-04-13' });
    expect(phone.device.herd.on('2026-04-11').withTag('1')[0]!.latest?.kg).toBe(320);
  });

  it("knows another release's summaries by a version that is the app's own", () => {
    expect(RELEASE).toBe(rootPackage.version);
  });

  it.each(['', '[]', '{"made'])(
    'works the figures out again if the cache holds "%s"',
    async (text) => {
      for (const index of [0, 1]) {
        const { phone } = await farmOfThree();
        phone.platform.storage.values.set(cacheKeys(phone)[index]!, text);
        await phone.restart();
        expect(phone.device.herd.activeAnimals.map(({ adg }) => adg)).toEqual([1.4, null, null]);
      }
    },
  );
});

it('tells the screens when the day turns and a weight dated ahead begins to count', async () => {
  const { crew, phone } = await farmOfThree();
  await phone.weigh('1', 400, '2026-06-03');
  await phone.device.compact();
  await phone.restart();
  const shown = () => phone.device.state.getState().herd.withTag('1')[0]!.latest?.kg;
  expect(shown()).toBe(362);
  crew.time += DAY_MS;
  await phone.device.context();
  expect(shown()).toBe(400);
});
