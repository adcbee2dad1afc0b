import AsyncStorage from '@react-native-async-storage/async-storage';
import { create, type NewFields } from '@tallybook/core';
import { TestCrew, type TestPhone } from '@tallybook/device/testing';
import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { notificationAsync } from 'expo-haptics';
import { Vibration } from 'react-native';

import { playSound } from '@/platform/sound';
import { fill, openApp, sync, tap } from '@/testing';

jest.mock('expo-haptics', () => ({
  ...jest.requireActual('expo-haptics'),
  notificationAsync: jest.fn(async () => undefined),
}));
jest.mock('@/platform/sound');

const EID = '999000001088420';
let crew: TestCrew;
let phone: TestPhone;
/** All that the unseen field holds. */
let heard: string;

/** and 0042 entered at 320 kg, 30 days ago. */
beforeEach(async () => {
  await AsyncStorage.clear();
  crew = await TestCrew.found();
  phone = crew.manager;
  for (const tag of ['A-1', 'A-2', '0042']) await phone.addAnimal(tag, 320, '2026-05-02');
});

/** The work in hand is written after a pause. */
const pause = () => act(() => new Promise((resolve) => setTimeout(resolve, 450)));

afterEach(async () => {
  jest.restoreAllMocks();
  await pause();
});

async function openChute() {
  await openApp(phone);
  await tap('Record', 'tab');
  await screen.findByTestId('in-chute');
  heard = '';
}

const keyField = () => screen.getByTestId('hardware-keys', { includeHiddenElements: true });

/** Keys from a keyboard or a reader, which a phone may report all at once. */
async function type(keys: string) {
  await act(async () => fireEvent.changeText(keyField(), (heard += keys)));
}

const enter = (...texts: string[]) => type(texts.map((text) => `${text}\n`).join(''));
const readout = (name: 'tag' | 'weight') => screen.getByTestId(`chute-${name}`);
const weightsOf = (tag: string) => phone.animal(tag).weights.map(({ kg }) => kg);
const expectResult = (words: RegExp) =>
  waitFor(() => expect(screen.getByTestId('last-saved')).toHaveTextContent(words));

async function add(entity: 'vaccination', fields: NewFields<'vaccination'>) {
  await phone.save((context) => [[create(context, entity, fields)]]);
}

it('shows the animal before the save, and its gain and ADG after, by keypad alone', async () => {
  const dose = { vaccine: 'BRD', doseMl: 2, withdrawalDays: 21, date: '2026-05-20' };
  await add('vaccination', { ...dose, animalId: phone.animal('A-1').id });
  await openChute();
  act(() => phone.device.sync.setOnline(false));
  for (const key of ['Letters', 'A', 'Digits', 'Dash', '1', 'Enter: Next']) await tap(key);
  expect(screen.getByTestId('animal-brief')).toHaveTextContent(
    'In withdrawal until 10 Jun 2026Pen 1 · 320 kg on 2 May 2026',
  );
  for (const key of ['3', '6', '7', 'Backspace', '2', 'Enter: Save']) await tap(key);
  await expectResult(/Saved offlineA-1 · 362 kg\+42 kg in 30 daysADG 1.40 kg\/day/);
  expect(notificationAsync).toHaveBeenLastCalledWith('success');
  expect(playSound).toHaveBeenLastCalledWith('saved');
  expect(readout('tag')).toBeEmptyElement();
  await screen.findByText('2 still to do in Pen 1');
  expect(screen.getByText('0042, A-\u20602')).toBeTruthy();
});

it('says when an animal has reached its target', async () => {
  const cycle = { name: 'Summer', startDate: '2026-05-01', targetExitKg: 360 };
  await phone.save((context) => {
    const opened = create(context, 'cycle', { ...cycle, status: 'open' });
    const joins = (tag: string) => ({ animalId: phone.animal(tag).id, cycleId: opened.record.id });
    const change = (tag: string) =>
      create(context, 'cycleChange', { ...joins(tag), date: '2026-05-02' });
    return [[opened, change('A-1'), change('A-2')]];
  });
  await openChute();
  await enter('A-1', '360');
  await expectResult(/A-1 · 360 kgReady/);
  await enter('A-2', '359.5');
  await expectResult(/A-2 · 359.5 kg\+39.5/);
});

it('stops at 42, heard and felt, and offers 0042', async () => {
  const vibrate = jest.spyOn(Vibration, 'vibrate');
  await openChute();
  await enter('42', '362');
  expect(screen.getByText('No animal has tag 42')).toBeTruthy();
  expect(playSound).toHaveBeenLastCalledWith('stopped');
  expect(vibrate).toHaveBeenCalled();
  await tap('0042, Pen 1');
  await enter('1.050');
  expect(screen.getByText(/1.050 can be read two ways/)).toBeTruthy();
  expect(weightsOf('0042')).toEqual([320]);
});

