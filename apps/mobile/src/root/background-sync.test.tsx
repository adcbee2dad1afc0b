import { Session } from '@tallybook/device';
import { TestCrew } from '@tallybook/device/testing';
import { act, render } from '@testing-library/react-native';
import { AppState } from 'react-native';

import { expectBanner, openApp } from '@/testing';

import { App } from './app';
import { syncInBackground } from './background-sync';

async function phoneWithUnsentAnimal() {
  const crew = await TestCrew.found();
  const phone = await crew.hire('joe');
  crew.backend.mode = 'offline';
  await phone.addAnimal('A-001');
  const tagsOnServer = async () => {
    await crew.manager.sync();
    return crew.manager.device.herd.animals.map(({ tag }) => tag);
  };
  return { crew, phone, tagsOnServer };
}

it('uploads with no screen, and the screens then take over the same copy', async () => {
  const { crew, phone, tagsOnServer } = await phoneWithUnsentAnimal();
  phone.device.close();
  const session = new Session(phone.platform);
  await syncInBackground(session);
  const { device } = session;
  expect(device?.hasUnsentWork).toBe(true);

  crew.backend.mode = 'succeed';
  await syncInBackground(session);
  expect(await tagsOnServer()).toEqual(['A-001']);

  render(<App session={session} />);
  await expectBanner('Synced');
  expect(session.device).toBe(device);
});

it('tries once more when the app is left', async () => {
  const { crew, phone, tagsOnServer } = await phoneWithUnsentAnimal();
  await openApp(phone);
  await expectBanner('1 changes waiting');

  crew.backend.mode = 'succeed';
  const listeners = jest.mocked(AppState.addEventListener).mock.calls;
  await act(async () => listeners.slice().forEach(([, listener]) => listener('background')));
  await expectBanner('Synced');
  expect(await tagsOnServer()).toEqual(['A-001']);
});
