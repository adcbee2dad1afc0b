import { assignToCycle, create, plan } from '@tallybook/core';

import { button, daysAgo, expect, expectAccessible, field, openTab, test, text } from './support';
import { addFinisherBatch } from './support/feed';
import { choose, figure, row } from './support/herd';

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
  await page.getByRole('checkbox', { name: 'Bottom only' }).click();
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

test('prices give a profit to an animal, its load and the ranking', async ({ farm, openPhone }) => {
  const cycle = { name: 'Winter', startDate: daysAgo(10), targetExitKg: 500 };
  const entryCycleId = await farm.add('cycle', { ...cycle, status: 'open' });
  const loadId = await farm.add('load', { kind: 'arrival', date: daysAgo(10) });
  for (const [tag, kg] of Object.entries({ 'A-1': 340, 'A-2': 301 }))
    await farm.addAnimal(tag, { [daysAgo(10)]: 300, [daysAgo(0)]: kg }, { entryCycleId, loadId });
  const feeding = { penId: farm.penId, batchId: await addFinisherBatch(farm), leftoverKg: 0 };
  for (let day = 1; day <= 10; day++)
    await farm.add('penFeeding', { ...feeding, date: daysAgo(day), deliveredKg: 30 });
  const page = await openPhone(farm.manager);
  const line = (label: string) => page.getByTestId(`money-${label}`).filter({ visible: true });

  await openTab(page, 'Reports');
  await expect(figure(page, 'Average feed conversion')).toContainText('4.89');
  await expect(text(page, /profit/i)).toHaveCount(0);
  await button(page, 'Cycles').click();
  await button(page, /^Winter/).click();
  await button(page, 'Edit cycle').click();
  await field(page, 'Expected price').fill('2');
  await field(page, 'Other costs').fill('1');
  await button(page, 'Save').click();
  await expect(line('Profit')).toContainText('No purchase amount');
  await button(page, 'Enter the purchase amount').click();
  await field(page, 'Amount').fill('1,200.00');
  await expect(page.getByTestId('result-The whole load')).toContainText('600.00 a head');
  await expectAccessible(page);
  await button(page, 'Save').click();
  // 641 kg at 2.00, less 1,200 to buy them, 300 kg of feed at 0.20, and 20 head-days.
  await expect(line('Profit')).toContainText('2.00');
  await expect(line('Profit per head')).toContainText('1.00');
  await expectAccessible(page);
  for (let back = 0; back < 2; back++) await button(page, 'Back').click();

  await page.getByRole('radio', { name: 'Profit' }).click();
  await page.getByRole('checkbox', { name: 'Bottom only' }).click();
  await expect(page.getByTestId('rank-2')).toContainText(/A-2.*estimate.*−38\.00/);
  await page.getByTestId('rank-2').click();
  await expect(line('Feed')).toContainText('30.00');
  await expect(line('Break-even')).toContainText('2.13');
});

test('a change of cycle offers to weigh first', async ({ farm, openPhone }) => {
  const open = (name: string, days: number) =>
    farm.add('cycle', { name, startDate: daysAgo(days), targetExitKg: 500, status: 'open' });
  const [entryCycleId, spring] = [await open('Winter', 60), await open('Spring', 0)];
  await farm.addAnimal('A-1', { [daysAgo(60)]: 300 }, { entryCycleId });
  const page = await openPhone(farm.manager);
  await button(page, 'Select animals').click();
  await row(page, 'A-1').click();
  await button(page, /^Actions/).click();
  await button(page, 'Assign to cycle').click();
  await choose(page, 'Cycle', 'Spring');
  await expect(page.getByRole('radio', { name: 'Moving on today' })).toBeChecked();
  await expectAccessible(page);
  await button(page, 'Weigh first').click();
  await field(page, 'Weight').fill('380');
  await button(page, 'Save').click();
  await expect(button(page, 'Cycle: Spring')).toBeVisible();
  await expect(button(page, 'Weigh first')).toBeHidden();
  await button(page, 'Save').click();
  await expect.poll(async () => (await farm.herd()).animals[0]?.cycleId).toBe(spring);
});
