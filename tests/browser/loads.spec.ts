import { animalsInLoad, listLoads, loadName, recordForMany, type Herd } from '@tallybook/core';
import type { Page } from '@playwright/test';

import {
  banner,
  button,
  daysAgo,
  expect,
  expectAccessible,
  field,
  goOffline,
  goOnline,
  openFromMore,
  openTab,
  test,
  text,
} from './support';
import { choose, figure, question, row, snackbar } from './support/herd';

const loadsOf = (herd: Herd) =>
  listLoads(herd).map((load) => `${loadName(load)}: ${animalsInLoad(herd, load.id).length}`);

async function actOnAll(page: Page, action: string) {
  await button(page, 'Select animals').click();
  await button(page, 'Select all of those listed').click();
  await button(page, 'Actions').click();
  await button(page, action).click();
}

test('a field hand sells a pen with its weights, and a manager takes it back on another phone', async ({
  farm,
  openPhone,
}) => {
  const animalIds: string[] = [];
  for (let n = 1; n <= 7; n++)
    animalIds.push(await farm.addAnimal(`A-${n}`, { [daysAgo(100)]: 350 }));
  for (const vaccine of ['Bovilis', 'Draxxin']) {
    const vaccines = [{ vaccine, doseMl: '5', batchNo: '', route: '', withdrawalDays: '21' }];
    await farm.run((context) => recordForMany(context, animalIds, { date: daysAgo(10), vaccines }));
  }
  const hand = await openPhone(await farm.hire('Joe'));
  await goOffline(hand);
  await actOnAll(hand, 'Mark exited');
  await field(hand, 'Buyer').fill('Valley Packers');
  await expectAccessible(hand);
  await button(hand, "Enter each animal's weight").click();
  await hand.keyboard.type('500\n5100\n');
  await button(hand, 'Save').click();
  await expect(field(hand, 'Weight of A-2')).toBeFocused();
  await expectAccessible(hand);
  await field(hand, 'Weight of A-2').fill('510');
  await button(hand, 'Save').click();
  await expect(question(hand, 'Sell within withdrawal?')).toContainText(
    /A-6, A-7 are in withdrawal for Bovilis[^]*A-6, A-7 are in withdrawal for Draxxin/,
  );
  await expectAccessible(hand);
  await button(hand, 'Confirm').click();
  await expect(snackbar(hand)).toContainText('7 animals marked sold');

  await openFromMore(hand, 'Loads');
  await button(hand, /^Sale to Valley Packers/).click();
  await expect(figure(hand, 'Last weight')).toContainText('2,760 kg');
  await expect(figure(hand, 'Last weight')).toContainText('5 of 7 not weighed on the day of sale');
  await expectAccessible(hand);
  await button(hand, 'Print the load sheet').click();
  await expect(hand.frameLocator('iframe').locator('tbody')).toContainText(/A-2.*510 kg.*Bovilis/);
  await goOnline(hand);
  await expect(banner(hand)).toHaveText('Synced');

  const page = await openPhone(farm.manager);
  await openFromMore(page, 'Bulk actions');
  await expect(button(page, /^7 animals/)).toHaveCount(3);
  await expectAccessible(page);
  await button(page, /^7 animals sold/).click();
  await button(page, 'Yesterday').click();
  await expectAccessible(page);
  await button(page, 'Change the date').click();
  await button(page, 'Confirm').click();
  await expect.poll(async () => listLoads(await farm.herd())[0]?.date).toBe(daysAgo(1));
  await button(page, /^7 animals sold/).click();
  await button(page, 'Undo for them all').click();
  await button(page, 'Undo it').click();
  await expect(button(page, /^7 animals/)).toHaveCount(2);
  await expect.poll(async () => (await farm.herd()).activeAnimals.length).toBe(7);
});

