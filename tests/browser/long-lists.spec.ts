import { create, plan } from '@tallybook/core';

import { button, daysAgo, expect, openTab, test } from './support';

test.beforeEach(async ({ farm }) => {
  await farm.run((context) => {
    const animals = Array.from({ length: 400 }, (_, n) => {
      const animal = create(context, 'animal', { tag: `${n}`, entryPenId: farm.penId });
      const weigh = (days: number, kg: number) =>
        create(context, 'weighing', { animalId: animal.record.id, date: daysAgo(days), kg });
      return [animal, weigh(300, 300), weigh(0, 301 + n)];
    });
    return plan(context, animals);
  });
});

test('a long list under another screen draws no more rows, and keeps its place', async ({
  farm,
  openPhone,
}) => {
  const page = await openPhone(farm.manager);
  await openTab(page, 'Reports');
  await page.getByRole('checkbox', { name: 'Bottom only' }).hover();
  await page.mouse.wheel(0, 3000);
  const row = page.getByTestId('rank-48');
  await row.click();
  await button(page, 'Back').click();
  await expect(row).toBeInViewport();
  expect(await page.getByTestId(/^(rank|animal)-/).count()).toBeLessThan(120);
});

test('the keyboard goes through a long list in order, there and back', async ({
  farm,
  openPhone,
}) => {
  const page = await openPhone(farm.manager);
  await openTab(page, 'Reports');
  await page.getByRole('checkbox', { name: 'Bottom only' }).focus();
  const step = async (key: string, rank: number) => {
    await expect(page.getByTestId(`rank-${rank}`)).toBeAttached();
    await page.keyboard.press(key);
    await expect(page.getByTestId(`rank-${rank}`).getByRole('button')).toBeFocused();
  };
  for (let rank = 1; rank <= 40; rank++) await step('Tab', rank);
  for (let rank = 39; rank >= 1; rank--) await step('Shift+Tab', rank);
});

test('a long list is read in order after scrolling', async ({ farm, openPhone }) => {
  const page = await openPhone(farm.manager);
  await openTab(page, 'Reports');
  await page.getByRole('checkbox', { name: 'Bottom only' }).hover();
  await page.mouse.wheel(0, 1000);
  await expect(page.getByTestId('rank-19')).toBeAttached();
  await expect(async () => {
    const ranks = (await page.getByTestId(/^rank-/).allInnerTexts()).map((row) => parseInt(row));
    expect(ranks).toEqual(ranks.toSorted((a, b) => a - b));
  }).toPass();
});
