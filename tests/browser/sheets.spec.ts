import { readFileSync } from 'node:fs';

import type { Page } from '@playwright/test';
import { importOf, sampleWeighingsCsv } from '@tallybook/core/testing';

import { banner, button, expect, expectAccessible, field, goOffline, goOnline } from './support';
import { openTab, reopen, test, text } from './support';

async function open(page: Page, screen: RegExp) {
  await openTab(page, 'More');
  await button(page, screen).click();
}

async function chooseFile(page: Page, name: string, buffer: Buffer) {
  const chooser = page.waitForEvent('filechooser');
  await button(page, 'Choose a file').click();
  await (await chooser).setFiles({ name, buffer, mimeType: 'application/octet-stream' });
}

async function download(page: Page, name: string | RegExp) {
  const started = page.waitForEvent('download');
  await button(page, name).click();
  return readFileSync(await (await started).path());
}

test('a scale file is imported offline, survives a restart and adds nothing twice', async ({
  farm,
  openPhone,
}) => {
  const file = Buffer.from(
    'Sesión 4\r\nRegistro;Ficha;Fecha;Kilaje;Corral\r\nX1;007;20/1/2025;250,5;Cañada\r\nX1;007;19/2/2025;286,5;Cañada\r\n;;19/2/2025;300;',
    'latin1',
  );
  let page = await openPhone(farm.manager);
  const preview = async () => {
    await open(page, /^Import/);
    await chooseFile(page, 'session.csv', file);
    await button(page, /^Which column/).click();
    await page.getByRole('radio', { name: /^Ficha/ }).click();
    await page.getByRole('radio', { name: 'Weight', exact: true }).click();
    await expect(page.getByTestId('preview-007')).toContainText('1.20 kg/day');
  };
  await goOffline(page);
  await preview();
  await expect(text(page, 'Line 5')).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Save import').click();
  await expect(text(page, 'Saved offline: 1 animal, 2 weighings.')).toBeVisible();

  page = await reopen(page);
  await expect(page.getByTestId('animal-007')).toContainText('1.20');
  await preview();
  await expect(button(page, 'Nothing new to import')).toBeDisabled();

  await goOnline(page);
  await expect(banner(page)).toHaveText('Synced');
  const herd = await farm.herd();
  expect(herd.animals.map(({ tag, adg, penId }) => [tag, adg, herd.nameOf('pen', penId)])).toEqual([
    ['007', 1.2, 'Cañada'],
  ]);
});

test('pasted cells ask for their year, confirm unusual weights once, and can be undone', async ({
  farm,
  openPhone,
}) => {
  const page = await openPhone(farm.manager);
  await open(page, /^Import/);
  await expectAccessible(page);
  await field(page, 'Paste cells').fill(
    'Calf #\tWt 3/14 (lb)\tWt 3/24 (lb)\n1\t700\t900\n2\t700\t500',
  );
  await button(page, 'Preview').click();
  const year = page.getByRole('textbox', { name: /has no year/ });
  await year.fill('2025');
  await year.press('Enter');
  await button(page, 'Save import').click();
  await expect(text(page, 'Confirm unusual weight')).toBeVisible();
  await button(page, 'Confirm').click();

  await button(page, 'Import another, or undo').click();
  await button(page, 'Undo the import of 2 animals, 4 weighings').click();
  await button(page, 'Confirm').click();
  await expect(text(page, 'Import undone')).toBeVisible();
  await expect(banner(page)).toHaveText('Synced');
  expect((await farm.herd()).animals).toEqual([]);
});

