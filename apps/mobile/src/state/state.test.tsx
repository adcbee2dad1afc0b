import { createNavigationContainerRef, NavigationContainer } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { create, plan, type CommandContext } from '@tallybook/core';
import { TestCrew } from '@tallybook/device/testing';
import { act, render, screen } from '@testing-library/react-native';

import {
  AppText,
  ConfirmOutlet,
  FormProblems,
  hideSnackbar,
  Page,
  PillButton,
  TextField,
} from '@/components';
import { fill, tap } from '@/testing';

import { SignedInContext, useForm, useLeaveGuard, useLiveHerd } from '.';

const Stack = createNativeStackNavigator();
const drawnPenCounts: number[] = [];

function PenCount() {
  drawnPenCounts.push(useLiveHerd().openPens.length);
  return <Page title="Pens" />;
}

function addPen(context: CommandContext, name: string) {
  const questions = name === 'Odd' ? [{ title: 'An odd name', message: 'Keep it?' }] : [];
  return plan(context, [[create(context, 'pen', { name })]], questions);
}

function PenForm() {
  const form = useForm({ name: '' });
  const { values, text, leave } = form;
  useLeaveGuard(form.dirty, form.hasLeft);
  const save = () =>
    form.run((context) => addPen(context, values.name), { done: 'Added', undoable: true });
  return (
    <Page back title="New pen">
      <TextField label="Name" {...text('name')} />
      <FormProblems problems={form.problems} shown={['name']} />
      <PillButton label="Save" onPress={save} />
      <PillButton label="Double tap" onPress={() => [save(), save()]} />
      <PillButton label="Save and close" onPress={async () => (await save()) && leave()} />
      <AppText>End of form</AppText>
    </Page>
  );
}

async function openForm() {
  const { manager } = await TestCrew.found();
  const state = manager.session.state.getState();
  if (state.phase !== 'ready') throw new Error('The manager is signed out');
  const navigation = createNavigationContainerRef<{ Form: undefined }>();
  render(
    <SignedInContext value={state}>
      <NavigationContainer ref={navigation}>
        <ConfirmOutlet />
        <Stack.Navigator screenOptions={{ headerShown: false }}>
          <Stack.Screen name="List" component={PenCount} />
          <Stack.Screen name="Form" component={PenForm} />
        </Stack.Navigator>
      </NavigationContainer>
    </SignedInContext>,
  );
  await act(async () => navigation.navigate('Form'));
  return { manager, pens: () => manager.device.herd.openPens.map(({ name }) => name).sort() };
}

afterEach(() => act(hideSnackbar));

test('a problem shows beside its field until the field is changed', async () => {
  await openForm();
  await tap('Save');
  expect(screen.getByRole('alert')).toHaveTextContent(/is required/);
  await fill('Name', 'N');
  expect(screen.queryByRole('alert')).toBeNull();
});

test('a double tap saves once, and Undo takes it back', async () => {
  const { pens } = await openForm();
  await fill('Name', 'North');
  await tap('Double tap');
  expect(pens()).toEqual(['North', 'Pen 1']);
  await screen.findByRole('button', { name: 'Undo', disabled: false }, { timeout: 10_000 });
  await tap('Undo');
  expect(pens()).toEqual(['Pen 1']);
});

test("a plan's question is asked before anything is saved", async () => {
  const { pens } = await openForm();
  await fill('Name', 'Odd');
  await tap('Save');
  await tap('Cancel');
  expect(pens()).toEqual(['Pen 1']);
  await tap('Save');
  await tap('Confirm');
  expect(pens()).toEqual(['Odd', 'Pen 1']);
});

test('when storage is full the form says so, keeps its text, and can be saved later', async () => {
  const { manager, pens } = await openForm();
  manager.platform.storage.capacity = 0;
  await fill('Name', 'North');
  await tap('Save');
  expect(screen.getByText(/^Not saved/)).toBeVisible();
  expect(screen.queryByText('Added')).toBeNull();
  expect(screen.getByLabelText('Name')).toHaveDisplayValue('North');

  manager.platform.storage.capacity = Infinity;
  await tap('Save');
  expect(pens()).toEqual(['North', 'Pen 1']);
});

test('leaving typed text asks first', async () => {
  await openForm();
  await fill('Name', 'North');
  await tap('Back');
  await tap('Keep editing');
  expect(screen.getByLabelText('Name')).toHaveDisplayValue('North');
  await tap('Back');
  await tap('Discard');
  expect(screen.queryByText('End of form')).toBeNull();
});

test('a screen out of focus is not redrawn by a save, and catches up on return', async () => {
  await openForm();
  drawnPenCounts.length = 0;
  await fill('Name', 'North');
  await tap('Save');
  expect(drawnPenCounts).toEqual([]);
  await fill('Name', 'South');
  await tap('Save and close');
  expect(screen.queryByText('End of form')).toBeNull();
  expect(drawnPenCounts.at(-1)).toBe(3);
});
