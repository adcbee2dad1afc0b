// Prints a phone's storage in today's format, the same at every run, as a release's fixture:
// npx tsx tools/store-fixture.ts > packages/device/fixtures/format-N.json
import { compareText, correct, create, ENTITY_NAMES } from '@tallybook/core';
import { TestCrew } from '@tallybook/device/testing';

/** Enough for the outbox to fold some into a page. */
const UNSENT_SAVES = 55;

const crew = await TestCrew.found();
const phone = crew.manager;
for (const tag of ['0042', '42', 'Ñandú-7']) await phone.addAnimal(tag);
await phone.weigh('0042', 326);
await phone.save((context) => {
  const [first, sold] = [phone.animal('0042'), phone.animal('Ñandú-7')];
  const event = { animalId: first.id, date: '2026-05-20' };
  const pen = create(context, 'pen', { name: 'Pen 2' });
  return [
    first
      .events('weighing')
      .slice(1)
      .flatMap((typo) => correct(context, 'weighing', typo, { kg: 362 })),
    [
      pen,
      create(context, 'movement', { ...event, fromPenId: first.penId, toPenId: pen.record.id }),
    ],
    [
      create(context, 'vaccination', {
        ...event,
        vaccine: 'IBR-BVD',
        doseMl: 2,
        withdrawalDays: 21,
      }),
    ],
    [create(context, 'note', { ...event, text: 'Lame left hind' })],
    [create(context, 'load', { kind: 'sale', date: '2026-05-13' })],
    [create(context, 'exit', { animalId: sold.id, date: '2026-05-13', status: 'sold', kg: 410 })],
  ];
});
await phone.sync();

crew.backend.mode = 'offline';
for (let left = UNSENT_SAVES - 1; left >= 0; left--) await phone.weigh('42', 350 - left);
await phone.device.compact();

const lines = (pairs: readonly (readonly [string, unknown])[]): string =>
  pairs.map(([key, value]) => `${JSON.stringify(key)}: ${JSON.stringify(value)}`).join(',\n');
const records = ENTITY_NAMES.map((entity) => {
  const all = [...phone.device.herd.records.all(entity)];
  return [entity, all.sort((a, b) => compareText(a.id, b.id))] as const;
});
const storage = [...phone.platform.storage.values];
console.log(`{"storage": {\n${lines(storage)}\n},\n"records": {\n${lines(records)}\n}}`);
