import { TEST_ADDRESS, TEST_PASSWORD, TestCrew } from '@tallybook/device/testing';
import { screen } from '@testing-library/react-native';
import { Linking } from 'react-native';

import { nativeInviteLink } from '@/shared/invite-link';
import { expectBanner, fill, openApp, sync, tap } from '@/testing';

const email = 'joe@example.com';
/** The link's server, which is not the one that the app was built for. */
const address = 'https://other.example.com';

async function invited() {
  const crew = await TestCrew.found();
  const state = crew.manager.session.state.getState();
  if (state.phase !== 'ready') throw new Error('The manager is signed out');
  const { code } = await state.crew.invite({ email, role: 'worker' });
  return { crew, link: nativeInviteLink({ address, email, code, farmName: 'Test farm' }) };
}

const openedBy = (link: string) => jest.spyOn(Linking, 'getInitialURL').mockResolvedValueOnce(link);

test('the link that opens the app leads into the farm with a name and a password', async () => {
  const { crew, link } = await invited();
  const phone = crew.phone(email);
  openedBy(link);
  await openApp(phone);
  await fill('Your name', 'Joe');
  await fill('Password', TEST_PASSWORD);
  await tap('Join farm');
  await sync(phone);
  await expectBanner('Synced');
  expect(phone.session.state.getState().address).toBe(address);
});

test('a link pasted as a code fills in the form', async () => {
  const { crew, link } = await invited();
  await openApp(crew.phone(email));
  await tap('Create an account');
  await fill('Invite code (optional)', link);
  expect(screen.getByLabelText('E-mail')).toHaveDisplayValue(email);
  expect(screen.getByLabelText('Server address')).toHaveDisplayValue(address);
});

test('a phone that is signed in asks first, and keeps to its own server', async () => {
  const { crew, link } = await invited();
  const phone = crew.phone(email);
  await phone.session.register(TEST_ADDRESS, {
    email,
    password: TEST_PASSWORD,
    displayName: 'Joe',
  });
  openedBy(link);
  await openApp(phone);
  expect(await screen.findByText('Join Test farm?')).toBeVisible();
  expect(phone.session.device).toBeUndefined();
  await tap('Join farm');
  await sync(phone);
  await expectBanner('Synced');
  expect(phone.session.state.getState().address).toBe(TEST_ADDRESS);
});

test('a farm with work that is not yet sent is not given up', async () => {
  const { crew, link } = await invited();
  const phone = crew.phone(email);
  await phone.session.register(TEST_ADDRESS, {
    email,
    password: TEST_PASSWORD,
    displayName: 'Joe',
  });
  await phone.session.createFarm({ name: 'Own farm', penName: 'Pen 1' });
  await phone.sync();
  crew.backend.mode = 'offline';
  await phone.addAnimal('A-1');
  openedBy(link);
  await openApp(phone);
  expect(await screen.findByText('You are in Own farm')).toBeVisible();
});
