import type { Locator, Page } from '@playwright/test';
import { addAnimal, formatDay, plan } from '@tallybook/core';

import {
  banner,
  button,
  daysAgo,
  enlargeText,
  expect,
  expectAccessible,
  field,
  goOffline,
  goOnline,
  openTab,
  reopen,
  test,
  text,
} from './support';
import { choose } from './support/herd';
import type { ServedFarm } from './support/served-farm';

/** For the thousands of keys that 200 head take, on a busy machine too. */
const LOAD_TIMEOUT_MS = 15 * 60_000;

const job = (page: Page, name: string) => page.getByRole('checkbox', { name });
const result = (page: Page) => page.getByTestId('last-saved');
const stop = (page: Page) => page.getByRole('alertdialog');
const readout = (page: Page, name: 'tag' | 'weight') => page.getByTestId(`chute-${name}`);
const saveKey = (page: Page) => button(page, 'Enter: Save');
const brief = (page: Page) => page.getByTestId('animal-brief');
const eidOf = (place: number) => `99900000108${8420 + place}`;
const scanOf = (place: number) => eidOf(place).replace('999', '999 ');

/** Types each text and presses Enter, as fast as a reader. */
async function enter(page: Page, ...texts: string[]) {
  await page.keyboard.type(texts.map((typed) => `${typed}\n`).join(''));
}

/** Animals 100, 101 and so on, with EIDs, that entered at 320 kg 30 days ago. */
async function stock(farm: ServedFarm, head: number) {
  const entry = { sex: null, breed: '', date: daysAgo(30), kg: '320', cycleId: null };
  await farm.run((context) =>
    plan(
      context,
      Array.from({ length: head }, (_, place) => {
        const form = { ...entry, tag: `${100 + place}`, eid: eidOf(place), penId: farm.penId };
        const added = addAnimal(context, form);
        return added.ok ? added.groups.flat() : [];
      }),
    ),
  );
}

async function openChute(page: Page) {
  await openTab(page, 'Record');
  await expect(readout(page, 'tag')).toBeAttached();
  return page;
}

async function addVaccine(page: Page, ...fields: string[]) {
  await button(page, 'Add vaccine').click();
  await field(page, 'Vaccine').focus();
  await enter(page, ...fields);
  await expect(field(page, 'Vaccine')).toBeHidden();
}

async function moveTo(page: Page, pen: string) {
  await job(page, 'Movement').click();
  await choose(page, 'Destination pen', pen);
}

/** Under 320 kg stays, and the heavier go to Pen 2 and, from 345 kg, to Pen 3. */
async function sortThreeWays(page: Page) {
  await job(page, 'Sort by weight').click();
  await button(page, 'Add a band').click();
  await field(page, 'Band 2 from').fill('320');
  await field(page, 'Band 3 from').fill('345');
  await choose(page, 'Band 2 goes to', 'Pen 2');
  await choose(page, 'Band 3 goes to', 'Pen 3');
  await expectAccessible(page);
  await button(page, 'Start sorting').click();
}

/** Gives a function that taps each text, and Enter after it, where the keys are now. */
async function findKeypad(page: Page) {
  const places = new Map<string, [number, number]>();
  for (const key of [...'0123456789', '\n']) {
    const control = button(page, key === '\n' ? /^Enter/ : key);
    await control.hover();
    const box = (await control.boundingBox())!;
    places.set(key, [box.x + box.width / 2, box.y + box.height / 2]);
  }
  return async (...texts: string[]) => {
    for (const key of `${texts.join('\n')}\n`) await page.touchscreen.tap(...places.get(key)!);
  };
}

async function setUpFullPass(page: Page) {
  await job(page, 'Vaccination').click();
  await addVaccine(page, 'Clostridial 8', '2', '21', '00871', 'SC');
  await addVaccine(page, 'BRD', '5', '0', '', '');
  await moveTo(page, 'Pen 2');
}