it('keeps the keys typed while a save finishes, and says "Saved" only after it', async () => {
  await openChute();
  const { storage: disk } = phone.platform;
  const write = disk.setItem.bind(disk);
  let finish!: () => void;
  const slow = new Promise<void>((resolve) => (finish = resolve));
  disk.setItem = (name, value) => slow.then(() => write(name, value));

  await enter('A-1', '362', 'A-2', '363');
  await type('004');
  expect(screen.queryByTestId('last-saved')).toBeNull();
  finish();
  await expectResult(/A-2/);
  expect(readout('tag')).toHaveTextContent('004');
  expect(['A-1', 'A-2'].map(weightsOf)).toEqual([
    [320, 362],
    [320, 363],
  ]);
});

it('stops the line at a save that fails, and keeps it through a restart', async () => {
  await openChute();
  jest.spyOn(console, 'error').mockImplementation(() => undefined);
  phone.platform.storage.capacity = 0;
  await enter('A-1', '362', 'A-2', '350');
  await screen.findByText('Not saved: A-1 at 362 kg');
  phone.platform.storage.capacity = Infinity;

  await pause();
  screen.unmount();
  await openApp(phone);
  await tap('Record', 'tab');
  await tap('Try again');
  await expectResult(/A-1/);
  expect(['A-1', 'A-2'].map(weightsOf)).toEqual([[320, 362], [320]]);
});

it("attaches an unknown EID, which a reader's Tab then finds", async () => {
  await openChute();
  await enter('999 000001088420');
  await tap('Attach EID');
  await enter('A-1', '362', 'A-2', '350');
  expect(phone.animal('A-1').record.eid).toBe(EID);

  await type(`LA ${EID}`);
  fireEvent(keyField(), 'blur');
  expect(readout('tag')).toHaveTextContent('A-1');
  expect(screen.getByText(/Already weighed 362 kg today/)).toBeTruthy();
});

it('keeps a scan out of the breed of a load', async () => {
  await openChute();
  await tap('Receive a load', 'checkbox');
  await tap('EID', 'radio');
  await fill('Breed', 'Angus982.000777000624');
  await tap('Start receiving');
  await enter(EID, '280');
  await expectResult(/999000001088420.*New in Pen 1/);
  expect(phone.animal(EID).record).toMatchObject({ eid: EID, breed: 'Angus' });
});

it('lets a field hand undo a new animal until it is sent, and then flags it', async () => {
  phone = await crew.hire('Joe');
  await openChute();
  act(() => phone.device.sync.setOnline(false));
  await enter('6033', 'y', '290');
  await tap('Undo');
  await screen.findByText('Undone: 6033 · 290 kg');
  expect([phone.device.herd.withTag('6033'), phone.device.hasUnsentWork]).toEqual([[], false]);

  await enter('6034', 'y', '290');
  act(() => phone.device.sync.setOnline(true));
  await sync(phone);
  await tap('Undo');
  await screen.findByText('6034 is flagged for a manager');
  await sync(phone);

  await pause();
  screen.unmount();
  await openApp((phone = crew.manager));
  await tap(/1 flag to settle/);
  await tap(/6034: Created by mistake/);
  await tap('Delete it');
  await waitFor(() => expect(phone.device.herd.withTag('6034')).toEqual([]));
});

it('offers a vaccine used before, and asks about the same pass on the next day', async () => {
  const dose = { vaccine: 'BRD', doseMl: 2.5, withdrawalDays: 21, route: 'IM', batchNo: 'OLD' };
  await add('vaccination', { ...dose, date: '2026-05-03', animalId: phone.animal('0042').id });
  await openChute();
  await tap('Weighing', 'checkbox');
  await tap('Vaccination', 'checkbox');
  await tap('Add vaccine');
  await tap('BRD');
  await tap('Use this vaccine');
  await enter('A-1');
  await expectResult(/A-1.*BRD/);
  expect(phone.animal('A-1').events('vaccination')).toMatchObject([{ ...dose, batchNo: null }]);

  await pause();
  screen.unmount();
  crew.time += 24 * 3_600_000;
  await openChute();
  await enter('A-2');
  expect(screen.getByText('The same jobs today?')).toBeTruthy();
  await enter('y', 'A-1');
  await expectResult(/A-1.*BRD/);
  expect(phone.animal('A-2').events('vaccination')).toMatchObject([{ date: '2026-06-02' }]);
});
