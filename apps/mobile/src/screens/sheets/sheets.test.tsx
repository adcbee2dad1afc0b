import { SHEET_LIMITS } from '@tallybook/core';
import { importOf, sampleWeighingsCsv } from '@tallybook/core/testing';
import { TestCrew, type TestPhone } from '@tallybook/device/testing';
import { screen, waitFor } from '@testing-library/react-native';
import { printToFileAsync } from 'expo-print';
import { Share } from 'react-native';

import { expectBanner, fill, openApp, tap } from '@/testing';

jest.mock('expo-print', () => ({ printToFileAsync: jest.fn(async () => ({ uri: 'record.pdf' })) }));
jest.mock('expo-sharing', () => ({ shareAsync: jest.fn() }));

const CELLS = 'Tag\tDate\tWeight\n017\t01/02/2026\t300\n017\t03/04/2026\t361\n18\t03/04/2026\tlame';

async function open(phone: TestPhone, screenName: RegExp) {
  await openApp(phone);
  await tap('More', 'tab');
  await tap(screenName);
}

async function load({ device }: TestPhone, sheet: string) {
  const plan = importOf(device.context(), sheet);
  if (plan.ok) await device.save(plan);
}

it('imports pasted cells after a question and a preview, and undoes the import', async () => {
  const { manager } = await TestCrew.found();
  await open(manager, /^Import/);
  expect(screen.queryByRole('button', { name: 'Choose a file' })).toBeNull();
  await fill('Paste cells', CELLS);
  await tap('Preview');
  expect(await screen.findByRole('button', { name: 'Answer above to go on' })).toBeDisabled();

  await tap('Day first: 1 Feb 2026', 'radio');
  expect(await screen.findByTestId('preview-017')).toHaveTextContent(/1\.00 kg\/day/);
  expect(screen.getByText('18: "lame" is not a weight')).toBeVisible();
  expect(manager.device.herd.animals).toEqual([]);

  await tap('Save import');
  expect(await screen.findByText(/^Saved.*: 1 animal, 2 weighings\.$/)).toBeVisible();
  await expectBanner('2 changes waiting');
  expect(manager.animal('017').adg).toBe(1);

  await tap('Import another, or undo');
  await tap(/^Undo the import/);
  await tap('Confirm');
  await screen.findByText('Import undone');
  expect(manager.device.herd.animals).toEqual([]);
});

it('keeps the preview and says so when storage fails', async () => {
  const { manager } = await TestCrew.found();
  await open(manager, /^Import/);
  await fill('Paste cells', 'Tag,Date,Weight\n1,2026-01-05,300');
  await tap('Preview');
  manager.platform.storage.capacity = 0;
  jest.spyOn(console, 'error').mockReturnValueOnce();
  await tap('Save import');
  expect(await screen.findByText(/^Not saved/)).toBeVisible();
  expect(screen.getByTestId('preview-1')).toBeVisible();
  expect(manager.device.herd.animals).toEqual([]);
});

it('tells a worker to ask a manager', async () => {
  await open(await (await TestCrew.found()).hire('joe'), /^Import/);
  expect(await screen.findByText('Ask a manager')).toBeVisible();
});

it('shares unsynced records as CSV, and points to the browser past the limit', async () => {
  const share = jest.spyOn(Share, 'share').mockResolvedValue({ action: 'sharedAction' });
  const { manager } = await TestCrew.found();
  await load(manager, sampleWeighingsCsv(SHEET_LIMITS.sharedCharacters / 50));
  await open(manager, /^Export/);

  await tap(/^Export Weighings/);
  expect(await screen.findByText(/too large to share.*browser/)).toBeVisible();
  expect(share).not.toHaveBeenCalled();

  await tap(/^Export Herd list/);
  await waitFor(() =>
    expect(share.mock.lastCall?.[0].message).toMatch(/^Tag,EID.*ADG.*\r\nS-1,999000001000001,/),
  );
});

it("prints a pen's treatment record", async () => {
  const { manager } = await TestCrew.found();
  await manager.addAnimal('A-1');
  await load(manager, 'Tag,Date,Vaccine,Dose,Withdrawal\nA-1,2026-05-20,Lepto,2,21');
  await open(manager, /^Export/);
  await tap(/^Treatment record/);
  expect(await screen.findByText('In withdrawal until 10 Jun 2026')).toBeVisible();
  await tap('Print or save as PDF');
  await waitFor(() =>
    expect(jest.mocked(printToFileAsync).mock.lastCall?.[0]?.html).toContain(
      'Treatment record: Pen 1',
    ),
  );
});
