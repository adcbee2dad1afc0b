import fc from 'fast-check';
import { describe, expect, it, onTestFinished, vi } from 'vitest';

import { correct, remove, replacement } from '../commands/drafts';
import { plan } from '../commands/plan';
import * as loaded from '../index';
import { ENTITY_NAMES, animalIdOf, type EntityRecord } from '../records/entities';
import { RecordMap } from '../records/record-map';
import { TestFarm } from '../testing';
import { addDays } from '../values/day';
import type { Herd } from './herd';
import type { RecordSource } from '../records/record-source';

const KINDS = ['weigh', 'vaccinate', 'move', 'exit', 'correct', 'rival', 'remove'] as const;

/** The days span the spring clock changes of both Europe and America, and often coincide. */
const steps = fc.array(
  fc.record({
    kind: fc.constantFrom(...KINDS),
    animal: fc.nat(2),
    day: fc.nat(12).map((n) => n * 3),
    amount: fc.nat(40),
  }),
  { maxLength: 30, size: 'max' },
);
type Steps = typeof steps extends fc.Arbitrary<infer Value> ? Value : never;

/** Every record of a farm where phones did these things apart. The third animal is merged away. */
function recordsAfter(history: Steps): EntityRecord[] {
  const farm = new TestFarm();
  const pens = [farm.penId, farm.add('pen', { name: 'Pen 2' }), farm.add('pen', { name: 'Pen 3' })];
  const entry = { '2026-03-01': 300 };
  const ids = [farm.addAnimal('1', entry), farm.addAnimal('1', entry)];
  ids.push(farm.addAnimal('2', entry, { mergedIntoId: ids[0] }));

  for (const { kind, animal, day, amount } of history) {
    const { context } = farm;
    const event = { animalId: ids[animal]!, date: addDays('2026-03-01', day) };
    const change = { date: event.date, kg: 300 + amount };
    const weighings = farm.herd.records.ofAnimal('weighing', event.animalId);
    const target = weighings[amount % weighings.length]!;
    const act = {
      weigh: () => farm.add('weighing', { ...event, ...change }),
      vaccinate: () =>
        farm.add('vaccination', {
          ...event,
          vaccine: `V${day}`,
          doseMl: 2,
          withdrawalDays: amount,
        }),
      move: () =>
        farm.add('movement', { ...event, fromPenId: farm.penId, toPenId: pens[amount % 3]! }),
      exit: () => farm.add('exit', { ...event, ...change, status: amount % 2 ? 'sold' : 'dead' }),
      correct: () => farm.save(plan(context, [correct(context, 'weighing', target, change)])),
      rival: () =>
        farm.save(
          plan(context, [[replacement(context, 'weighing', target, { ...target, ...change })]]),
        ),
      remove: () => farm.save(plan(context, [[remove('weighing', target)]])),
    };
    act[kind]();
  }
  return ENTITY_NAMES.flatMap((entity) =>
    farm.herd.records.all(entity).map((record) => ({ entity, record })),
  );
}

function figuresOf(herd: Herd, { describeEvent, explainFlag, flagsOf, timelineOf }: typeof loaded) {
  return Object.fromEntries(
    herd.animals.map((animal) => [
      animal.id,
      {
        status: animal.status,
        growth: animal.growth,
        pens: [animal.penId, animal.penOn('2026-03-16')],
        withdrawal: animal.withdrawalOn('2026-03-30'),
        flags: flagsOf(herd, animal).map((flag) => explainFlag(herd, flag)),
        story: timelineOf(animal).map((item) => [item, describeEvent(herd, animal, item)]),
      },
    ]),
  );
}

/** The figures once the records have arrived one by one, being read after those that `looks` picks. */
function receive(entries: readonly EntityRecord[], looks: readonly boolean[] = [], core = loaded) {
  const arrived = new RecordMap();
  const all = (wanted: string) =>
    arrived.entries().flatMap(({ entity, record }) => (entity === wanted ? record : []));
  const ofAnimal = (entity: Entity, id: string) =>
    all(entity).filter((record) => animalIdOf(record) === id);
  const source = {
    ...loaded.NO_RECORDS,
    get: (entity, id) => arrived.get(entity, id),
    all,
    ofAnimal,
  } as RecordSource;
  let herd = new core.Herd(source, '2026-03-25');
  entries.forEach((entry, index) => {
    arrived.put(entry);
    herd = herd.after(source, [entry]);
    if (looks[index % looks.length]) figuresOf(herd, core);
  });
  return figuresOf(herd, core);
}

describe('figures', () => {
  it('do not depend on the order in which records arrive, or on when they are read', () => {
    const arrivals = steps.map(recordsAfter).chain((entries) =>
      fc.record({
        entries: fc.constant(entries),
        shuffled: fc.shuffledSubarray(entries, { minLength: entries.length }),
        looks: fc.array(fc.boolean(), { minLength: 1, maxLength: 5 }),
      }),
    );
    fc.assert(
      fc.property(arrivals, ({ entries, shuffled, looks }) => {
        expect(receive(shuffled, looks)).toEqual(receive(entries));
      }),
    );
  });

  it.each([
    ['Europe/Athens', -120],
    ['America/Sao_Paulo', 180],
    ['America/Los_Angeles', 480],
    ['Pacific/Kiritimati', -840],
  ])('are the same in %s as in UTC', async (zone, offset) => {
    onTestFinished(() => void vi.unstubAllEnvs());
    const farms = fc.sample(steps, 20).map(recordsAfter);
    const figuresIn = async (timeZone: string) => {
      vi.stubEnv('TZ', timeZone);
      // Day arithmetic is remembered, so each zone needs modules of its own.
      vi.resetModules();
      const core = await import('../index');
      return farms.map((entries) => receive(entries, [], core));
    };
    const inUtc = await figuresIn('UTC');
    expect(await figuresIn(zone)).toEqual(inUtc);
    expect(new Date(Date.UTC(2026, 0, 1)).getTimezoneOffset()).toBe(offset);
  });
});
