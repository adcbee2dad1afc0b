import type { Page } from '@playwright/test';
import { addDays, create, formatDay, plan, usualPeriods } from '@tallybook/core';

import { button, daysAgo, expect, expectAccessible, field, goOffline } from './support';
import { openTab, test, text } from './support';
import { choose, figure, listedTags, row } from './support/herd';
import type { ServedFarm } from './support/served-farm';

const DESK = { viewport: { width: 1366, height: 768 }, hasTouch: false };
const lastMonth = usualPeriods(daysAgo(0)).find(({ name }) => name === 'Last month')!;

/**
 * Two pens, numbered from 1, that gain 1 kg a day and were weighed 2 days ago. The target is 540 kg.
 * 1 and 2 lost weight, 3 and 4 are ready, 5 will be in 3 days, 6 is due a booster, 7 was missed,
 * and 8 was sold last month.
 */
async function stock(farm: ServedFarm, head: number) {
  const pens = [farm.penId, await farm.add('pen', { name: 'Pen 2' })];
  const cycle = { name: 'Winter', startDate: daysAgo(102), targetExitKg: 540 };
  const entryCycleId = await farm.add('cycle', { ...cycle, status: 'open' });
  const lastKgs: Record<number, number> = { 1: 352, 2: 369, 3: 540, 4: 560, 5: 535 };
  await farm.run((context) => {
    const groups = Array.from({ length: head }, (_, index) => {
      const n = index + 1;
      const entryPenId = pens[n > head / 2 ? 1 : 0]!;
      const animal = create(context, 'animal', { tag: `${n}`, entryPenId, entryCycleId });
      const animalId = animal.record.id;
      const kg = lastKgs[n] ?? 400;
      const entryKg = n > 2 ? kg - 100 : 300;
      const weights = { 102: entryKg, 72: entryKg + 30, ...(n !== 8 && { 32: entryKg + 70 }) };
      const weighings = Object.entries({ ...weights, ...(n !== 7 && n !== 8 && { 2: kg }) }).map(
        ([days, kg]) => create(context, 'weighing', { animalId, date: daysAgo(+days), kg }),
      );
      const dose = { animalId, vaccine: 'Bovilis', doseMl: 2, withdrawalDays: 0, repeatDays: 21 };
      const others = {
        6: [create(context, 'vaccination', { ...dose, date: daysAgo(21) })],
        8: [create(context, 'exit', { animalId, date: lastMonth.from, status: 'sold' })],
        9: [create(context, 'note', { animalId, date: daysAgo(2), text: 'Lame left hind' })],
      }[n];
      return [animal, ...weighings, ...(others ?? [])];
    });
    return plan(context, groups);
  });
}

const expectListed = (page: Page, tags: string) =>
  expect.poll(async () => (await listedTags(page)).join(' ')).toBe(tags);
const count = (page: Page, name: string) => page.getByRole('checkbox', { name, exact: true });
const heading = (page: Page, name: string) => page.getByRole('heading', { name, exact: true });
const total = (page: Page) => page.getByTestId('total-weight').filter({ visible: true });

/** A click would scroll to a control, and a thumb does not. */
async function tap(control: ReturnType<Page['locator']>) {
  await expect(control).toBeInViewport({ ratio: 1 });
  await control.click();
}

test("a manager's questions take at most three taps, offline, on 800 head", async ({
  farm,
  openPhone,
}) => {
  await stock(farm, 800);
  const page = await openPhone(farm.manager);
  await goOffline(page);

  await tap(count(page, 'Losing weight, 2'));
  await expectListed(page, '1 2');
  await expect(row(page, '1')).toContainText('−18 kg in 30 days');

  await tap(count(page, 'Ready, 2'));
  await expectListed(page, '3 4');
  await tap(page.getByRole('radio', { name: 'In 7 days' }));
  await expectListed(page, '3 4 5');
  await expect(total(page)).toContainText('3 head · 1,635 kg as last weighed');
  await expect(total(page)).toContainText('about 1,641 kg today');
  await expectAccessible(page);

  await tap(count(page, 'Due, 1'));
  await expectListed(page, '6');
  await expect(row(page, '6')).toContainText(`Bovilis due ${formatDay(daysAgo(0))}`);

  await tap(button(page, 'Weigh days'));
  await tap(page.getByTestId(`weigh-day-${daysAgo(2)}`).getByRole('button'));
  await expect(page.getByTestId('weighed-All pens')).toContainText('798 head · 319,556 kg');
  await expectAccessible(page);
  await tap(button(page, 'All pens, 1 missed'));
  await expect(heading(page, `Missed, ${formatDay(daysAgo(2))}`)).toBeVisible();
  await expectListed(page, '7');
  for (let pages = 3; pages > 0; pages--) await button(page, 'Back').click();

  await tap(button(page, 'Head count'));
  await tap(page.getByRole('radio', { name: 'Last month' }));
  await expect(page.getByTestId('head-count-opening')).toContainText('800');
  await expect(page.getByTestId('head-count-closing')).toContainText('799');
  await expectAccessible(page);
  await tap(page.getByTestId('head-count-sold').getByRole('button'));
  await expectListed(page, '8');
});

