import { Session } from '@tallybook/device';
import { registerRootComponent } from 'expo';
import { preventAutoHideAsync } from 'expo-splash-screen';
import { createElement } from 'react';

import { runInBackground } from '@/platform/background-task';
import { devicePlatform } from '@/platform/device-platform';
import { makeRoomForKeyboard } from '@/platform/keyboard-room';
import { keepForOffline } from '@/platform/offline-shell';
import { defaultServerAddress } from '@/platform/server-address';
import { App } from '@/root/app';
import { syncInBackground } from '@/root/background-sync';

void preventAutoHideAsync();
keepForOffline();
makeRoomForKeyboard();

const session = new Session(devicePlatform, defaultServerAddress());
void runInBackground(() => syncInBackground(session));
registerRootComponent(() => createElement(App, { session }));
