import {
  banner,
  button,
  enlargeText,
  expect,
  expectAccessible,
  field,
  goOffline,
  goOnline,
  openFromMore,
  openTab,
  reopen,
  signIn,
  test,
  text,
} from './support';
import { addAnimal, question, row } from './support/herd';

test('a manager invites a hand, who joins with the code and is later promoted', async ({
  farm,
  openPhone,
}) => {
  const manager = await openPhone(farm.manager, { permissions: ['clipboard-read'] });
  await openFromMore(manager, 'Members');
  await button(manager, 'Invite someone').click();
  await field(manager, 'E-mail').fill('joe@example.com');
  await expectAccessible(manager);
  await button(manager, 'Make invite code').click();
  const code = await manager.getByTestId('code').innerText();
  await expect(text(manager, "Phones can't reach this server yet")).toBeVisible();
  await button(manager, 'Share code').click();
  expect(await manager.evaluate(() => navigator.clipboard.readText())).toContain(`Code: ${code}`);

  const joe = await openPhone();
  await button(joe, 'Create an account').click();
  await field(joe, 'Your name').fill('Joe');
  await field(joe, 'E-mail').fill('joe@example.com');
  await field(joe, 'Password').fill('a long password');
  await field(joe, 'Invite code (optional)').fill(code.toLowerCase());
  await joe.keyboard.press('Enter');
  await openFromMore(joe, 'Members');
  await button(joe, 'Invite someone').click();
  await expect(question(joe, 'Ask a manager')).toBeVisible();
  await expectAccessible(joe);
  await joe.keyboard.press('Escape');

  await manager.goto(new URL(manager.url()).origin);
  await openFromMore(manager, 'Members');
  await button(manager, /^Joe/).click();
  await manager.getByRole('radio', { name: 'Manager' }).click();
  await expect(manager.getByRole('radio', { name: 'Manager' })).toBeChecked();
  await expect(button(joe, /^Joe \(you\)/)).toContainText('Manager', { timeout: 30_000 });
});

test('the last manager cannot step down or leave', async ({ farm, openPhone }) => {
  const page = await openPhone(farm.manager);
  await openFromMore(page, 'Members');
  await button(page, /\(you\)/).click();
  await page.getByRole('radio', { name: 'Field hand' }).click();
  await button(page, 'Confirm').click();
  await expect(page.getByRole('alert')).toContainText('manager');
  await button(page, 'Leave this farm').click();
  await button(page, 'Leave').click();
  await expect(page.getByRole('alert')).toContainText('manager');
  await expect(page.getByRole('radio', { name: 'Manager' })).toBeChecked();
});

test("a removed member's phone keeps its work, can export it, and sends it once invited back", async ({
  farm,
  openPhone,
}) => {
  const account = await farm.hire('Joe');
  let joe = await openPhone(account);
  await goOffline(joe);
  await addAnimal(joe, 'A-001', '320');

  const manager = await openPhone(farm.manager);
  await openFromMore(manager, 'Members');
  await button(manager, /^Joe/).click();
  await button(manager, 'Remove from farm').click();
  await button(manager, 'Remove').click();
  await expect(text(manager, account.email)).toBeHidden();

  await goOnline(joe);
  await expect(banner(joe)).toHaveText('Removed from this farm');
  joe = await reopen(joe);
  await expect(row(joe, 'A-001')).toBeVisible();
  await button(joe, 'Removed from this farm').click();
  await expectAccessible(joe);
  await button(joe, 'Export').click();
  await expect(joe.getByRole('heading', { name: 'Export', level: 1 })).toBeVisible();
  await button(joe, 'Back').click();
  expect((await farm.herd()).animals).toEqual([]);

  const { code } = await farm.crew.invite({ email: account.email, role: 'worker' });
  await button(joe, 'Join with code').click();
  await field(joe, 'Invite code').fill(code);
  await button(joe, 'Join farm').click();
  await expect(banner(joe)).toHaveText('Synced');
  expect((await farm.herd()).animals).toHaveLength(1);
});