test('two phones with no signal receive one load, and older animals are put in another', async ({
  farm,
  openPhone,
}) => {
  await farm.addAnimal('OLD', { [daysAgo(30)]: 300 });
  const [office, chute] = [await openPhone(farm.manager), await openPhone(await farm.hire('Joe'))];
  await actOnAll(office, 'Put in a load');
  await field(office, 'Supplier').fill('Hill Farm');
  await expect(field(office, 'Date')).toHaveValue(daysAgo(30));
  await expectAccessible(office);
  await button(office, 'Save').click();
  for (const phone of [office, chute]) await goOffline(phone);

  await button(office, 'Add animal').click();
  await field(office, 'Tag').fill('500');
  await field(office, 'Entry weight').fill('310');
  await button(office, 'Hill Farm').click();
  await expectAccessible(office);
  await button(office, 'Save').click();

  await openTab(chute, 'Record');
  await chute.getByRole('checkbox', { name: /^Receiv/ }).click();
  await field(chute, 'Supplier').fill('hill farm');
  await expectAccessible(chute);
  await button(chute, 'Start receiving').click();
  await chute.keyboard.type('731\n305\n');
  await expect(chute.getByTestId('last-saved')).toContainText('731');
  await button(chute, 'Add a note on 731').click();
  await field(chute, 'Note').fill('Lame left hind');
  await expectAccessible(chute);
  await button(chute, 'Save note').click();
  await expect(chute.getByRole('dialog')).toBeHidden();
  await expect(chute.getByTestId('last-saved')).toContainText('Note saved');
  await expectAccessible(chute);

  for (const phone of [office, chute]) {
    await goOnline(phone);
    await expect(banner(phone)).toHaveText('Synced');
  }
  const herd = await farm.herd();
  expect(loadsOf(herd)).toEqual(['Arrival from Hill Farm: 2', 'Arrival from Hill Farm: 1']);
  expect(herd.withTag('731')[0]?.events('note')).toMatchObject([{ text: 'Lame left hind' }]);
});

test('a sick animal is noted, treated and dies, and its treatment is printed by date', async ({
  farm,
  openPhone,
}) => {
  await farm.addAnimal('A-1', { [daysAgo(30)]: 300 });
  const page = await openPhone(farm.manager);
  await row(page, 'A-1').click();
  await button(page, 'Add a note').click();
  await field(page, 'Note').fill('Coughing, 40.5 °C');
  await expectAccessible(page);
  await button(page, 'Save note').click();

  await button(page, 'Vaccinate').click();
  await page.getByRole('checkbox', { name: /drug/ }).click();
  await field(page, 'Drug').fill('Draxxin');
  await field(page, 'Dose').fill('8');
  await field(page, 'Withdrawal').fill('49');
  await field(page, 'Repeat in').fill('7');
  await expectAccessible(page);
  const save = (await button(page, 'Save').boundingBox())!;
  const tapSave = () => page.touchscreen.tap(save.x + save.width - 30, save.y + 24);
  await tapSave();
  await tapSave();
  await expect(text(page, 'Treated with Draxxin')).toHaveCount(1);

  await button(page, 'Mark exited').click();
  await page.getByRole('radio', { name: 'Dead' }).click();
  await field(page, 'Cause').fill('Pneumonia');
  await button(page, 'Save').click();
  await text(page, 'Coughing, 40.5 °C').scrollIntoViewIfNeeded();
  await expect(page.getByTestId('timeline')).toContainText(/Died.*Pneumonia.*Treated.*Coughing/);
  await expectAccessible(page);

  await button(page, 'Treatment record').click();
  await choose(page, 'Pen or sale', 'Whole farm');
  await field(page, 'To').fill(daysAgo(1));
  await expect(figure(page, 'Animals')).toContainText('0');
  await field(page, 'From').fill(daysAgo(0));
  await expect(button(page, 'Print or save as PDF')).toBeDisabled();
  await field(page, 'To').fill('');
  await expectAccessible(page);
  await button(page, 'Print or save as PDF').click();
  await expect(page.frameLocator('iframe').locator('body')).toContainText(/farm from.*Draxxin/s);
});

test('a lost-tag animal is merged with its new record in another pen', async ({
  farm,
  openPhone,
}) => {
  const entryPenId = await farm.add('pen', { name: 'Pen 2' });
  await farm.addAnimal('104', { [daysAgo(60)]: 300 });
  await farm.addAnimal('900', { [daysAgo(10)]: 375 }, { entryPenId });
  const page = await openPhone(farm.manager);
  await actOnAll(page, 'Merge');
  await expect(page.getByTestId('result-After the merge')).toContainText('900 in Pen 2');
  await expectAccessible(page);
  await button(page, 'Merge into one').click();
  await row(page, '900').click();
  await expect(page.getByTestId('timeline')).toContainText(/Moved to Pen 2.*Into Pen 1/);

  await button(page, 'Move').click();
  await choose(page, 'To pen', 'Pen 2');
  await field(page, 'Date').fill(daysAgo(20));
  await button(page, 'Save').click();
  await expect(snackbar(page)).toContainText('Moved to Pen 2');
  await button(page, 'Move').click();
  await choose(page, 'To pen', 'Pen 1');
  await field(page, 'Date').fill(daysAgo(15));
  await button(page, 'Save').click();
  await expect(snackbar(page)).toContainText('After a later move, 900 is now in Pen 2');
  await expectAccessible(page);
});
