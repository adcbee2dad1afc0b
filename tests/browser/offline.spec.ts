import { createHash } from 'node:crypto';
import { appendFileSync, cpSync, readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';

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
  openTab,
  reopen,
  test,
  text,
} from './support';
import { addAnimal, row } from './support/herd';
import { WEB_BUILD } from './support/test-server';

const WITHIN_30_S = { timeout: 30_000 };

async function addOffline(page: Page) {
  await goOffline(page);
  await addAnimal(page, 'A-001', '320');
  await expect(banner(page)).toHaveText('1 changes waiting');
}

test('check 2', async ({ farm, openPhone }) => {
  const page = await openPhone(farm.manager);
  await addOffline(page);
  await expect(row(page, 'A-001')).toContainText('320');
  expect((await farm.herd()).animals).toEqual([]);
});

test('check 3', async ({ farm, openPhone }) => {
  const first = await openPhone(farm.manager);
  const second = await openPhone(await farm.hire('Joe'));
  await addOffline(first);

  await goOnline(first);
  await Promise.all([
    expect(banner(first)).toHaveText('Synced', WITHIN_30_S),
    expect(row(second, 'A-001')).toContainText('320', WITHIN_30_S),
  ]);
});

test('with no signal and no server, the app reopens with its herd and its unsent work', async ({
  farm,
  openPhone,
  server,
}) => {
  await farm.addAnimal('B-2', { [daysAgo(30)]: 320, [daysAgo(0)]: 362 });
  let page = await openPhone(farm.manager);
  await addOffline(page);
  await server.stop();

  page = await reopen(page);
  await expect(row(page, 'B-2')).toContainText('1.40');
  await expect(row(page, 'A-001')).toBeVisible();
  await button(page, '1 changes waiting').click();
  await expect(page.getByTestId('listed-change')).toContainText('A-001');
  await expectAccessible(page);

  await server.start();
  await goOnline(page);
  await expect(banner(page)).toHaveText('Synced');
  expect((await farm.herd()).withTag('A-001')).toHaveLength(1);
});

test('a new version waits to be taken, and loses neither typed text nor unsent work', async ({
  farm,
  openPhone,
  server,
}) => {
  const page = await openPhone(farm.manager);
  await page.context().route('**/sync/push', (route) => route.abort());
  await page.waitForFunction(() => navigator.serviceWorker.controller !== null);
  await addAnimal(page, 'A-001', '320');
  await button(page, 'Add animal').click();
  await field(page, 'Tag').fill('A-002');

  const release = join(server.folder, 'release');
  cpSync(WEB_BUILD, release, { recursive: true });
  const index = join(release, 'index.html');
  const hashOfIndex = () => createHash('sha256').update(readFileSync(index)).digest('base64');
  const oldHash = hashOfIndex();
  appendFileSync(index, '<meta name="release" content="next">');
  const worker = readFileSync(join(release, 'sw.js'), 'utf8');
  writeFileSync(join(release, 'sw.js'), worker.replace(oldHash, hashOfIndex()));
  await server.stop();
  await server.start(release);
  await page.evaluate(() => document.dispatchEvent(new Event('visibilitychange')));
  await expect
    .poll(() => page.evaluate(async () => (await navigator.serviceWorker.ready).waiting !== null))
    .toBe(true);

  await expect(field(page, 'Tag')).toHaveValue('A-002');
  await field(page, 'Entry weight').fill('300');
  await button(page, 'Save').click();
  await openTab(page, 'More');
  await button(page, 'Update now').click();
  await expect(page.locator('meta[name=release]')).toBeAttached();
  await expect(banner(page)).toHaveText('2 changes waiting');

  await page.context().unrouteAll();
  await banner(page).click();
  await expect(async () => {
    await button(page, /^(Retry|Sync now)$/).click();
    await expect(banner(page)).toHaveText('Synced', { timeout: 3000 });
  }).toPass();
  expect((await farm.herd()).animals).toHaveLength(2);
});

test('the app can go on a home screen, and asks to keep its storage', async ({ openPhone }) => {
  const page = await openPhone();
  await page.addInitScript(() => {
    navigator.storage.persist = async () => Boolean((document.title = 'asked to persist'));
  });
  await page.reload();
  await expect(page).toHaveTitle('asked to persist');

  const devtools = await page.context().newCDPSession(page);
  const { errors, data } = await devtools.send('Page.getAppManifest');
  const manifest = JSON.parse(data!);
  expect(errors).toEqual([]);
  expect(manifest).toMatchObject({ name: 'Tallybook', display: 'standalone', start_url: '/' });
  for (const { src } of manifest.icons) {
    const icon = await page.request.get(new URL(src, page.url()).href);
    expect(icon.headers()['content-type']).toBe('image/png');
  }
});

test("the browser's Back closes a screen, and asks first if text was typed", async ({
  farm,
  openPhone,
}) => {
  const page = await openPhone(farm.manager);
  await button(page, 'Add animal').click();
  await field(page, 'Tag').fill('A-001');
  await page.evaluate(() => history.back());
  await expect(button(page, 'Keep editing')).toBeFocused();
  await page.keyboard.press('Enter');
  await expect(field(page, 'Tag')).toHaveValue('A-001');

  await page.evaluate(() => history.back());
  await button(page, 'Discard').click();
  await expect(text(page, 'No animals yet – add your first')).toBeVisible();

  await openTab(page, 'More');
  await button(page, /^Members/).click();
  await page.evaluate(() => history.back());
  await expect(button(page, 'Sign out')).toBeVisible();
});