/** Each animal's weights after its entry, as the server has them. */
async function weighings(page: Page, farm: ServedFarm) {
  await expect(banner(page)).toHaveText('Synced');
  const { animals } = await farm.herd();
  const later = animals.map(
    ({ tag, weights }) => [tag, weights.slice(1).map(({ kg }) => kg)] as const,
  );
  return Object.fromEntries(later.filter(([, weights]) => weights.length > 0));
}

test('check 10', async ({ farm, openPhone }) => {
  await stock(farm, 1);
  const page = await openChute(await openPhone(farm.manager));
  await job(page, 'Weighing').click();
  await moveTo(page, 'Pen 1');
  await page.keyboard.type('100');
  await saveKey(page).click();

  await expect(text(page, "Can't move to the same pen: 100 is already in Pen 1")).toBeVisible();
  await expect(banner(page)).toHaveText('Synced');
  expect((await farm.herd()).events('movement')).toEqual([]);
});

test('200 head go through by keyboard, offline, with a restart halfway', async ({
  farm,
  openPhone,
}) => {
  test.setTimeout(LOAD_TIMEOUT_MS);
  const pen2 = await farm.add('pen', { name: 'Pen 2' });
  await stock(farm, 200);
  let page = await openChute(await openPhone(await farm.hire('Joe')));
  await goOffline(page);
  await setUpFullPass(page);
  const kgOf = (place: number) => 340 + place / 4 - (place % 2) / 4;
  const putThrough = async (from: number, to: number) => {
    for (let place = from; place < to; place++)
      await enter(page, `${100 + place}`, `${kgOf(place)}`);
    await expect(result(page)).toContainText(`Saved offline${99 + to}`);
  };

  await putThrough(0, 100);
  await expect(page.getByTestId('still-to-do')).toContainText('100 still to do');
  page = await openChute(await reopen(page));
  await expect(page.getByTestId('still-to-do')).toContainText('100 still to do in Pen 1200, 201');
  await putThrough(100, 200);
  await expect(banner(page)).toHaveText('200 changes waiting');
  await goOnline(page);
  await expect(banner(page)).toHaveText('Synced');

  const second = await openChute(await openPhone(farm.manager));
  await expect(second.getByTestId('figure-Head')).toHaveText('Head200200 weighed');
  await expect(second.getByTestId('figure-Average')).toContainText('364.8 kg');
  await button(second, 'Show all 200').click();
  const rows = second.getByRole('dialog').getByRole('button');
  for (let place = 199; place >= 0; place--) {
    const row = rows.filter({
      hasText: `${100 + place}Clostridial 8 + BRD · Moved to Pen 2${kgOf(place)} kg`,
    });
    await row.evaluate((element) => element.scrollIntoView());
  }

  const herd = await farm.herd();
  const stored = (['weighing', 'vaccination', 'movement'] as const).map(
    (entity) => herd.records.all(entity).length,
  );
  expect(stored).toEqual([400, 400, 200]);
  for (const animal of herd.animals) {
    expect(animal.latest).toMatchObject({ date: daysAgo(0), kg: kgOf(Number(animal.tag) - 100) });
    expect(animal.events('vaccination')).toMatchObject([
      { vaccine: 'Clostridial 8', doseMl: 2, withdrawalDays: 21, batchNo: '00871', route: 'SC' },
      { vaccine: 'BRD', doseMl: 5, withdrawalDays: 0, batchNo: null, route: null },
    ]);
    expect(animal.events('movement')).toMatchObject([{ fromPenId: farm.penId, toPenId: pen2 }]);
  }
});

test('a message moves no key of the keypad', async ({ farm, openPhone }) => {
  await farm.add('pen', { name: 'Empty' });
  await stock(farm, 2);
  const page = await openChute(await openPhone(farm.manager));
  await expect(page.getByTestId('still-to-do')).toContainText('2 still to do in Pen 1');
  await enter(page, '100', '350');
  const before = await button(page, '4').boundingBox();
  await button(page, /^100.*350 kg/).click();
  await button(page, /^Weighed 350 kg/).click();
  await button(page, 'Yesterday').click();
  await button(page, 'Save').click();
  await expect(button(page, 'Save')).toBeHidden();
  await button(page, 'Back').click();
  await expect(button(page, '4')).toBeVisible();
  await expect(page.getByTestId('snackbar')).toBeVisible();
  expect(await button(page, '4').boundingBox()).toEqual(before);
});

