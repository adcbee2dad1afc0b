import type { Page } from '@playwright/test';

import {
  banner,
  button,
  expect,
  expectAccessible,
  field,
  openFromMore,
  signIn,
  test,
  text,
} from './support';
import { addAnimal, question, row } from './support/herd';

const PASSWORD = 'a long password';
const JOE = 'joe@example.com';

const fragment = (code: string, email = JOE) =>
  `#${new URLSearchParams({ invite: code, email, farm: 'Riverbend Feedlot' })}`;

async function signUp(page: Page, code = '') {
  await button(page, 'Create an account').click();
  await field(page, 'Your name').fill('Joe');
  await field(page, 'E-mail').fill(JOE);
  await field(page, 'Password').fill(PASSWORD);
  await field(page, 'Invite code (optional)').fill(code);
  await button(page, 'Create account').click();
}

async function createFarm(page: Page) {
  await field(page, 'Farm name').fill("Joe's farm");
  await field(page, 'First pen name').fill('Pen 1');
  await button(page, 'Create farm').click();
}

async function join(page: Page) {
  await field(page, 'Your name').fill('Joe');
  await field(page, 'Password').fill(PASSWORD);
  await button(page, 'Join farm').click();
}

async function loseNextReply(page: Page, path: string) {
  await page.route(`**${path}`, (route) => route.fetch().then(() => route.abort()), { times: 1 });
}

test('a hand joins by the link of an invite, whose code is in no address that is requested', async ({
  farm,
  openPhone,
  server,
}) => {
  await farm.addAnimal('A-001', { '2026-01-05': 320 });
  const manager = await openPhone(farm.manager, {
    permissions: ['clipboard-read'],
  });
  // The test's server listens on loopback alone, so it has no address of its own to offer.
  const entryUrl = `http://localhost:${server.port}/`;
  await manager.route('**/invites', async (route) =>
    route.fulfill({ json: { ...(await (await route.fetch()).json()), entryUrl } }),
  );
  await openFromMore(manager, 'Members');
  await button(manager, 'Invite someone').click();
  await field(manager, 'E-mail').fill(JOE);
  await button(manager, 'Make invite code').click();
  await expect(manager.getByRole('img', { name: /^QR code/ })).toBeVisible();
  await expectAccessible(manager);
  const code = await manager.getByTestId('code').innerText();
  await button(manager, 'Share link').click();
  const link = entryUrl + fragment(code);
  expect(await manager.evaluate(() => navigator.clipboard.readText())).toContain(link);

  const joe = await openPhone();
  const requested: string[] = [];
  joe.on('request', (request) => requested.push(`${request.url()} ${request.headers().referer}`));
  await joe.goto(link);
  await expect(text(joe, 'Join Riverbend Feedlot')).toBeVisible();
  await expectAccessible(joe);
  await join(joe);
  await expect(row(joe, 'A-001')).toBeVisible();
  await expect(joe).toHaveURL(entryUrl);
  expect(requested.join()).not.toContain(code);
});

test("an iPhone joins in its home-screen app, which starts at the invite's link", async ({
  farm,
  openPhone,
  server,
}) => {
  const { code } = await farm.crew.invite({ email: JOE, role: 'worker' });
  const openIphone = async (standalone: boolean, url: string) => {
    const page = await openPhone();
    await page.addInitScript((standalone) => Object.assign(navigator, { standalone }), standalone);
    await page.goto('about:blank');
    await page.goto(url);
    return page;
  };
  const safari = await openIphone(false, `${server.url}/${fragment(code)}`);
  await expect(text(safari, 'First add Tallybook to your Home Screen')).toBeVisible();
  await expectAccessible(safari);
  const devtools = await safari.context().newCDPSession(safari);
  const { manifest } = await devtools.send('Page.getAppManifest');
  const startUrl = manifest.startUrl!;
  expect(startUrl).toContain(code);

  const app = await openIphone(true, startUrl);
  await join(app);
  await expect(banner(app)).toHaveText('Synced');
  await openFromMore(app, 'Sign out');
  await question(app, 'Sign out?').getByRole('button', { name: 'Sign out' }).click();
  await expect(button(app, 'Sign in')).toBeVisible();
  await app.goto('about:blank');
  await app.goto(startUrl);
  await expect(button(app, 'Sign in')).toBeVisible();
});

test("someone else's invite changes nothing on a phone that is signed in", async ({
  farm,
  openPhone,
  server,
}) => {
  const { code } = await farm.crew.invite({ email: JOE, role: 'worker' });
  const page = await openPhone(farm.manager);
  await page.goto(`${server.url}/${fragment(code)}`);
  await question(page, 'This invite is for someone else').getByRole('button').click();
  await addAnimal(page, 'A-001', '320');
  await expect(banner(page)).toHaveText('Synced');
  expect(await farm.crew.pendingInvites()).toHaveLength(1);
});