test("the farm's workbook is made offline, adds nothing to it, and comes back whole once it is empty", async ({
  farm,
  openPhone,
}) => {
  await farm.run((context) => importOf(context, sampleWeighingsCsv(2000)));
  const page = await openPhone(farm.manager);
  await goOffline(page);
  await open(page, /^Export/);
  await expectAccessible(page);
  expect((await download(page, /^Export Weighings/)).toString().trim().split('\r\n')).toHaveLength(
    2001,
  );
  const workbook = await download(page, 'Whole farm as a workbook');

  await button(page, 'Back').click();
  await button(page, /^Import/).click();
  await chooseFile(page, 'notes.pdf', Buffer.from('%PDF-1.7'));
  await expect(text(page, /not a kind of file/)).toBeVisible();
  await chooseFile(page, 'farm.xlsx', workbook);
  await expect(page.getByTestId('figure-New records')).toContainText('2000 already there');
  await expect(button(page, 'Nothing new to import')).toBeDisabled();
  await expect(text(page, 'This farm already has records')).toBeVisible();

  await button(page, 'Start again').click();
  await button(page, /^Undo the import/).click();
  await button(page, 'Confirm').click();
  await expect(text(page, 'Import undone')).toBeVisible();
  await chooseFile(page, 'farm.xlsx', workbook);
  await expect(text(page, /^Adds 200 animals, 2000 weighings/)).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Save import').click();
  await button(page, 'Import another, or undo').click();
  await expect(text(page, 'farm.xlsx')).toBeVisible();
  await goOnline(page);
  await expect(banner(page)).toHaveText('Synced');
  expect((await farm.herd()).animals.flatMap(({ weights }) => weights)).toHaveLength(2000);
});

test('a removed member can still export what they had not sent', async ({ farm, openPhone }) => {
  const page = await openPhone(await farm.hire('Joe'));
  await goOffline(page);
  await button(page, 'Add animal').first().click();
  await field(page, 'Tag').fill('0099');
  await field(page, 'Entry weight').fill('310');
  await button(page, 'Save').click();
  await expect(banner(page)).toHaveText('1 changes waiting');

  await farm.office.sync();
  const joe = farm.office.device.state
    .getState()
    .members.find(({ displayName }) => displayName === 'Joe');
  await farm.crew.remove(joe!.id);
  await goOnline(page);
  await expect(banner(page)).toContainText(/removed/i);
  await open(page, /^Export/);
  expect((await download(page, /^Export Weighings/)).toString()).toMatch(/\n0099,,[\d-]+,310,Joe,/);
});

test("a sale's treatment record is printed", async ({ farm, openPhone }) => {
  const animalId = await farm.addAnimal('A-1', { '2025-01-05': 300 });
  await farm.add('vaccination', {
    animalId,
    date: '2025-02-01',
    vaccine: 'Lepto',
    doseMl: 2,
    withdrawalDays: 21,
  });
  await farm.add('exit', { animalId, date: '2025-05-01', status: 'sold' });
  const page = await openPhone(farm.manager);
  await open(page, /^Export/);
  await button(page, /^Treatment record/).click();
  await expect(button(page, 'Pen or sale: Sale of 1 May 2025')).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Print or save as PDF').click();
  await expect(page.frameLocator('iframe').locator('tbody')).toContainText(
    /A-1.*Lepto.*Ana Silva22 Feb 2025/,
  );
});

test("a scale's session takes its day from the title, and its unknown tags are matched or skipped", async ({
  farm,
  openPhone,
}) => {
  await farm.addAnimal('71', { '2025-01-20': 300 });
  await farm.addAnimal('72', { '2025-01-20': 260 });
  const page = await openPhone(farm.manager);
  await open(page, /^Import/);
  const unread = Array.from({ length: 40 }, () => ',280,1');
  await field(page, 'Paste cells').fill(
    [
      'Date: 19/2/2025',
      'VID,Weight (kg),Draft',
      '71,336,1',
      '27,290,2',
      '99,250,1',
      ...unread,
    ].join('\n'),
  );
  await button(page, 'Preview').click();
  await page.getByRole('radio', { name: 'It is missing' }).click();
  await expect(button(page, 'Column Weight (kg): Weight')).toContainText('336290250');

  await button(page, 'Unknown tag 27: Add as new').click();
  await page.getByRole('radio', { name: /^72/ }).click();
  await button(page, 'Unknown tag 99: Add as new').click();
  await page.getByRole('radio', { name: 'Skip' }).click();
  await expect(button(page, /^Line 6 and 39 more like it/)).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Save import').click();
  await expect(text(page, 'Saved: 2 weighings.')).toBeVisible();
  await expect(banner(page)).toHaveText('Synced');
  expect((await farm.herd()).animals.map(({ tag, adg }) => [tag, adg]).sort()).toEqual([
    ['71', 1.2],
    ['72', 1],
  ]);
  await button(page, 'Weigh day of 19 Feb 2025').click();
  await expect(page).toHaveURL(/weigh-day/);
});
