import { create, remove } from '@tallybook/core';
import { TestCrew } from '@tallybook/device/testing';
import { act, screen } from '@testing-library/react-native';
import { Share } from 'react-native';

import { expectBanner, fill, openApp, sync, tap } from '@/testing';

test('a change saved offline is counted, described, and sent by Retry', async () => {
  const { manager, backend } = await TestCrew.found();
  await manager.addAnimal('A-001');
  await manager.sync();
  backend.mode = 'offline';
  await manager.weigh('A-001', 362);
  await openApp(manager);
  await tap('1 changes waiting');
  expect(await screen.findByText('Weighing, A-001, 362 kg')).toBeVisible();
  expect(screen.getByText('No connection to the server')).toBeVisible();

  backend.mode = 'succeed';
  await tap('Retry');
  await expectBanner('Synced');
  expect(screen.getByText('Nothing waiting')).toBeVisible();
});

test('after five server errors a change is shown as failed, with its attempts', async () => {
  const { manager, backend } = await TestCrew.found();
  backend.mode = 500;
  await manager.addAnimal('A-001');
  await openApp(manager);
  for (let attempt = 0; attempt < 5; attempt++) await sync(manager);
  await tap('Sync failed – retry');
  expect(await screen.findByText('Failed')).toBeVisible();
  expect(screen.getByText(/\d attempts/)).toBeVisible();
});

test('a change that the server refuses stays listed until it is discarded', async () => {
  const crew = await TestCrew.found();
  await crew.manager.addAnimal('A-001');
  await crew.manager.sync();
  const phone = await crew.hire('bea', 'manager');
  await phone.save(() => [[remove('animal', phone.animal('A-001').record)]]);
  crew.backend.mode = 403;
  await openApp(phone);
  await tap(/1 to review/);
  expect(await screen.findByText('Refused')).toBeVisible();
  expect(screen.getByText('Ask a manager')).toBeVisible();
  expect(phone.animal('A-001').record.deleted).toBe(false);

  await tap(/^Discard: /);
  await tap('Cancel');
  expect(phone.device.changes()).toHaveLength(1);
  await tap(/^Discard: /);
  await tap('Discard');
  await expectBanner('Synced');
});

test('a refused change can be sent again', async () => {
  const { manager, backend } = await TestCrew.found();
  await manager.save((context) => [[create(context, 'pen', { name: 'Hospital' })]]);
  backend.mode = 403;
  await openApp(manager);
  await tap(/1 to review/);
  backend.mode = 'succeed';
  await tap(/^Send again: /);
  await sync(manager);
  await expectBanner('Synced');
  expect(manager.device.herd.openPens.map(({ name }) => name)).toContain('Hospital');
});

test('signing out warns of unsent records, and erases them only when confirmed', async () => {
  const { manager, backend } = await TestCrew.found();
  backend.mode = 'offline';
  await manager.addAnimal('A-001');
  await openApp(manager);
  await tap('More', 'tab');
  await tap('Sign out');
  expect(screen.getByText('Unsynced records will be lost')).toBeVisible();
  await tap('Cancel');
  await expectBanner('1 changes waiting');

  await tap('Sign out');
  await tap('Sign out and lose them');
  expect(await screen.findByLabelText('Password')).toBeVisible();
  expect([...manager.platform.storage.values.keys()]).toEqual(['session']);
});

test("a manager hands an invite to the phone's share sheet", async () => {
  const share = jest.spyOn(Share, 'share').mockResolvedValue({ action: 'sharedAction' });
  const { manager } = await TestCrew.found();
  await manager.session.changeAddress('herd.example.com');
  await openApp(manager);
  await tap('More', 'tab');
  await tap(/^Members/);
  await tap('Invite someone');
  await fill('E-mail', 'Joe@Example.com');
  await tap('Make invite code');
  await tap('Share link');
  const code = screen.getByTestId('code').props.children;
  expect(share.mock.calls[0][0].message).toContain(
    `https://herd.example.com/#invite=${code}&email=joe%40example.com&farm=Test+farm\nE-mail: joe@example.com\nCode: ${code}`,
  );
});

test("an invite to a server on the farm's network says where it can be opened", async () => {
  const { manager } = await TestCrew.found();
  await manager.session.changeAddress('192.168.1.20:3000');
  await openApp(manager);
  await tap('More', 'tab');
  await tap(/^Members/);
  await tap('Invite someone');
  await fill('E-mail', 'joe@example.com');
  await tap('Make invite code');
  expect(await screen.findByText(/open the link on the farm's Wi-Fi/)).toBeVisible();
});

test('a field hand who tries to invite is told to ask a manager', async () => {
  await openApp(await (await TestCrew.found()).hire('joe'));
  await tap('More', 'tab');
  await tap(/^Members/);
  await tap('Invite someone');
  expect(screen.getByText('Ask a manager')).toBeVisible();
  await tap('OK');
  expect(screen.queryByLabelText('E-mail')).toBeNull();
});

test('damaged records are pointed out until a sync has brought them back', async () => {
  const { manager, backend } = await TestCrew.found();
  await manager.addAnimal('A-001');
  await manager.sync();
  const { values } = manager.platform.storage;
  for (const key of values.keys()) if (key.includes('/weighing')) values.set(key, '{"cut');
  backend.mode = 'offline';
  await openApp(manager);
  await tap(/Records missing/);
  expect(screen.getByText('Some records on this phone were damaged')).toBeVisible();

  backend.mode = 'succeed';
  await tap('Retry');
  await expectBanner('Synced');
  expect(screen.queryByText('Records missing')).toBeNull();
});

test('a store from a newer version is refused, and left as it was', async () => {
  const { manager } = await TestCrew.found();
  const { values } = manager.platform.storage;
  for (const key of values.keys()) if (key.endsWith('/format')) values.set(key, '99');
  const before = new Map(values);
  await openApp(manager);
  expect(await screen.findByText(/saved by a newer Tallybook/)).toBeVisible();
  await act(async () => manager.platform.elapse(600_000));
  expect(values).toEqual(before);
});