test('a pending invite is listed, and stops working once withdrawn', async ({
  farm,
  openPhone,
  server,
}) => {
  const { code } = await farm.crew.invite({ email: JOE, role: 'worker' });
  const manager = await openPhone(farm.manager);
  await openFromMore(manager, 'Members');
  await expect(text(manager, JOE)).toBeVisible();
  await expectAccessible(manager);
  await button(manager, `Withdraw the invite for ${JOE}`).click();
  await button(manager, 'Withdraw').click();
  await expect(text(manager, JOE)).toBeHidden();

  const joe = await openPhone();
  await joe.goto(`${server.url}/${fragment(code)}`);
  await join(joe);
  await expect(joe.getByRole('alert')).toContainText('ask for a new one');
});

for (const way of ['code', 'link']) {
  test(`a farm made by mistake is given up for an invite's ${way}`, async ({
    farm,
    openPhone,
    server,
  }) => {
    await farm.addAnimal('A-001', { '2026-01-05': 320 });
    const { code } = await farm.crew.invite({ email: JOE, role: 'worker' });
    const joe = await openPhone();
    await signUp(joe);
    await createFarm(joe);
    await expect(banner(joe)).toHaveText('Synced');
    if (way === 'link') await joe.goto(`${server.url}/${fragment(code)}`);
    else {
      await button(joe, 'Join another farm instead').click();
      await field(joe, 'Invite code').fill(code);
    }
    await expect(text(joe, /^You give up Joe's farm/)).toBeVisible();
    await button(joe, 'Join farm').click();
    await expect(row(joe, 'A-001')).toBeVisible();
  });
}

test('a stranger is told why they cannot found a second farm', async ({ farm, openPhone }) => {
  const joe = await openPhone(undefined, { extraHTTPHeaders: { 'x-forwarded-for': '192.0.2.1' } });
  await signUp(joe);
  await createFarm(joe);
  await expect(joe.getByRole('alert')).toContainText('Ask its manager for an invite');
  await joe.getByRole('radio', { name: 'Join with code' }).click();
  await field(joe, 'Invite code').fill(
    (await farm.crew.invite({ email: JOE, role: 'worker' })).code,
  );
  await button(joe, 'Join farm').click();
  await expect(banner(joe)).toHaveText('Synced');
});

test('a second manager is offered no way to take over the owner or another manager', async ({
  farm,
  openPhone,
}) => {
  await farm.hire('Cy', 'manager');
  const page = await openPhone(await farm.hire('Bea', 'manager'));
  await openFromMore(page, 'Members');
  await button(page, /^Ana Silva/).click();
  await expect(text(page, /Only they can step down or leave it/)).toBeVisible();
  await expect(page.getByRole('dialog').getByRole('button')).toHaveCount(1);
  await button(page, 'Close').click();
  await button(page, /^Cy/).click();
  await expect(text(page, /reset by whoever runs the server/)).toBeVisible();
  await expect(button(page, 'Make a password reset code')).toBeHidden();
});

test('a manager signs in and changes password after ten wrong guesses', async ({
  farm,
  openPhone,
  server,
}) => {
  const page = await openPhone();
  const guessTenTimes = async () => {
    const data = { email: farm.manager.email, password: 'guess' };
    for (let n = 0; n < 10; n++) await page.request.post(`${server.url}/auth/login`, { data });
  };
  await guessTenTimes();
  await signIn(page, farm.manager);
  await openFromMore(page, 'Change password');
  await guessTenTimes();
  await field(page, 'Current password').fill(farm.manager.password);
  await field(page, 'New password').fill(PASSWORD);
  await button(page, 'Save password').click();
  await expect(text(page, 'Password changed')).toBeVisible();
});

test('a sign-up and a reset whose replies are lost work on the second try', async ({
  farm,
  openPhone,
}) => {
  const { code } = await farm.crew.invite({ email: JOE, role: 'worker' });
  const first = await openPhone();
  await loseNextReply(first, '/auth/register');
  await signUp(first, code);
  await expect(first.getByRole('alert')).toContainText("Can't reach the server");
  await button(first, 'Create account').click();
  await expect(banner(first)).toHaveText('Synced');

  await farm.office.sync();
  const { members } = farm.office.device.state.getState();
  const reset = await farm.crew.issueResetCode(members.find(({ email }) => email === JOE)!.id);
  const second = await openPhone();
  await loseNextReply(second, '/auth/reset');
  await button(second, 'Forgot your password?').click();
  await field(second, 'E-mail').fill(JOE);
  await field(second, 'Reset code').fill(reset.code);
  await field(second, 'New password').fill('another password');
  await button(second, 'Set password and sign in').click();
  await expect(second.getByRole('alert')).toContainText("Can't reach the server");
  await button(second, 'Set password and sign in').click();
  await expect(banner(second)).toHaveText('Synced');
});

test('an impossible server address is put into words', async ({ openPhone }) => {
  const page = await openPhone();
  await field(page, 'Server address').fill('127.0.0.1:99999');
  await signIn(page, { email: JOE, password: PASSWORD });
  await expect(text(page, /must be from 1 to 65535/)).toBeVisible();
});