for (const by of ['keypad', 'reader'] as const) {
  test(`200 head are received and later sorted three ways, offline, by ${by}`, async ({
    farm,
    openPhone,
  }) => {
    test.setTimeout(LOAD_TIMEOUT_MS);
    const pens = [farm.penId];
    for (const name of ['Pen 2', 'Pen 3']) pens.push(await farm.add('pen', { name }));
    const page = await openChute(await openPhone(await farm.hire('Joe')));
    await goOffline(page);
    const places = Array.from({ length: 200 }, (_, place) => place);
    const entryKg = (place: number) => 260 + (place % 50);
    const laterKg = (place: number) => entryKg(place) + 45;

    await button(page, 'Change the date').click();
    await field(page, 'Date').fill(daysAgo(30));
    await button(page, 'Use this date').click();
    await job(page, 'Receive a load').click();
    await page.getByRole('radio', { name: by === 'reader' ? 'Both' : 'Ear tag' }).click();
    await choose(page, 'Pen: Choose', 'Pen 1');
    await page.getByRole('radio', { name: 'Female' }).click();
    await field(page, 'Breed').fill('Angus');
    await expectAccessible(page);
    await button(page, 'Start receiving').click();
    const tapIn = await findKeypad(page);
    const put = by === 'keypad' ? tapIn : (...texts: string[]) => enter(page, ...texts);
    // The reader stutters: every third ear is read twice, and every fifth read has two Enters.
    const reads = (place: number) => [
      scanOf(place),
      ...(place % 3 ? [] : [scanOf(place)]),
      ...(place % 5 ? [] : ['']),
    ];
    for (const place of places) {
      await put(...(by === 'reader' ? reads(place) : []), `${100 + place}`, `${entryKg(place)}`);
    }
    await expect(result(page)).toContainText('299 · 309 kg');

    await button(page, 'Back to today').click();
    await button(page, 'Change the jobs').click();
    await job(page, 'Receive a load').click();
    await sortThreeWays(page);
    for (const place of places) {
      await put(...(by === 'reader' ? reads(place) : [`${100 + place}`]), `${laterKg(place)}`);
    }
    await expect(page.getByTestId('destination')).toHaveText('Pen 3');
    await expect(page.getByTestId('band')).toHaveText([
      'Stay60 head18720 kgUnder 320 kg',
      'Pen 2100 head33200 kg320 to under 345 kg',
      'Pen 340 head13980 kg345 kg and over',
    ]);
    await expect(banner(page)).toHaveText('400 changes waiting');
    await goOnline(page);
    await expect(banner(page)).toHaveText('Synced');

    const herd = await farm.herd();
    expect(herd.animals).toHaveLength(200);
    for (const place of places) {
      const [animal] = herd.withTag(`${100 + place}`);
      const kg = laterKg(place);
      expect(animal?.weights).toMatchObject([{ kg: entryKg(place) }, { kg }]);
      expect(animal?.penId).toBe(pens[kg < 320 ? 0 : kg < 345 ? 1 : 2]);
      const eid = by === 'reader' ? eidOf(place) : null;
      expect(animal?.record).toMatchObject({ eid, sex: 'F', breed: 'Angus' });
    }
  });
}

