import { TEST_PASSWORD, TestCrew } from '@tallybook/device/testing';
import { act, screen } from '@testing-library/react-native';

import { expectBanner, fill, openApp, sync, tap } from '@/testing';

async function createAccount(email: string, code = '') {
  await tap('Create an account');
  await fill('Your name', 'Ana');
  await fill('E-mail', email);
  await fill('Password', TEST_PASSWORD);
  await fill('Invite code (optional)', code);
  await tap('Create account');
}

test('a new account sets up its farm, and finds Herd and Reports empty', async () => {
  await openApp(new TestCrew().manager);
  await createAccount('ana@example.com');
  await tap('Create farm');
  expect(screen.getByText('Farm name is required')).toBeVisible();
  expect(screen.getByText('Pen name is required')).toBeVisible();

  await fill('Farm name', 'Riverbend');
  await fill('First pen name', 'Pen 1');
  await tap('Create farm');
  expect(await screen.findByText('No animals yet – add your first')).toBeVisible();
  await tap('Reports', 'tab');
  expect(screen.getByText('No data yet')).toBeVisible();
});

test('a failed sign-in says why and keeps what was typed', async () => {
  const crew = await TestCrew.found();
  await openApp(crew.phone('manager@example.com'));
  await tap('Sign in');
  expect(screen.getByText(/Enter an e-mail address/)).toBeVisible();
  expect(screen.getByText('Password is required')).toBeVisible();

  await fill('E-mail', 'manager@example.com');
  await fill('Password', 'not the password');
  await tap('Sign in');
  expect(screen.getByText('Wrong e-mail or password')).toBeVisible();

  await fill('Password', TEST_PASSWORD);
  await fill('Server address', 'http://herd.example.com');
  await tap('Sign in');
  expect(screen.getByText(/Use https:\/\/ for this address/)).toBeVisible();

  crew.backend.mode = 'offline';
  await fill('Server address', '192.168.1.20:3000');
  await tap('Sign in');
  expect(screen.getByText(/Can't reach the server/)).toBeVisible();

  crew.backend.mode = 'succeed';
  await tap('Sign in');
  await expectBanner('Synced');
});

test('an account with no farm joins one with a code', async () => {
  const crew = await TestCrew.found();
  const state = crew.manager.session.state.getState();
  if (state.phase !== 'ready') throw new Error('The manager is signed out');
  const { code } = await state.crew.invite({ email: 'ana@example.com', role: 'worker' });

  await openApp(crew.phone('ana@example.com'));
  await createAccount('ana@example.com');
  await tap('Join with code', 'radio');
  await fill('Invite code', 'WRONG');
  await tap('Join farm');
  expect(screen.getByText(/^That code is not valid/)).toBeVisible();
  await fill('Invite code', code);
  await tap('Join farm');
  await tap('More', 'tab');
  expect(screen.getByText(/Field hand/)).toBeVisible();
});

test('an expired session keeps its changes and sends them after signing in', async () => {
  const { manager, backend } = await TestCrew.found();
  await manager.addAnimal('A-001');
  backend.expireSessions();
  await openApp(manager);
  await expectBanner('Sign in to sync');

  await tap('Sign in to sync');
  await fill('Password', TEST_PASSWORD);
  await tap('Sign in');
  await sync(manager);
  await expectBanner('Synced');
  expect(screen.queryByText('Sign in again')).toBeNull();
});

test('storage that cannot be read is not taken for an empty herd', async () => {
  const { manager } = await TestCrew.found();
  await manager.addAnimal('A-001');
  jest.spyOn(manager.platform.storage, 'getAllKeys').mockRejectedValueOnce(new Error('I/O error'));
  await openApp(manager);
  expect(await screen.findByText("Your records can't be opened")).toBeVisible();

  await tap('Try again');
  await expectBanner('Synced');
  expect(manager.animal('A-001').entry?.kg).toBe(320);
});

test("someone else who signs in on an expired phone neither sees nor sends its owner's work", async () => {
  const crew = await TestCrew.found();
  const phone = await crew.hire('joe');
  await phone.addAnimal('A-001');
  crew.backend.expireSessions();
  await openApp(phone);
  await tap('Sign in to sync');
  await fill('E-mail', 'manager@example.com');
  await fill('Password', TEST_PASSWORD);
  await tap('Sign in');
  await sync(phone);
  await expectBanner('Synced');
  expect(screen.getByText('No animals yet – add your first')).toBeVisible();

  await act(() => phone.signIn());
  expect(await screen.findByTestId('animal-A-001')).toBeVisible();
});
