import { formatDay, plan, remove } from '@tallybook/core';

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
  test,
  text,
} from './support';
import { addFinisher, addFinisherBatch } from './support/feed';
import { choose, figure, question } from './support/herd';

test('check 6: a diet that totals 95% cannot be saved', async ({ farm, openPhone }) => {
  const page = await openPhone(farm.manager);
  await openTab(page, 'Feed');
  await button(page, 'Ingredients').click();
  for (const [name, dryMatter] of Object.entries({ Corn: '88', Silage: '35' })) {
    await button(page, 'Add ingredient').click();
    await field(page, 'Name').fill(name);
    await field(page, 'Dry matter').fill(dryMatter);
    await button(page, 'Save').click();
  }
  await expect(text(page, '35% dry matter · no price')).toBeVisible();
  await button(page, 'Back').click();

  await button(page, 'Add diet').click();
  await field(page, 'Name').fill('Finisher');
  await choose(page, 'Ingredient 1', 'Corn');
  await field(page, 'Share 1').fill('60');
  await choose(page, 'Ingredient 2', 'Silage');
  await field(page, 'Share 2').fill('35');
  await expect(text(page, 'Total 95%')).toBeVisible();
  await expect(text(page, 'Total must be 100%')).toBeVisible();
  await expect(button(page, 'Save')).toBeDisabled();

  await field(page, 'Share 2').fill('40');
  await expect(text(page, 'Total must be 100%')).toBeHidden();
  await button(page, 'Save').click();
  await expect
    .poll(async () => (await farm.herd()).list('diet'))
    .toMatchObject([{ name: 'Finisher' }]);
});

test('check 7: Prepare diet plans 600 and 400 kg, and flags 540', async ({ farm, openPhone }) => {
  await addFinisher(farm);
  const page = await openPhone(await farm.hire('Joe'));
  await openTab(page, 'Feed');
  await button(page, 'Prepare diet').click();
  await field(page, 'Target').fill('1000');
  const [corn, silage] = [page.getByTestId('line-Corn'), page.getByTestId('line-Silage')];
  await expect(corn).toContainText('600 kg');
  await expect(silage).toContainText('400 kg');
  await field(page, 'Corn loaded').fill('540');
  await expect(corn).toContainText('Over 5% off plan');

  await button(page, 'Save').click();
  await expect(silage).toContainText('Amount loaded is required');
  await field(page, 'Silage loaded').fill('420');
  await button(page, 'Save').click();
  await expect(page.getByRole('heading', { name: 'Deviation from plan' })).toBeVisible();
  await expect(corn).toContainText('−60 kg (−10%)Over 5% off plan');
  await expect(silage).toHaveText(/\+20 kg \(\+5%\)$/);
});

test('check 8: 30 kg at 66.8% gives each of two animals 10.02 kg', async ({ farm, openPhone }) => {
  await addFinisherBatch(farm);
  for (const tag of ['A-1', 'A-2']) await farm.addAnimal(tag, { [daysAgo(0)]: 320 });
  const page = await openPhone(farm.manager);
  await goOffline(page);
  await openTab(page, 'Feed');
  await button(page, 'Pen feeding').click();
  await field(page, 'Delivered').fill('30');
  await field(page, 'Leftovers from the day before').fill('0');
  await expect(page.getByTestId('result-Dry matter per animal')).toContainText('10.02 kg');
  await button(page, 'Save').click();
  await expect(banner(page)).toHaveText('1 changes waiting');
  await button(page, 'Back').click();

  await openTab(page, 'Herd');
  for (const tag of ['A-1', 'A-2']) {
    await text(page, tag).click();
    await expect(page.getByTestId(`dry-matter-${daysAgo(0)}`)).toContainText('10.02 kg DM');
    await button(page, 'Back').click();
  }

  await openTab(page, 'Reports');
  await expect(figure(page, 'Dry matter fed')).toContainText('20.04 kg');
  await expect(text(page, 'Includes unsynced data from this device')).toBeVisible();
  await goOnline(page);
  await expect(text(page, 'Includes unsynced data from this device')).toBeHidden();
});

test('a corrected batch and a corrected feeding change the report', async ({ farm, openPhone }) => {
  const batchId = await addFinisherBatch(farm);
  await farm.add('penFeeding', {
    penId: farm.penId,
    batchId,
    date: daysAgo(0),
    deliveredKg: 3000,
    leftoverKg: 0,
  });
  const page = await openPhone(farm.manager);
  await openTab(page, 'Feed');
  await text(page, '3000 kg').click();
  await field(page, 'Delivered').fill('300');
  await button(page, 'Save').click();
  await expect(text(page, '300 kg')).toBeVisible();

  await page.getByRole('radio', { name: 'Batches' }).click();
  await button(page, /^Finisher/).click();
  await button(page, 'Correct batch').click();
  await field(page, 'Silage loaded').fill('600');
  await button(page, 'Save').click();
  await expect(figure(page, 'Dry matter')).toContainText('61.5%');
  await button(page, 'Back').click();

  await openTab(page, 'Reports');
  await expect(figure(page, 'Dry matter fed')).toContainText('184.5 kg unallocated');
});