test('each spelling of a scan finds its animal, and none is saved as a weight', async ({
  farm,
  openPhone,
}) => {
  await stock(farm, 6);
  const page = await openChute(await openPhone(farm.manager));
  const spellings = [
    scanOf(0),
    `LA 00000 0 ${scanOf(1)}`,
    `0${eidOf(2)}`,
    scanOf(3).replace(' ', '.'),
    '3E7.0000109BA8',
    '8000F9C000109BA9',
  ];
  for (const [place, scan] of spellings.entries()) {
    await page.keyboard.type(scan);
    await page.keyboard.press(place % 2 === 0 ? 'Tab' : 'Enter');
    await expect(readout(page, 'tag')).toHaveText(`${100 + place}`);
    await enter(page, scan, `362${scan}`);
    await expect(readout(page, 'weight')).toHaveText('362');
    if (place < 5) await button(page, 'Leave this animal').click();
  }

  await enter(page, scanOf(0));
  await expect(stop(page)).toContainText('105 is not saved');
  expect(await weighings(page, farm)).toEqual({});
  await button(page, 'Save 105 at 362 kg, and go on').click();
  await expect(readout(page, 'tag')).toHaveText('100');
  await expect.poll(() => weighings(page, farm)).toEqual({ 105: [362] });
});

test('only a deliberate answer confirms an unusual weight', async ({ farm, openPhone }) => {
  await stock(farm, 3);
  const page = await openChute(await openPhone(farm.manager));
  const question = text(page, 'Confirm unusual weight');
  await enter(page, '100', '632', '', '', scanOf(1), 'Y12', '362');
  await page.keyboard.type(scanOf(2));
  await page.keyboard.press('Tab');
  await enter(page, '');
  await expect(question).toBeVisible();
  await expect(stop(page)).toContainText('100: 632 kg');
  await expectAccessible(page);

  await page.keyboard.press('Escape');
  await enter(page, '362', '101', '500', 'y', '102');
  await page.keyboard.type('501');
  await saveKey(page).dblclick();
  await expect(question).toBeVisible();
  await button(page, 'Confirm').dblclick();
  await expect(result(page)).toContainText('501');
  await expect(readout(page, 'tag')).toBeEmpty();
  await expect.poll(() => weighings(page, farm)).toEqual({ 100: [362], 101: [500], 102: [501] });
});

test('two taps at the right end of Save make one record, which Undo takes back', async ({
  farm,
  openPhone,
}) => {
  await stock(farm, 1);
  let page = await openChute(await openPhone(farm.manager));
  await enter(page, '100');
  await page.keyboard.type('362,5');
  await expect(text(page, '+42.5 kg in 30 days')).toBeVisible();
  await goOffline(page);
  await page.waitForTimeout(1000);
  page = await openChute(await reopen(page));
  await goOnline(page);
  const { x, y, width } = (await saveKey(page).boundingBox())!;
  await page.mouse.dblclick(x + width - 12, y + 12, { delay: 60 });
  await expect(result(page)).toContainText('100 · 362.5 kg+42.5 kg in 30 daysADG 1.42 kg/day');
  await expect.poll(() => weighings(page, farm)).toEqual({ 100: [362.5] });

  await button(page, 'Undo').click();
  await expect(text(page, 'Undone: 100 · 362,5 kg')).toBeVisible();
  await enter(page, '', '363');
  await expect.poll(() => weighings(page, farm)).toEqual({ 100: [363] });
});

test('a changed date shows, survives a restart, and ends at midnight', async ({
  farm,
  openPhone,
}) => {
  await stock(farm, 2);
  let page = await openChute(await openPhone(farm.manager));
  await goOffline(page);
  await button(page, 'Change the date').click();
  // The keyboard opens.
  await page.setViewportSize({ width: 390, height: 400 });
  await field(page, 'Date').fill(daysAgo(-1));
  await enter(page, '');
  await expect(text(page, "The date can't be in the future")).toBeVisible();
  await field(page, 'Date').fill(daysAgo(3));
  await button(page, 'Use this date').click();

  page = await openChute(await reopen(page));
  const band = text(page, `Recording for ${formatDay(daysAgo(3))}`);
  await expect(band).toBeVisible();
  await expectAccessible(page);
  await enter(page, '100', '350');
  await expect(result(page)).toContainText('+30 kg in 27 days');

  await page.clock.setSystemTime(new Date(`${daysAgo(-1)}T00:00:30`));
  await enter(page, '101', '350');
  await expect(text(page, 'The date is back to today')).toBeVisible();
  await enter(page, 'y');
  await expect(result(page)).toContainText('+30 kg in 31 days');
  await expect(band).toBeHidden();
});