test("the day's work at the chute opens its weigh day", async ({ farm, openPhone }) => {
  await farm.addAnimal('1', { [daysAgo(30)]: 300, [daysAgo(0)]: 345 });
  const page = await openPhone(farm.manager);
  await openTab(page, 'Record');
  await button(page, 'Weigh day summary').click();
  await expect(page.getByTestId('weighed-Pen 1')).toContainText('1 head · 345 kg');
});

test('the herd is narrowed by weight, weighing, product and note', async ({ farm, openPhone }) => {
  await stock(farm, 9);
  const page = await openPhone(farm.manager);
  await button(page, 'Weight').click();
  await field(page, 'Lightest').fill('535');
  await field(page, 'Heaviest').fill('54');
  await button(page, 'Show animals').click();
  await expect(text(page, "It can't be less than the lightest")).toBeVisible();
  await field(page, 'Heaviest').fill('540');
  await button(page, 'Show animals').click();
  await expectListed(page, '3 5');
  await button(page, 'Weight: 535–540 kg').click();
  await button(page, 'Any weight').click();

  await choose(page, 'Not weighed since', '14 days ago');
  await expectListed(page, '7');
  await choose(page, 'Not weighed since', 'No filter');
  await choose(page, 'Pen', 'Pen 2');
  await choose(page, 'Has not had', 'Bovilis');
  await expectListed(page, '5 7 9');
  await page.getByLabel('Search by tag or EID').fill('lame');
  await expectListed(page, '9');
  await expect(row(page, '9')).toContainText('Lame left hind');

  await page.getByLabel('Search by tag or EID').fill('5');
  await row(page, '5').click();
  await expect(figure(page, 'Weight today')).toContainText('537 kg');
  await expect(figure(page, 'Finish date')).toContainText(formatDay(addDays(daysAgo(0), 3)));
  await expect(text(page, 'Pen average').locator('../..')).toContainText('Target 540 kg');
});

test('an unknown EID in a load is a stop, and later scans still count', async ({
  farm,
  openPhone,
}) => {
  for (const n of [1, 2, 3]) {
    await farm.addAnimal(`${n}`, { [daysAgo(9)]: 300 + n }, { eid: `99900000000000${n}` });
  }
  const page = await openPhone(farm.manager);
  await button(page, 'Select animals').click();
  await page.getByLabel('Search by tag or EID').focus();
  await page.keyboard.type([1, 9, 2, 3].map((n) => `999 00000000000${n}\n`).join(''));
  await expect(text(page, '3 selected')).toBeVisible();
  await expect(total(page)).toContainText('3 head · 906 kg');
  await expect(page.getByRole('alert')).toContainText('No animal has 999000000000009');
  await button(page, 'OK').click();
  await expect(page.getByLabel('Search by tag or EID')).toBeFocused();
});

test('at a desk, Herd is a table beside the chosen animal', async ({ farm, openPhone }) => {
  await stock(farm, 40);
  const page = await openPhone(farm.manager, DESK);
  await row(page, '3').click();
  await expect(page.getByTestId('chosen-animal').getByRole('heading').first()).toHaveText('3');
  // 8 was sold, so this is the fifteenth.
  await expect(row(page, '16')).toBeInViewport({ ratio: 1 });
  await expectAccessible(page);

  const firstTwo = () => expect.poll(async () => (await listedTags(page)).slice(0, 2));
  await button(page, 'Sort by Weight').click();
  await firstTwo().toEqual(['4', '3']);
  await button(page, 'Weight, sorted down').click();
  await firstTwo().toEqual(['1', '2']);

  await page.reload();
  await expect(heading(page, '3')).toBeVisible();
  await openTab(page, 'Feed');
  await openTab(page, 'More');
  await page.goBack();
  await expect(heading(page, 'Feed')).toBeVisible();
  await page.goBack();
  await expect(heading(page, 'Herd')).toBeVisible();
});

test('a page keeps its address through a reload, also offline', async ({
  farm,
  openPhone,
  server,
}) => {
  await stock(farm, 9);
  const page = await openPhone(farm.manager);
  await button(page, 'Weigh days').click();
  await page.getByTestId(`weigh-day-${daysAgo(2)}`).click();
  await expect(page).toHaveURL(`${server.url}/?page=weigh-day&date=${daysAgo(2)}`);
  await page.reload();
  await expect(page.getByTestId('weighed-Pen 1')).toBeVisible();
  await goOffline(page);
  await page.reload();
  await expect(page.getByTestId('weighed-Pen 1')).toBeVisible();
  await page.goBack();
  await expect(heading(page, 'Weigh days')).toBeVisible();
  await page.goForward();
  await expect(heading(page, 'Weigh day')).toBeVisible();

  for (const [query, title] of [
    ['page=weigh-day&date=soon', 'Weigh day'],
    ['page=head-count&from=x&penId=y', 'Head count'],
    ['page=animal&animalId=nobody', 'Animal'],
    ['page=animal', 'Herd'],
    ['page=nowhere', 'Herd'],
  ] as const) {
    await page.goto(`${server.url}/?${query}`);
    await expect(heading(page, title)).toBeVisible();
  }
});
