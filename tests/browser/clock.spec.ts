import type { Page } from '@playwright/test';
import { formatDay } from '@tallybook/core';

import {
  button,
  daysAgo,
  expect,
  expectAccessible,
  goOffline,
  openTab,
  reopen,
  test,
  text,
} from './support';
import { question, row } from './support/herd';
import type { ServedFarm } from './support/served-farm';

const DAY = 86_400_000;
const dateQuestion = (page: Page) => question(page, "What is today's date?");
const answer = (page: Page, day: string) => button(page, `Today is ${formatDay(day)}`).click();

async function treat(farm: ServedFarm) {
  const animalId = await farm.addAnimal('A-1', { [daysAgo(30)]: 320 });
  const dose = { vaccine: 'Bovilis', doseMl: 2, withdrawalDays: 21 };
  await farm.add('vaccination', { animalId, date: daysAgo(1), ...dose });
}

test('a clock that leaps 40 days offline is asked about, and ends no withdrawal', async ({
  farm,
  openPhone,
}) => {
  await treat(farm);
  let page = await openPhone(farm.manager);
  await goOffline(page);
  await page.clock.setSystemTime(Date.now() + 40 * DAY);
  page = await reopen(page);
  await expect(dateQuestion(page)).toContainText(`last used on ${formatDay(daysAgo(0))}`);
  await expect(row(page, 'A-1')).toContainText(/withdrawal/i);
  await page.keyboard.press('Enter');
  await page.keyboard.press('Escape');
  await expectAccessible(page);
  await answer(page, daysAgo(0));

  page = await reopen(page);
  await expect(row(page, 'A-1')).toContainText(/withdrawal/i);
  await text(page, "Phone's date is wrong").click();
  await button(page, "That is not today's date").click();
  await expect(dateQuestion(page)).toBeVisible();

  await page.clock.setSystemTime(Date.now());
  page = await reopen(page);
  await expect(page.getByTestId('sync-banner')).toBeVisible();
  await expect(dateQuestion(page).or(text(page, "Phone's date is wrong"))).toBeHidden();
});

test('a reader that goes on typing at the chute chooses no date, and is told so', async ({
  farm,
  openPhone,
}) => {
  await treat(farm);
  const page = await openPhone(farm.manager);
  await goOffline(page);
  await openTab(page, 'Record');
  await expect(page.getByTestId('chute-tag')).toBeAttached();
  await page.clock.setSystemTime(Date.now() + 40 * DAY);
  await page.evaluate(() => document.dispatchEvent(new Event('visibilitychange')));
  await expect(dateQuestion(page)).toBeVisible();

  for (const endOfScan of ['Enter', 'Tab']) {
    await page.keyboard.type('982000123456789');
    await page.keyboard.press(endOfScan);
    await page.keyboard.type('362\n');
    await expect(dateQuestion(page)).toContainText('Not a date, and not recorded');
  }
  await answer(page, daysAgo(0));
  await page.keyboard.type('A-1\n362\n');
  await expect(page.getByTestId('last-saved')).toContainText('362');
  await expect(page.getByTestId('sync-banner')).toHaveText('1 changes waiting');
});

test('a server that is 30 days ahead is asked about, and ends no withdrawal', async ({
  farm,
  openPhone,
}) => {
  await treat(farm);
  const page = await openPhone(farm.manager, { serviceWorkers: 'block' });
  await page.route('**/sync/**', async (route) => {
    const response = await route.fetch();
    const json = { ...(await response.json()), serverTime: Date.now() + 30 * DAY };
    await route.fulfill({ json });
  });
  await page.reload();
  await expect(dateQuestion(page)).toContainText(`server says ${formatDay(daysAgo(-30))}`);
  await answer(page, daysAgo(0));
  await expect(row(page, 'A-1')).toContainText(/withdrawal/i);
  await expect(text(page, "Server's date is wrong")).toBeVisible();

  await page.unrouteAll({ behavior: 'wait' });
  await page.reload();
  await expect(page.getByTestId('sync-banner')).toHaveText('Synced');
  await expect(text(page, "Server's date is wrong")).toBeHidden();
});