test('the chute fits a small phone, and large text', async ({ farm, openPhone }) => {
  for (const name of ['Pen 2', 'Pen 3']) await farm.add('pen', { name });
  await stock(farm, 2);
  const [animal] = (await farm.herd()).withTag('101');
  const dose = { vaccine: 'Pinkeye', doseMl: 2, withdrawalDays: 60 };
  await farm.add('vaccination', { ...dose, animalId: animal!.id, date: daysAgo(5) });
  const page = await openChute(
    await openPhone(farm.manager, { viewport: { width: 360, height: 640 } }),
  );
  await job(page, 'Vaccination').click();
  await button(page, 'Add vaccine').click();
  const drug = { Vaccine: 'Ivermectin', Dose: '1', Withdrawal: '28', 'Dose is for every': '50' };
  for (const [name, value] of Object.entries(drug)) await field(page, name).fill(value);
  await button(page, 'Use this vaccine').click();
  await sortThreeWays(page);
  const expectInView = async (...parts: Locator[]) => {
    for (const part of parts) await expect(part).toBeInViewport({ ratio: 1 });
  };

  await enter(page, '100', '362');
  await expectInView(button(page, 'Undo'), text(page, 'ADG 1.40 kg/day'));
  await enter(page, '101');
  await expectInView(brief(page));
  await page.keyboard.type('340');
  await expect(brief(page)).toContainText(`In withdrawal until ${formatDay(daysAgo(-55))}`);
  const destination = page.getByTestId('destination');
  await expect(destination).toHaveCSS('color', 'rgb(163, 45, 45)');
  const readouts = [readout(page, 'tag'), readout(page, 'weight')];
  const work = [...readouts, destination, text(page, '6.8 ml Ivermectin'), saveKey(page)];
  await expectInView(...work, text(page, '+20 kg in 30 days'), text(page, /^In withdrawal/));
  for (const key of await page.getByRole('group', { name: 'Keypad' }).getByRole('button').all()) {
    const { width, height } = (await key.boundingBox())!;
    expect(Math.min(width, height)).toBeGreaterThanOrEqual(56);
  }
  await expectAccessible(page);

  await enlargeText(page);
  await page.keyboard.type('.5');
  await expectInView(...work);
  expect(await page.evaluate(() => document.documentElement.scrollWidth)).toBe(360);
  await expectAccessible(page);
});

test("the keypad's letters last for one tag", async ({ farm, openPhone }) => {
  await farm.addAnimal('7A', { [daysAgo(30)]: 320 });
  const page = await openChute(await openPhone(farm.manager));
  for (const key of ['7', 'Letters', 'A', 'Enter: Next', ...'362', 'Enter: Save']) {
    await button(page, key).tap();
  }
  await expect(result(page)).toContainText('7A · 362 kg');
  await expect(button(page, '7')).toBeVisible();
});

test('at a desk the keypad gives way, and Tab still reaches the controls', async ({
  farm,
  openPhone,
}) => {
  await stock(farm, 1);
  const desk = { viewport: { width: 1366, height: 768 }, hasTouch: false };
  const page = await openChute(await openPhone(farm.manager, desk));
  await expect(page.getByRole('group', { name: 'Keypad' })).toBeHidden();
  await enter(page, '100', '362');
  await expect(result(page)).toContainText('362 kg');
  // The day's list follows the save, and changes what Tab reaches.
  await expect(button(page, 'Weigh day summary')).toBeVisible();
  await button(page, 'Undo').focus();
  await page.keyboard.press('Tab');
  await page.keyboard.press('Shift+Tab');
  await page.keyboard.press('Enter');
  await expect(text(page, 'Undone: 100 · 362 kg')).toBeVisible();
});
