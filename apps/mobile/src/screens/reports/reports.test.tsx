import { assignToCycle, create, Herd } from '@tallybook/core';
import { TestCrew } from '@tallybook/device/testing';
import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { printToFileAsync } from 'expo-print';
import { shareAsync } from 'expo-sharing';

import { fill, openApp, tap } from '@/testing';

jest.mock('expo-print', () => ({
  printToFileAsync: jest.fn(async () => ({ uri: 'file:///summary.pdf' })),
}));
jest.mock('expo-sharing', () => ({ shareAsync: jest.fn() }));

async function openReports() {
  const { manager } = await TestCrew.found();
  for (const [tag, kg] of Object.entries({ 'A-1': 350, 'A-2': 362 })) {
    await manager.addAnimal(tag);
    await manager.weigh(tag, kg);
  }
  await manager.save((context) => [
    [
      create(context, 'cycle', {
        name: 'Winter',
        startDate: '2026-03-01',
        targetExitKg: 500,
        status: 'open',
      }),
    ],
  ]);
  const { device } = manager;
  const assignment = {
    animalIds: [manager.animal('A-2').id],
    cycleId: device.herd.list('cycle')[0].id,
  };
  const planned = assignToCycle(device.context(), assignment);
  if (planned.ok) await device.save(planned);
  await openApp(manager);
  await tap(/Reports/, 'tab');
  return manager;
}

it('ranks the animals, and says why a figure is missing', async () => {
  await openReports();
  expect(await screen.findByTestId('figure-Average ADG')).toHaveTextContent(/1\.20 kg\/day/);
  expect(screen.getByTestId('figure-Average feed conversion')).toHaveTextContent(
    /No feed recorded/,
  );
  expect(screen.getByTestId('rank-2')).toHaveTextContent(/A-1.*Bottom 10%/);
  await tap('Efficiency', 'radio');
  expect(screen.getByText(/2 animals are not ranked/)).toBeVisible();
});

it('keeps the choice of ranking through a report with no animals', async () => {
  const manager = await openReports();
  await act(() => manager.save((context) => [[create(context, 'pen', { name: 'Empty' })]]));
  await tap('Efficiency', 'radio');
  await tap(/^Cycle or pen/);
  await tap(/Empty/, 'radio');
  expect(await screen.findByText('No data yet')).toBeVisible();
  await tap(/^Cycle or pen/);
  await tap(/Whole farm/, 'radio');
  expect(await screen.findByRole('radio', { name: 'Efficiency' })).toBeChecked();
});

it('shares a cycle as a PDF, and lists the animals that keep it open', async () => {
  await openReports();
  await tap('Cycles');
  await tap(/Winter/);
  await tap('Share as PDF');
  expect(printToFileAsync).toHaveBeenCalledWith(
    expect.objectContaining({ html: expect.stringContaining('99 days') }),
  );
  expect(shareAsync).toHaveBeenCalledWith(
    'file:///summary.pdf',
    expect.objectContaining({ mimeType: 'application/pdf' }),
  );
  await tap('Close cycle');
  expect(await screen.findByText(/1 animal is still in it/)).toBeVisible();
  expect(screen.getByText('A-2')).toBeVisible();
});

it('says how to fill a cycle that has no animals', async () => {
  await openReports();
  await tap('Cycles');
  await tap('Open a cycle');
  await fill('Name', 'Spring');
  await fill('Target exit weight', '550');
  await tap('Save');
  await tap(/Spring/);
  expect(await screen.findByText('No animals in this cycle yet')).toBeVisible();
  await tap('Go to Herd');
  expect(await screen.findByTestId('animal-A-1')).toBeVisible();
});

it('reads no feed records for a save at the chute, even after a report', async () => {
  await openReports();
  await tap(/Record/, 'tab');
  const reads = jest.spyOn(Herd.prototype, 'remember');
  const keys = await screen.findByTestId('hardware-keys', { includeHiddenElements: true });
  await act(async () => fireEvent.changeText(keys, 'A-1\n400\n'));
  await waitFor(() => expect(screen.getByTestId('last-saved')).toHaveTextContent(/400 kg/));
  expect(
    reads.mock.calls.flatMap(([, from]) => from).filter((entity) => /feed/i.test(entity)),
  ).toEqual([]);
});
