import { assignToCycle, create, plan } from '@tallybook/core';

import { button, daysAgo, expect, expectAccessible, field, openTab, test, text } from './support';
import { addFinisherBatch } from './support/feed';
import { choose, figure } from './support/herd';

test('check 12: closing a cycle is blocked, and lists the animals that remain', async ({
  farm,
  openPhone,
}) => {
  const entryCycleId = await farm.add('cycle', {
    name: 'Winter',
    startDate: daysAgo(30),
    targetExitKg: 550,
    status: 'open',
  });
  await farm.addAnimal('A-1', { [daysAgo(30)]: 320 }, { entryCycleId });
  const animalId = await farm.addAnimal('A-2', { [daysAgo(30)]: 320 }, { entryCycleId });
  await farm.add('exit', { animalId, date: daysAgo(1), status: 'sold' });
  const page = await openPhone(farm.manager);
  await openTab(page, 'Reports');
  await button(page, 'Cycles').click();
  await button(page, /^Winter/).click();
  await button(page, 'Close cycle').click();

  const remaining = page.getByRole('dialog');
  await expect(remaining).toContainText("Can't close Winter: 1 animal is still in it");
  await expect(remaining.getByRole('button', { name: /^A-/ })).toHaveText([/^A-1/]);
  await expectAccessible(page);
  expect((await farm.herd()).list('cycle')).toMatchObject([{ status: 'open' }]);
});

test('a cycle goes from opening to a printed summary', async ({ farm, openPhone }) => {
  const name = '<i>Winter</i> & co';
  const sold = await farm.addAnimal('A-1', { [daysAgo(20)]: 300, [daysAgo(10)]: 320 });
  const dead = await farm.addAnimal('A-2', { [daysAgo(20)]: 340, [daysAgo(10)]: 350 });
  const feeding = {
    penId: farm.penId,
    batchId: await addFinisherBatch(farm),
    deliveredKg: 25,
    leftoverKg: 0,
  };
  await farm.run((context) =>
    plan(context, [
      Array.from({ length: 20 }, (_, day) =>
        create(context, 'penFeeding', { ...feeding, date: daysAgo(day + 1) }),
      ),
    ]),
  );

  const page = await openPhone(farm.manager, { colorScheme: 'dark' });
  await openTab(page, 'Reports');
  await button(page, 'Cycles').click();
  await button(page, 'Open a cycle').click();
  await field(page, 'Name').fill(name);
  await field(page, 'Start date').fill(daysAgo(20));
  await field(page, 'Target exit weight').fill('5000');
  await button(page, 'Save').click();
  await expect(text(page, 'Weight must be 20–1500 kg')).toBeVisible();
  await expectAccessible(page);
  await field(page, 'Target exit weight').fill('500');
  await button(page, 'Save').click();
  await button(page, 'Back').click();

  await expect.poll(async () => (await farm.herd()).list('cycle')).toHaveLength(1);
  const cycleId = (await farm.herd()).list('cycle')[0]!.id;
  await farm.run((context) => assignToCycle(context, { animalIds: [sold, dead], cycleId }));
  await farm.add('exit', { animalId: sold, date: daysAgo(0), status: 'sold', kg: 340 });
  await farm.add('exit', { animalId: dead, date: daysAgo(0), status: 'dead' });
  await page.goto(new URL(page.url()).origin);
  await openTab(page, 'Reports');
  await choose(page, 'Cycle or pen', 'Winter');
  await expect(figure(page, 'Head count')).toContainText('1 sold, 1 dead');
  await expect(page.getByTestId('rank-2')).toContainText(/A-2.*1\.00 kg\/day.*Bottom 10%/);
  await expectAccessible(page);

  await button(page, 'Cycle summary').click();
  await button(page, 'Close cycle').click();
  await button(page, 'Close it').click();
  // 20 days of 16.7 kg of dry matter for 50 kg gained; (500 − 320) ÷ 1.5.
  await expect(figure(page, 'Days to target')).toContainText('120 days');
  await expect(figure(page, 'Days on feed')).toContainText('20 days');
  await expect(figure(page, 'Average ADG')).toContainText('1.50 kg/day');
  await expect(figure(page, 'Average feed conversion')).toContainText('6.68');
  await expect(figure(page, 'Feed cost of gain')).toContainText('2.00');
  await expect(text(page, /^1 animal died\. It is included/)).toBeVisible();
  await expectAccessible(page);

  await button(page, 'Share as PDF').click();
  const printed = page.frameLocator('iframe');
  await expect(printed.locator('h1')).toHaveText(`Cycle summary: ${name}`);
  await expect(printed.locator('body')).toContainText('120 days');
});
