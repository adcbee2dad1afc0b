import { cpSync, rmSync } from 'node:fs';
import { join } from 'node:path';

import type { Page } from '@playwright/test';
import { backUp, restore } from '@tallybook/server';

import {
  banner,
  button,
  expect,
  expectAccessible,
  field,
  openFromMore,
  openTab,
  reopen,
  signIn,
  test,
  text,
} from './support';
import { addAnimal, question, row } from './support/herd';
import { ServedFarm, type Account } from './support/served-farm';
import { TestServer } from './support/test-server';

async function createAccount(page: Page, name: string, { password }: Account, code = '') {
  await button(page, 'Create an account').click();
  await field(page, 'Your name').fill(name);
  await field(page, 'Password').fill(password);
  await field(page, 'Invite code (optional)').fill(code);
  await button(page, 'Create account').click();
}

async function goToNewServer(page: Page, { url }: TestServer) {
  await openFromMore(page, 'Server address');
  await field(page, 'Server address').fill(url);
  await button(page, 'Move to a new server').click();
  await expect(text(page, 'This is another server')).toBeVisible();
  await expectAccessible(page);
}

async function moveFarm(page: Page) {
  await expect(text(page, 'Riverbend Feedlot is still on this phone')).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Move the farm to this server').click();
  await question(page, 'Move Riverbend Feedlot?')
    .getByRole('button', { name: 'Move the farm' })
    .click();
  await expect(banner(page)).toHaveText('Synced');
}

test('the phones take the farm to a new server at another address, with its authors', async ({
  farm,
  openPhone,
  server,
}) => {
  const account = await farm.hire('Joe');
  let joe = await openPhone(account);
  await addAnimal(joe, 'A-001', '320');
  await expect.poll(async () => (await farm.herd()).animals.length).toBe(1);
  let manager = await openPhone(farm.manager);
  for (const page of [manager, joe])
    await page.waitForFunction(() => navigator.serviceWorker.controller !== null);
  await server.stop();
  await addAnimal(joe, 'A-002', '330');
  await expect(banner(joe)).toHaveText('1 changes waiting');

  const next = new TestServer();
  await next.start();
  try {
    // A browser keeps the records under the old address, so the app is opened there.
    manager = await reopen(manager);
    await goToNewServer(manager, next);
    await createAccount(manager, 'Ana Silva', farm.manager);
    await moveFarm(manager);

    const moved = new ServedFarm(next.url);
    await moved.office.session.signIn(next.url, farm.manager);
    const authors = async () => {
      const { animals } = await moved.herd();
      const { members } = moved.office.device.state.getState();
      return animals.map(
        ({ record }) => members.find(({ id }) => id === record.byUserId)?.displayName,
      );
    };
    expect(await authors()).toEqual(['Joe']);

    const { code } = await moved.crew.invite({ email: account.email, role: 'worker' });
    await goToNewServer(joe, next);
    await createAccount(joe, 'Joe', account, code);
    await button(joe, 'Rejoin the farm').click();
    await expect(banner(joe)).toHaveText('Synced');
    expect(await authors()).toEqual(['Joe', 'Joe']);

    joe = await reopen(joe);
    await expect(banner(joe)).toHaveText('Synced');
    await expect(row(joe, 'A-002')).toBeVisible();
  } finally {
    await next.remove();
  }
});

test('a new server at the old address, with an empty farm made on it, hides no herd', async ({
  farm,
  openPhone,
  server,
}) => {
  await farm.addAnimal('A-001', { '2026-03-14': 320 });
  let page = await openPhone(farm.manager);
  await server.remove();
  await farm.office.sync();
  expect(farm.office.banner).toBe('Offline – nothing waiting');
  await server.start();
  await new ServedFarm(server.url).found();

  page = await reopen(page);
  await expect(banner(page)).toHaveText('Sign in to sync');
  await openTab(page, 'More');
  await button(page, 'Sign out').click();
  await expect(question(page, 'Sign out without checking?')).toContainText('the last copy');
  await button(page, 'Cancel').click();
  await banner(page).click();
  await expect(text(page, 'This is another server')).toBeVisible();
  await signIn(page, farm.manager);
  await moveFarm(page);
  await expect(row(await openPhone(farm.manager), 'A-001')).toBeVisible();
});

test('phones notice a disk snapshot that was put back, though another wrote first', async ({
  farm,
  openPhone,
  server,
}) => {
  let joe = await openPhone(await farm.hire('Joe'));
  const snapshot = test.info().outputPath('snapshot');
  await server.stop();
  cpSync(server.folder, snapshot, { recursive: true });
  await server.start();
  joe = await reopen(joe);
  await addAnimal(joe, 'LOST', '320');
  await expect(row(joe, 'LOST')).toBeVisible();
  await expect(banner(joe)).toHaveText('Synced');
  await joe.context().setOffline(true);

  await server.stop();
  rmSync(server.folder, { recursive: true });
  cpSync(snapshot, server.folder, { recursive: true });
  await server.start();
  await farm.addAnimal('FIRST', { '2026-03-14': 320 });
  expect((await farm.herd()).animals).toHaveLength(1);

  await joe.context().setOffline(false);
  await expect(row(joe, 'FIRST')).toBeVisible();
  await expect(banner(joe)).toHaveText('Synced');
  expect((await farm.herd()).animals).toHaveLength(2);
});

test('a restore lets no removed member back in', async ({ farm, openPhone, server }) => {
  const account = await farm.hire('Joe');
  let joe = await openPhone(account);
  const backup = join(server.folder, 'backup.sqlite');
  let manager = await openPhone(farm.manager);
  await backUp(server.settings, backup);
  await openFromMore(manager, 'Members');
  await button(manager, /^Joe/).click();
  await button(manager, 'Remove from farm').click();
  await button(manager, 'Remove').click();
  await expect(text(manager, account.email)).toBeHidden();

  await server.stop();
  await restore(server.settings, backup);
  await server.start();
  joe = await reopen(joe);
  await expect(banner(joe)).toHaveText('Sign in to sync');
  manager = await reopen(manager);
  await expect(banner(manager)).toHaveText('Synced');
  await banner(joe).click();
  await signIn(joe, account);
  await expect(banner(joe)).toHaveText('Removed from this farm');
});
