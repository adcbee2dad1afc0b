import { readFileSync } from 'node:fs';
import { get } from 'node:http';
import { join } from 'node:path';
import { buffer } from 'node:stream/consumers';

import type { Page } from '@playwright/test';

import { banner, button, expect, expectAccessible, field, goOffline, openTab } from './support';
import { openFromMore, reopen, test, text } from './support';
import { addAnimal, row } from './support/herd';
import { WEB_BUILD } from './support/test-server';

type Held = typeof window & { holds: number };

const cachedUrls = (page: Page) =>
  page.evaluate(async () => (await (await caches.open('tallybook')).keys()).map(({ url }) => url));

function bytesOnTheWire(url: string) {
  return new Promise<number>((resolve) =>
    get(url, { headers: { 'accept-encoding': 'gzip, br' } }, async (response) =>
      resolve((await buffer(response)).length),
    ),
  );
}

test('all that the app caches is under 1.5 MB on the wire', async ({ openPhone }) => {
  const page = await openPhone();
  await goOffline(page);
  const urls = await cachedUrls(page);
  expect(urls).toHaveLength(
    readFileSync(join(WEB_BUILD, 'sw.js'), 'utf8').split('sha256-').length - 1,
  );
  const sizes = await Promise.all(urls.map(bytesOnTheWire));
  expect(sizes.reduce((sum, size) => sum + size)).toBeLessThan(1_500_000);
});

test('a first visit shows its progress, and goes on after a cut', async ({ page, server }) => {
  const arrived: string[] = [];
  let isCut = true;
  await page.route('**/part-*.js', (route) => {
    if (isCut && arrived.length >= 4) return route.abort();
    if (route.request().resourceType() === 'fetch') arrived.push(route.request().url());
    return route.continue();
  });
  await page.goto(server.url);
  await expect(text(page, 'Waiting for a signal. What has arrived is kept.')).toBeVisible();
  expect(await page.getByRole('progressbar').getAttribute('value')).toMatch(/^0\.[1-9]/);
  await expectAccessible(page);

  isCut = false;
  await expect(button(page, 'Sign in')).toBeVisible();
  expect(arrived).toEqual([...new Set(arrived)]);
});

test("the desk's screens load when opened, also with no signal", async ({ farm, openPhone }) => {
  const page = await openPhone(farm.manager);
  const deskScripts = () =>
    page.evaluate(() =>
      performance.getEntriesByType('resource').filter(({ name }) => name.includes('desk-screens')),
    );
  await goOffline(page);
  expect(await deskScripts()).toHaveLength(0);
  await openFromMore(page, 'Members');
  await expect(page.getByText(farm.manager.email).filter({ visible: true })).toBeVisible();
  expect(await deskScripts()).toHaveLength(1);
});

test('a desk screen that has not arrived says so, and can be tried again', async ({
  farm,
  openPhone,
}) => {
  const page = await openPhone(farm.manager, { serviceWorkers: 'block' });
  await page.route('**/desk-screens*', (route) => route.abort(), { times: 1 });
  await openFromMore(page, 'Members');
  await expect(text(page, 'This screen has not arrived yet')).toBeVisible();
  await button(page, 'Try again').click();
  await expect(page.getByText(farm.manager.email).filter({ visible: true })).toBeVisible();
});

test('an emptied offline cache is filled again', async ({ farm, openPhone, server }) => {
  let page = await openPhone(farm.manager);
  await page.waitForFunction(() => navigator.serviceWorker.controller !== null);
  const whole = await cachedUrls(page);
  await page.evaluate(() => caches.delete('tallybook'));

  page = await reopen(page);
  await expect.poll(() => cachedUrls(page)).toEqual(whole);
  await server.stop();
  await expect(text(await reopen(page), 'No animals yet – add your first')).toBeVisible();
});

test('it opens without navigator.storage, and a failure to start shows words', async ({
  page,
  server,
}) => {
  await page.addInitScript(() => Reflect.deleteProperty(Navigator.prototype, 'storage'));
  await page.goto(server.url);
  await expect(button(page, 'Sign in')).toBeVisible();

  await page.addInitScript(() => Reflect.deleteProperty(window, 'BroadcastChannel'));
  await page.reload();
  await expect(text(page, /^Tallybook could not start.*BroadcastChannel/)).toBeVisible();
  await expect(button(page, 'Try again')).toBeVisible();
  await expectAccessible(page);
});

test('with storage full it opens, says so, and keeps the form', async ({
  farm,
  openPhone,
  server,
}) => {
  const page = await openPhone(farm.manager);
  await page.waitForFunction(() => navigator.serviceWorker.controller !== null);
  // Chromium allows an open database some room without asking again.
  await page.goto(`${server.url}/health`);
  const devtools = await page.context().newCDPSession(page);
  const setQuota = (quotaSize?: number) =>
    devtools.send('Storage.overrideQuotaForOrigin', { origin: server.url, quotaSize });
  await setQuota(1);
  await expect(async () => {
    const refusal = await page.evaluate(
      () =>
        new Promise((resolve) => {
          const opening = indexedDB.open('tallybook');
          opening.onsuccess = () => {
            const writing = opening.result.transaction('secrets', 'readwrite');
            writing.objectStore('secrets').put('x'.repeat(2 ** 20), 'filler');
            writing.oncomplete = writing.onabort = () => resolve(writing.error?.name);
            opening.result.close();
          };
        }),
    );
    expect(refusal).toBe('QuotaExceededError');
  }).toPass();
  await page.goto(server.url);

  await addAnimal(page, 'A-001', '320');
  await expect(text(page, /storage is full/)).toBeVisible();
  await expect(field(page, 'Tag')).toHaveValue('A-001');

  await setQuota();
  await button(page, 'Save').click();
  await expect(row(page, 'A-001')).toBeVisible();
  await expect(banner(page)).toHaveText('Synced');
});

test("Save stays above a keyboard that covers the page, as Safari's does", async ({
  farm,
  openPhone,
}) => {
  const page = await openPhone(farm.manager);
  await button(page, 'Add animal').click();
  await field(page, 'Entry weight').click();
  const showOnly = (offsetTop: number, height: number) =>
    page.evaluate(
      (view) => {
        for (const [name, value] of Object.entries(view)) {
          Object.defineProperty(visualViewport, name, { value, configurable: true });
        }
        visualViewport!.dispatchEvent(new Event('resize'));
      },
      { offsetTop, height },
    );
  const bottomOfSave = async () => {
    const { y, height } = (await button(page, 'Save').boundingBox())!;
    return y + height;
  };

  await showOnly(100, 400);
  await expect.poll(bottomOfSave).toBeLessThanOrEqual(500);
  expect(await bottomOfSave()).toBeGreaterThan(400);
  await showOnly(0, 844);
  await expect.poll(bottomOfSave).toBeGreaterThan(780);
});

test('the display stays on while Record is in view', async ({ farm, openPhone }) => {
  const page = await openPhone(farm.manager);
  await page.evaluate(() => {
    const count = (change: number) => void ((window as Held).holds += change);
    (window as Held).holds = 0;
    navigator.wakeLock.request = async () => {
      count(1);
      return { release: async () => count(-1) } as WakeLockSentinel;
    };
  });
  const holds = () => page.evaluate(() => (window as Held).holds);
  await openTab(page, 'Record');
  await expect.poll(holds).toBe(1);
  await openTab(page, 'Herd');
  await expect.poll(holds).toBe(0);
});
