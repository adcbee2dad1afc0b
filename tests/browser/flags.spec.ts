import {
  banner,
  button,
  daysAgo,
  expect,
  expectAccessible,
  field,
  goOffline,
  goOnline,
  test,
  text,
} from './support';
import { addAnimal, figure, row } from './support/herd';

test('check 11', async ({ farm, openPhone }) => {
  const phones = [await openPhone(farm.manager), await openPhone(await farm.hire('Joe'))];
  for (const [index, phone] of phones.entries()) {
    await goOffline(phone);
    await addAnimal(phone, 'B-7', ['320', '362'][index]!);
    await expect(banner(phone)).toHaveText('1 changes waiting');
  }
  for (const phone of phones) {
    await goOnline(phone);
    await expect(banner(phone)).toHaveText('Synced');
  }
  for (const phone of phones) {
    await expect(row(phone, 'B-7')).toHaveCount(2, { timeout: 30_000 });
    await expect(row(phone, 'B-7').filter({ hasText: 'Duplicate tag' })).toHaveText([/362 kg/]);
  }
});

test('a manager merges a duplicate tag, or renames it', async ({ farm, openPhone }) => {
  await farm.addAnimal('B-7', { [daysAgo(30)]: 320 });
  await farm.addAnimal('B-7', { [daysAgo(0)]: 362 }, { breed: 'Angus' });
  const hand = await openPhone(await farm.hire('Joe'));
  await row(hand, 'B-7').filter({ hasText: 'Duplicate tag' }).click();
  await button(hand, 'Compare and merge').click();
  await expect(text(hand, 'Ask a manager')).toBeVisible();

  const page = await openPhone(farm.manager);
  await button(page, '1 flag to settle').click();
  await button(page, /^B-7: Duplicate tag/).click();
  await button(page, 'Compare and merge').click();
  await expect(page.getByTestId('result-After the merge')).toContainText('ADG 1.40 kg/day');
  await expectAccessible(page);
  await button(page, 'Merge into one').click();
  await expect(figure(page, 'ADG')).toContainText('1.40 kg/day');
  await expect.poll(async () => (await farm.herd()).animals.length).toBe(1);

  await button(page, 'Separate B-7').click();
  await button(page, 'Separate them').click();
  await button(page, 'Rename').click();
  await field(page, 'New tag').fill('B-8');
  await button(page, 'Save').click();
  await expect(text(page, 'Active · Angus')).toBeVisible();
  await button(page, 'Back').click();
  await expect(text(page, 'Nothing to settle')).toBeVisible();
});

test('a sale that missed a vaccination and a weighing on another phone is flagged and settled', async ({
  farm,
  openPhone,
}) => {
  const animalId = await farm.addAnimal('A-1', { [daysAgo(30)]: 320 });
  const page = await openPhone(farm.manager);
  await goOffline(page);
  const dose = { vaccine: 'Bovilis', doseMl: 2, withdrawalDays: 21 };
  await farm.add('vaccination', { animalId, date: daysAgo(5), ...dose });
  await farm.add('weighing', { animalId, date: daysAgo(0), kg: 362 });
  await row(page, 'A-1').click();
  await button(page, 'Mark exited').click();
  await button(page, 'Yesterday').click();
  await button(page, 'Save').click();
  await button(page, 'Undo exit').waitFor();
  await button(page, 'Back').click();
  await goOnline(page);

  await button(page, '2 flags to settle').click();
  await expectAccessible(page);
  await button(page, /^A-1: Sold in withdrawal.*Bovilis/).click();
  await expect(figure(page, 'Last weight')).toContainText('320 kg');
  await button(page, 'Mark as seen').click();
  await button(page, /^Weighed 362 kg.*After its exit/).click();
  await button(page, 'Yesterday').click();
  await button(page, 'Save').click();
  await expect(figure(page, 'Last weight')).toContainText('362 kg');
  await button(page, 'Back').click();
  await expect(text(page, 'Nothing to settle')).toBeVisible();
});

test('records dated by a clock that ran ahead are flagged, and count once corrected', async ({
  farm,
  openPhone,
}) => {
  const animalId = await farm.addAnimal('A-1', { [daysAgo(30)]: 320, [daysAgo(-40)]: 362 });
  const dose = { vaccine: 'Bovilis', doseMl: 2, withdrawalDays: 21 };
  await farm.add('vaccination', { animalId, date: daysAgo(-40), ...dose });
  const page = await openPhone(farm.manager);
  await expect(row(page, 'A-1')).toContainText('320 kg');
  await expect(row(page, 'A-1')).toContainText('In withdrawal until');
  await button(page, '1 flag to settle').click();
  await button(page, /^A-1: Date in the future/).click();
  for (const record of [
    /^Weighed 362 kg.*Dated in the future/,
    /^Vaccinated.*Dated in the future/,
  ]) {
    await button(page, record).click();
    await button(page, 'Today').click();
    await button(page, 'Save').click();
  }
  await expect(figure(page, 'ADG')).toContainText('1.40 kg/day');
  await button(page, 'Back').click();
  await expect(text(page, 'Nothing to settle')).toBeVisible();
});
