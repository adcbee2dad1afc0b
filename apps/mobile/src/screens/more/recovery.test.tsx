import { TEST_PASSWORD, TestCrew, type TestPhone } from '@tallybook/device/testing';
import { act, screen } from '@testing-library/react-native';

import { expectBanner, fill, openApp, sync, tap } from '@/testing';

async function createAccountAgain(phone: TestPhone, code = '') {
  await tap(/^Sign in to sync/);
  await tap('Create an account');
  await fill('Your name', 'Sam');
  await fill('Password', TEST_PASSWORD);
  await fill('Invite code (optional)', code);
  await tap('Create account');
  await sync(phone);
}

async function farmWithAnimal() {
  const crew = await TestCrew.found();
  await crew.manager.addAnimal('A-001');
  await crew.manager.sync();
  return crew;
}

async function askToSignOut() {
  await tap('More', 'tab');
  await tap('Sign out');
}

test('a hand whose account the backup lacks signs up again, and their records return', async () => {
  const crew = await TestCrew.found();
  const restore = crew.backend.backUp();
  const joe = await crew.hire('joe');
  await joe.addAnimal('A-001');
  await joe.sync();
  restore();
  const { code } = await crew.manager.crew.invite({ email: joe.email, role: 'worker' });
  await openApp(joe);
  await createAccountAgain(joe, code);
  await expectBanner('Synced');
  await crew.manager.sync();
  expect(crew.manager.animal('A-001').record.byUserId).toBe(joe.device.identity.user.id);
});

test('a manager puts back a farm that the backup lacks', async () => {
  const crew = new TestCrew();
  const { manager } = crew;
  const restore = crew.backend.backUp();
  await manager.register();
  await manager.session.createFarm({ name: 'Hill', penName: 'North' });
  await manager.addAnimal('A-001');
  await manager.sync();
  restore();
  await openApp(manager);
  await createAccountAgain(manager);
  await tap('Removed from this farm');
  await tap('Put the farm back');
  await tap('Put it back');
  await expectBanner('Synced');
  const fresh = crew.phone(manager.email);
  await fresh.signIn();
  expect(fresh.animal('A-001').entry?.kg).toBe(320);
});

describe('on a new server', () => {
  test('"Not now" goes back to the herd', async () => {
    const { manager, backend } = await farmWithAnimal();
    backend.replaceServer();
    await openApp(manager);
    await createAccountAgain(manager);
    expect(await screen.findByText('Test farm is still on this phone')).toBeVisible();
    await tap('Not now');
    expect(await screen.findByTestId('animal-A-001')).toBeVisible();
  });

  test('a field hand is offered a code to enter, and no move', async () => {
    const crew = await farmWithAnimal();
    const joe = await crew.hire('joe');
    crew.backend.replaceServer();
    await openApp(joe);
    await createAccountAgain(joe);
    expect(await screen.findByText('Once a manager has moved it here')).toBeVisible();
    expect(screen.queryByText('Move the farm to this server')).toBeNull();
  });
});

describe('a removed member', () => {
  let crew: TestCrew;
  let joe: TestPhone;
  beforeEach(async () => {
    crew = await farmWithAnimal();
    joe = await crew.hire('joe');
    await crew.manager.crew.remove(joe.device.identity.user.id);
    await joe.sync();
  });

  async function inviteToOtherFarm() {
    const neighbour = crew.phone('neighbour@example.com');
    await neighbour.register();
    await neighbour.session.createFarm({ name: 'Hill', penName: 'North' });
    return (await neighbour.crew.invite({ email: joe.email, role: 'worker' })).code;
  }

  async function expectRemovedWithExport() {
    await tap('Removed from this farm');
    expect(await screen.findByText('You are no longer a member of Test farm')).toBeVisible();
    expect(screen.getByRole('button', { name: 'Export' })).toBeVisible();
  }

  test('is still told so on reopening with no signal', async () => {
    crew.backend.mode = 'offline';
    await openApp(joe);
    await expectRemovedWithExport();
  });

  test('who signs in again can export the herd, and erase it', async () => {
    await joe.signIn();
    await openApp(joe);
    await expectRemovedWithExport();
    await tap('Sign out and erase');
    await screen.findByText('Sign out without checking?');
    await tap('Sign out and erase');
    expect(await screen.findByLabelText('Password')).toBeVisible();
    expect([...joe.platform.storage.values.keys()]).toEqual(['session']);
  });

  test("who enters another farm's code is told so, and keeps their work", async () => {
    await joe.weigh('A-001', 362);
    const code = await inviteToOtherFarm();
    await openApp(joe);
    await expectRemovedWithExport();
    await tap('Join with code');
    await fill('Invite code', code);
    await tap('Join farm');
    expect(await screen.findByText(/This code is for another farm/)).toBeVisible();
    expect(joe.device.changes()).toHaveLength(1);
  });

  test('who has joined another farm on another phone is told which', async () => {
    const otherPhone = crew.phone(joe.email);
    await otherPhone.signIn();
    await otherPhone.session.joinFarm(await inviteToOtherFarm());
    await openApp(joe);
    await act(() => joe.signIn());
    await expectRemovedWithExport();
    expect(screen.getByText(/Your account now belongs to Hill/)).toBeVisible();
  });
});

describe('"Everything has been sent"', () => {
  test('is said after a restore only once the records are back', async () => {
    const crew = await TestCrew.found();
    const restore = crew.backend.backUp();
    await crew.manager.addAnimal('A-001');
    await openApp(crew.manager);
    restore();
    await askToSignOut();
    expect(await screen.findByText(/^Everything has been sent/)).toBeVisible();
    await tap('Cancel');
    const fresh = crew.phone(crew.manager.email);
    await fresh.signIn();
    expect(fresh.animal('A-001').entry?.kg).toBe(320);
  });

  test.each(['offline', 401, 500] as const)('is not said while the server is %s', async (mode) => {
    const { manager, backend } = await farmWithAnimal();
    await openApp(manager);
    backend.mode = mode;
    await askToSignOut();
    expect(await screen.findByText(/this may be the last copy/)).toBeVisible();
    await tap('Cancel');
    await tap(/^Sync details/);
    expect(await screen.findByText(/can't tell whether the server still has/)).toBeVisible();
  });

  test("is not said while another user's work waits on the phone", async () => {
    const crew = await farmWithAnimal();
    const phone = await crew.hire('joe');
    crew.backend.expireSessions();
    await phone.weigh('A-001', 362);
    await phone.signIn(crew.manager.email);
    await openApp(phone);
    await askToSignOut();
    expect(
      await screen.findByText(/^Your own work has been sent.*joe has work on this phone/s),
    ).toBeVisible();
    await tap('Cancel');
    await tap(/Other records kept here/);
    expect(
      await screen.findByText('Everything that you saved has reached the server.'),
    ).toBeVisible();
    expect(screen.getByText(/kept until joe@example.com signs in here/)).toBeVisible();
  });
});
