import { once } from 'node:events';
import { createServer } from 'node:https';

import { expect, test, type Page } from '@playwright/test';
import type { InviteReply } from '@tallybook/core';
import { ApiClient, issueCertificate, newAnimal, openAuthority } from '@tallybook/server/testing';
import { overHttp, Sandbox } from '@tallybook/server/testing';

import { banner, button, expectAccessible, field, openTab, text } from '../browser/support/actions';
import { Computer } from './network';
import { Phone } from './phone';

const APP = 'https://tallybook.local:3001/';
const READY = '✓ Tallybook will open with no signal';
/** Long enough for a phone to forget an address that it has looked up. */
const AFTER_A_MOVE = { timeout: 150_000 };

const sandboxes: Sandbox[] = [];

test.afterEach(async () => {
  for (const made of sandboxes.splice(0)) await made.close();
});

async function sandbox() {
  const made = await Sandbox.create('SQLite');
  sandboxes.unshift(made);
  return made;
}

const link = (page: Page, name: string) => page.getByRole('link', { name });

/** A farm with two animals, founded over plain HTTP as the native app would, and an invite to it. */
async function foundFarm(office: Computer) {
  const manager = await new ApiClient(overHttp(`http://${office.address}:3000`)).openFarm();
  await manager.push(['101', '102'].flatMap((tag) => newAnimal(manager.farm, tag)));
  const { entryUrl, code, email } = (await manager.invite('joe@example.com')) as InviteReply;
  const fragment = new URLSearchParams({ invite: code, email, farm: manager.farm.name });
  return { manager, code, invite: `${entryUrl}#${fragment}` };
}

async function join(page: Page) {
  await expect(text(page, READY)).toBeVisible({ timeout: 60_000 });
  await link(page, 'Open Tallybook').click();
  await field(page, 'Your name').fill('Joe');
  await field(page, 'Password').fill('a long password');
  await button(page, 'Join farm').click();
  await expect(banner(page)).toHaveText('Synced');
}

async function weigh(page: Page, tag: string, kg: number) {
  await openTab(page, 'Record');
  await expect(page.getByTestId('chute-tag')).toBeAttached();
  await page.keyboard.type(`${tag}\n${kg}\n`);
  await expect(page.getByTestId('last-saved')).toContainText(String(kg));
}

async function servedUntil(page: Page) {
  const other = await page.context().newPage();
  const details = await (await other.goto(`${APP}health`))!.securityDetails();
  await other.close();
  return details!.validTo!;
}

test('a phone joins by an invite, works with no server, and syncs after the server moves', async () => {
  const office = new Computer(await sandbox(), '192.168.77.2');
  office.sandbox.variables.TALLYBOOK_LOG = 'info';
  let server = await office.serve();
  const { manager, code, invite } = await foundFarm(office);
  const phone = new Phone(await sandbox());

  let page = await phone.open(invite);
  await expect(page.getByText('Waiting for this device to trust')).toBeVisible();
  await expect(link(page, 'Join in the installed app')).toHaveAttribute(
    'href',
    new RegExp(`^tallybook://join#invite=${code}.*&server=http%3A%2F%2Ftallybook.local%3A3000$`),
  );
  await expectAccessible(page);
  await phone.trustFrom(page);

  page = await phone.open(invite);
  await join(page);
  expect(page.url()).toBe(APP);
  await server.stop('SIGTERM');
  expect(server.output).not.toContain(code);

  page = await phone.open(APP);
  await weigh(page, '101', 321);
  await expect(banner(page)).toHaveText('1 changes waiting');
  server = await office.serve();
  await expect(banner(page)).toHaveText('Synced', AFTER_A_MOVE);
  const firstEnd = await servedUntil(page);

  office.moveTo('192.168.77.9');
  await expect.poll(() => server.output).toContain('http://192.168.77.9:3000/setup');
  await weigh(page, '102', 322);
  manager.send = overHttp('http://tallybook.local:3000');
  await expect(async () => {
    expect((await manager.pull()).records.weighing).toEqual(
      expect.arrayContaining([321, 322].map((kg) => expect.objectContaining({ kg }))),
    );
  }).toPass(AFTER_A_MOVE);
  await expect(banner(page)).toHaveText('Synced');
  expect(await servedUntil(page)).toBeGreaterThan(firstEnd);
});

test("a phone that can't find the name is offered the address, and trusts no public name", async () => {
  const office = new Computer(await sandbox(), '192.168.77.3');
  await office.serve();
  const { invite } = await foundFarm(office);
  const phone = new Phone(await sandbox(), 'MAP *.local ~NOTFOUND, MAP example.com 127.0.0.1');
  await phone.trustFrom(await phone.open(invite));
  const page = await phone.open(invite);
  await link(page, 'Use the address').click();
  await join(page);
  expect(page.url()).toBe('https://192.168.77.3:3001/');

  const authority = await office.sandbox.query(openAuthority);
  const subject = { name: 'example.com', addresses: [] };
  const forger = createServer(await issueCertificate(authority, subject, Date.now()));
  await once(forger.listen(8443, '127.0.0.1'), 'listening');
  await expect(page.goto('https://example.com:8443/')).rejects.toThrow('ERR_CERT_');
  forger.close();
});

test('a second server leaves the name alone, and one that replaces the first says what to do', async () => {
  const office = new Computer(await sandbox(), '192.168.77.4');
  const first = await office.serve();
  const phone = new Phone(await sandbox());
  const { invite } = await foundFarm(office);
  await phone.trustFrom(await phone.open(invite));
  await join(await phone.open(invite));

  const spare = new Computer(await sandbox(), '192.168.77.5');
  let second = await spare.serve();
  await expect.poll(() => second.output).toContain('Another computer on this network answers');
  await Promise.all([first.stop('SIGTERM'), second.stop('SIGTERM')]);
  second = await spare.serve();

  const page = await phone.open(APP);
  await banner(page).click();
  await button(page, 'Check setup').click();
  await expect(text(page, "This device can't reach the server")).toBeVisible();
  await link(page, 'Set up again').click();
  await expect.poll(() => second.output).toContain('192.168.77.50 does not trust this server');
  await phone.trustFrom(page);
  await expect(text(await phone.open(page.url()), READY)).toBeVisible();
});
