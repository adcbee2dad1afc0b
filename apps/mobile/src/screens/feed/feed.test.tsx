import { TestCrew } from '@tallybook/device/testing';
import { screen } from '@testing-library/react-native';

import { expectBanner, fill, openApp, sync, tap } from '@/testing';

async function addIngredient(name: string, dryMatter: string) {
  await tap('Add ingredient');
  await fill('Name', name);
  await fill('Dry matter', dryMatter);
  await tap('Save');
}

it('goes from no ingredients to a fed pen', async () => {
  const { manager } = await TestCrew.found();
  await manager.addAnimal('A-1');
  await manager.addAnimal('A-2');
  await openApp(manager);
  await tap(/Feed/, 'tab');
  await addIngredient('Hay', '66,8');

  await tap('Add diet');
  await fill('Name', 'All hay');
  await tap('Ingredient 1: Choose');
  await tap(/Hay/, 'radio');
  await fill('Share 1', '9o');
  expect(screen.getByText('Share must be a number')).toBeVisible();
  await fill('Share 1', '95');
  expect(screen.getByText('Total must be 100%')).toBeVisible();
  expect(screen.getByRole('button', { name: 'Save' })).toBeDisabled();
  await fill('Share 1', '100');
  await tap('Save');

  await tap('Prepare diet');
  await fill('Target', '600');
  await fill('Hay loaded', '540');
  await tap('Save');
  expect(await screen.findByText('Plan 600 kg · loaded 540 kg')).toBeVisible();
  expect(screen.getByText('No price for Hay')).toBeVisible();

  await tap('Feed a pen');
  await fill('Delivered', '30');
  expect(screen.getByTestId('result-Dry matter per animal')).toHaveTextContent(/10\.02 kg/);
  await tap('Save');
  await sync(manager);
  await expectBanner('Synced');
  expect(manager.device.herd.events('penFeeding')).toMatchObject([
    { deliveredKg: 30, leftoverKg: 0 },
  ]);
});

it('keeps what was typed, with the problem beside its field', async () => {
  const { manager } = await TestCrew.found();
  await openApp(manager);
  await tap(/Feed/, 'tab');
  await addIngredient('Hay', '880');
  expect(await screen.findByText('Dry matter must be above 0 and at most 100 %')).toBeVisible();
  expect(screen.getByLabelText('Name')).toHaveDisplayValue('Hay');
});

it('tells a worker to ask a manager for an ingredient', async () => {
  await openApp(await (await TestCrew.found()).hire('joe'));
  await tap(/Feed/, 'tab');
  await tap('Add ingredient');
  expect(await screen.findByText('Ask a manager')).toBeVisible();
});