test('a password reset ends a session; recording goes on, and syncs after signing in', async ({
  farm,
  openPhone,
}) => {
  const account = await farm.hire('Joe');
  const oldPhone = await openPhone(account);
  await goOffline(oldPhone);
  await addAnimal(oldPhone, 'A-001', '320');

  const manager = await openPhone(farm.manager);
  await openFromMore(manager, 'Members');
  await button(manager, /^Joe/).click();
  await button(manager, 'Make a password reset code').click();
  const newPhone = await openPhone();
  await button(newPhone, 'Forgot your password?').click();
  await field(newPhone, 'E-mail').fill(account.email);
  await field(newPhone, 'Reset code').fill(await manager.getByTestId('code').innerText());
  await field(newPhone, 'New password').fill('another password');
  await button(newPhone, 'Set password and sign in').click();
  await expect(banner(newPhone)).toHaveText('Synced');

  await goOnline(oldPhone);
  await expect(banner(oldPhone)).toHaveText('Sign in to sync');
  await addAnimal(oldPhone, 'A-002', '330');
  await expect(row(oldPhone, 'A-002')).toBeVisible();
  await banner(oldPhone).click();
  await expectAccessible(oldPhone);
  await signIn(oldPhone, { ...account, password: 'another password' });
  await expect(banner(oldPhone)).toHaveText('Synced');

  const authors = (await farm.herd()).animals.map(
    (animal) => animal.events('weighing')[0]?.byUserId,
  );
  const joe = farm.office.device.state
    .getState()
    .members.find((one) => one.email === account.email);
  expect(authors).toEqual([joe!.id, joe!.id]);
});

test('a changed password is the one that signs in', async ({ farm, openPhone }) => {
  const page = await openPhone(farm.manager);
  await openFromMore(page, 'Change password');
  await field(page, 'Current password').fill('not this one');
  await field(page, 'New password').fill('another password');
  await button(page, 'Save password').click();
  await expect(field(page, 'Current password')).toHaveAttribute('aria-invalid', 'true');
  await field(page, 'Current password').fill(farm.manager.password);
  await button(page, 'Save password').click();
  await expect(text(page, 'Password changed')).toBeVisible();

  await button(page, 'Sign out').click();
  await question(page, 'Sign out?').getByRole('button', { name: 'Sign out' }).click();
  await signIn(page, farm.manager);
  await expect(page.getByRole('alert')).toContainText('password');
  await signIn(page, { ...farm.manager, password: 'another password' });
  await expect(banner(page)).toHaveText('Synced');
});

test("waiting changes follow the farm's server to a new address", async ({
  farm,
  openPhone,
  server,
}) => {
  const page = await openPhone(farm.manager);
  await server.stop();
  await addAnimal(page, 'A-001', '320');
  await expect(banner(page)).toHaveText('1 changes waiting');
  server.port = 0;
  await server.start();

  await openFromMore(page, 'Server address');
  await field(page, 'Server address').fill(`127.0.0.1:${server.port}`);
  await button(page, 'Save address').click();
  await expect(banner(page)).toHaveText('Synced');
  await expect(row(await openPhone(farm.manager), 'A-001')).toBeVisible();
});

test('dark mode is remembered, and More stays usable at 200% text', async ({ farm, openPhone }) => {
  let page = await openPhone(farm.manager, { viewport: { width: 360, height: 640 } });
  await openTab(page, 'More');
  await expectAccessible(page);
  await page.getByRole('radio', { name: 'Dark' }).press('Space');
  await expect(banner(page)).toHaveCSS('color', 'rgb(255, 255, 255)');
  await button(page, /^Members/).click();

  page = await reopen(page);
  await expect(banner(page)).toHaveCSS('color', 'rgb(255, 255, 255)');
  await enlargeText(page);
  await expect(banner(page)).toHaveCSS('font-size', '28px');
  for (const screen of ['Members', 'Sync details', 'Server address', 'Change password']) {
    await openFromMore(page, screen);
    await expectAccessible(page);
    await button(page, 'Back').click();
  }
});

test('a failed submit scrolls to the first error', async ({ openPhone }) => {
  const page = await openPhone(undefined, { viewport: { width: 360, height: 340 } });
  await button(page, 'Create an account').click();
  await button(page, 'Create account').click();
  await expect(text(page, 'Name is required')).toBeInViewport();
});