test('the round goes on to the next pen, and into the next day', async ({ farm, openPhone }) => {
  const batchId = await addFinisherBatch(farm);
  const pens = [farm.penId];
  for (const name of ['Pen 2', 'Pen 3']) pens.push(await farm.add('pen', { name }));
  for (const [n, entryPenId] of [pens[0], pens[2]].entries())
    await farm.addAnimal(`A-${n}`, { [daysAgo(5)]: 320 }, { entryPenId });
  const feeding = { batchId, date: daysAgo(1), deliveredKg: 25, leftoverKg: 0 };
  await farm.add('penFeeding', { ...feeding, penId: pens[2]! });
  const page = await openPhone(farm.manager);
  await goOffline(page);
  await openTab(page, 'Feed');
  await button(page, 'Pen feeding').click();
  await expect(text(page, '2 pens to feed')).toBeVisible();
  await field(page, 'Delivered').fill('30');
  await button(page, 'Save').click();

  await expect(button(page, 'Pen: Pen 3')).toBeVisible();
  await expect(field(page, 'Delivered')).toBeFocused();
  await expect(text(page, 'Yesterday: 25 kg')).toBeVisible();
  await expect(text(page, '945 kg left')).toBeVisible();

  await page.clock.setSystemTime(Date.now() + 24 * 3600_000);
  await field(page, 'Delivered').fill('26');
  await button(page, 'Save').click();
  await expect(banner(page)).toHaveText('2 changes waiting');
  await button(page, 'Back').click();
  await expect(button(page, /^Pen 3.*26 kg/)).toContainText(formatDay(daysAgo(-1)));
});

test('a feeding that two offline phones record is flagged', async ({ farm, openPhone }) => {
  await addFinisherBatch(farm);
  const phones = [await openPhone(await farm.hire('Joe')), await openPhone(farm.manager)];
  for (const phone of phones) {
    await goOffline(phone);
    await openTab(phone, 'Feed');
    await button(phone, 'Pen feeding').click();
    await field(phone, 'Delivered').fill('300');
    await button(phone, 'Save').click();
    await expect(banner(phone)).toHaveText('1 changes waiting');
    await button(phone, 'Back').click();
  }
  for (const phone of phones) {
    await goOnline(phone);
    await expect(banner(phone)).toHaveText('Synced');
  }
  const page = phones[1]!;
  await button(page, 'Review feed flags').click();
  await expect(button(page, /^Pen 1.* · .*\d\d:\d\d/)).toHaveCount(2);
  await expectAccessible(page);
  await button(page, /^Pen 1.*Joe/).click();
  await button(page, 'Remove feeding').click();
  await question(page, 'Remove this feeding?').getByRole('button').last().click();
  await expect(text(page, 'Nothing to settle')).toBeVisible();
});

test('a feeding for a deleted pen is flagged until it is back', async ({ farm, openPhone }) => {
  const batchId = await addFinisherBatch(farm);
  const penId = await farm.add('pen', { name: 'North' });
  const pen = (await farm.herd()).records.get('pen', penId)!;
  await farm.run((context) => plan(context, [[remove('pen', pen)]]));
  const feeding = { penId, batchId, date: daysAgo(0), deliveredKg: 300, leftoverKg: 0 };
  await farm.add('penFeeding', feeding);

  const page = await openPhone(farm.manager);
  await openTab(page, 'Feed');
  await button(page, 'Review feed flags').click();
  await expect(text(page, 'Its pen was deleted')).toBeVisible();
  await button(page, 'Bring the pen back').click();
  await expect(text(page, 'Nothing to settle')).toBeVisible();
});

test('a back-dated batch shows the prices that it will keep', async ({ farm, openPhone }) => {
  const { dietId, lines } = await addFinisher(farm);
  const then = lines.map((line) => ({ ...line, costPerKg: line.costPerKg / 2 }));
  await farm.add('feedBatch', { dietId, lines: then, date: daysAgo(9), targetKg: 1000 });
  const page = await openPhone(farm.manager);
  await openTab(page, 'Feed');
  await button(page, 'Prepare diet').click();
  await expect(field(page, 'Corn price')).toBeHidden();
  await field(page, 'Date').fill(daysAgo(5));
  await expect(field(page, 'Corn price')).toHaveValue('0.15');
  const typed = {
    Target: '1000',
    'Corn loaded': '600',
    'Silage loaded': '400',
    'Silage price': '0.1',
  };
  for (const [name, value] of Object.entries(typed)) await field(page, name).fill(value);
  await expectAccessible(page);
  await button(page, 'Save').click();
  await expect(figure(page, 'Cost')).toContainText('130.00');
});

test('the feed screens are accessible on a small phone with large text', async ({
  farm,
  openPhone,
}) => {
  await addFinisherBatch(farm);
  const page = await openPhone(farm.manager, { viewport: { width: 360, height: 640 } });
  await enlargeText(page);
  await openTab(page, 'Feed');
  await expectAccessible(page);
  for (const path of [
    ['Ingredients', /^Corn/],
    ['Diets', /^Finisher/],
    ['Prepare diet'],
    ['Pen feeding'],
  ]) {
    for (const name of path) {
      await button(page, name).click();
      await expectAccessible(page);
    }
    await expect(button(page, 'Save')).toBeInViewport({ ratio: 1 });
    for (let back = 0; back < path.length; back++) await button(page, 'Back').click();
  }
});
