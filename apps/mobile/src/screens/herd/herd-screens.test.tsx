import { create } from '@tallybook/core';
import { TestCrew } from '@tallybook/device/testing';
import { screen } from '@testing-library/react-native';

import { expectBanner, fill, openApp, sync, tap } from '@/testing';

const figure = (label: string) => screen.findByTestId(`figure-${label}`);

async function weigh(tag: string, kg: string) {
  await tap(new RegExp(`^${tag},`));
  await tap('Weigh');
  await fill('Weight', kg);
  await tap('Save');
}

test('an animal entered at 320 kg and weighed at 362 kg 30 days later gains 1.40 kg a day', async () => {
  const { manager } = await TestCrew.found();
  await openApp(manager);
  await tap('Add your first animal');
  await tap('Save');
  expect(screen.getByText('Tag is required')).toBeOnTheScreen();
  await fill('Tag', 'A-001');
  await fill('Entry weight', '320');
  await fill('Entry date', '2026-05-02');
  await tap('Save');
  await weigh('A-001', '362');
  expect(await figure('ADG')).toHaveTextContent(/1\.40 kg\/day\+42 kg in 30 days/);
  expect(
    screen.getByRole('img', { name: /from 320 kg on 2 May 2026 to 362 kg/ }),
  ).toBeOnTheScreen();
});

test('weights three days apart give no ADG', async () => {
  const { manager } = await TestCrew.found();
  await manager.addAnimal('A-001', 320, '2026-05-29');
  await openApp(manager);
  await weigh('A-001', '322');
  expect(await figure('Last weight')).toHaveTextContent(/322 kg/);
  expect(await figure('ADG')).toHaveTextContent(/^ADG—/);
});

test('a worker who tries to delete an animal is told to ask a manager', async () => {
  const crew = await TestCrew.found();
  await crew.manager.addAnimal('A-001');
  await crew.manager.sync();
  const worker = await crew.hire('joe');
  await openApp(worker);
  await tap(/^A-001,/);
  await tap('Delete animal');
  expect(await screen.findByText('Ask a manager')).toBeOnTheScreen();
  await tap('OK');
  await expectBanner('Synced');
  expect(worker.device.herd.animals).toHaveLength(1);
});

test('the second of two phones to claim a tag is flagged, and a manager merges the two', async () => {
  const crew = await TestCrew.found();
  const worker = await crew.hire('joe');
  await crew.manager.addAnimal('B-7', 362, '2026-04-13');
  await worker.addAnimal('B-7', 320, '2026-03-14');
  await worker.sync();
  await openApp(crew.manager);
  expect(await screen.findAllByTestId('animal-B-7')).toHaveLength(2);
  await tap(/^B-7, Pen 1, 362 kg.*Duplicate tag$/);
  await tap('Compare and merge');
  await tap('Merge into one');
  expect(await figure('ADG')).toHaveTextContent(/1\.40 kg\/day/);
  await sync(crew.manager);
  await worker.sync();
  expect(worker.device.herd.animals).toMatchObject([{ tag: 'B-7', adg: 1.4 }]);
});

test('a pen is sold once its withdrawal is confirmed, and one undo brings it back', async () => {
  const { manager } = await TestCrew.found();
  await manager.addAnimal('1');
  await manager.addAnimal('2');
  const dose = { date: '2026-05-20', vaccine: 'Bovilis', doseMl: 2, withdrawalDays: 21 };
  await manager.save((context) => [
    [create(context, 'vaccination', { animalId: manager.animal('2').id, ...dose })],
  ]);
  const statuses = () => manager.device.herd.animals.map(({ status }) => status);
  await openApp(manager);
  expect(await screen.findByText('In withdrawal until 10 Jun 2026')).toBeOnTheScreen();
  await tap('Select animals');
  await tap('All of Pen 1', 'checkbox');
  await tap('Actions');
  await tap('Mark exited');
  await tap('Save');
  expect(await screen.findByText('Sell within withdrawal?')).toBeOnTheScreen();
  await tap('Confirm');
  expect(statuses()).toEqual(['sold', 'sold']);
  await screen.findByRole('button', { name: 'Undo', disabled: false }, { timeout: 10_000 });
  await tap('Undo');
  expect(statuses()).toEqual(['active', 'active']);
});

test('a corrected weight changes the ADG, and stays in the timeline', async () => {
  const { manager } = await TestCrew.found();
  await manager.addAnimal('A-001');
  await manager.weigh('A-001', 632);
  await openApp(manager);
  await tap(/^A-001,/);
  await tap(/Weighed 632 kg/);
  await fill('Weight', '362');
  await tap('Save');
  expect(await figure('ADG')).toHaveTextContent(/1\.40 kg\/day/);
  expect(screen.getByTestId('timeline')).toHaveTextContent(
    /corrected by Manager.*Was Weighed 632 kg/,
  );
});

test('once the last animal is sold the herd says so, and its page keeps a broken withdrawal', async () => {
  const { manager } = await TestCrew.found();
  await manager.addAnimal('A-1');
  const animalId = manager.animal('A-1').id;
  const dose = { vaccine: 'Bovilis', doseMl: 2, withdrawalDays: 21 };
  await manager.save((context) => [
    [create(context, 'vaccination', { animalId, date: '2026-05-01', ...dose })],
    [create(context, 'exit', { animalId, date: '2026-05-10', status: 'sold' })],
  ]);
  await openApp(manager);
  expect(await screen.findByText('No animals on the farm now')).toBeOnTheScreen();
  await tap('Show 1 exited animal');
  await tap(/^A-1,/);
  expect(await screen.findByText('Sold within a withdrawal to 22 May 2026')).toBeOnTheScreen();
});

test('a sale partway through a first sync asks, as withdrawals are not known yet', async () => {
  const crew = await TestCrew.found();
  await crew.manager.addAnimal('A-001');
  await crew.manager.weigh('A-001', 362);
  await crew.manager.sync();
  const pull = crew.backend.pull.bind(crew.backend);
  jest.spyOn(crew.backend, 'pull').mockImplementation((token, query) => {
    const page = pull(token, { ...(query as object), limit: 3 });
    crew.backend.mode = 'offline';
    return page;
  });
  const worker = await crew.hire('joe');
  await openApp(worker);
  await tap(/^A-001,/);
  await tap('Mark exited');
  await tap('Save');
  expect(await screen.findByText('Withdrawals are not known yet')).toBeOnTheScreen();
  await tap('Cancel');
  expect(worker.animal('A-001').status).toBe('active');
});
