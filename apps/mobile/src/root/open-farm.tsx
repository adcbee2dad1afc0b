import { useEffect, type ReactNode } from 'react';
import { AppState } from 'react-native';

import { hideSnackbar } from '@/components';
import { Navigation } from '@/navigation/navigation';
import { watchConnection } from '@/platform/connectivity';
import { SyncBanner } from '@/screens/more/sync-banner';
import { useSignedIn } from '@/state';

import { DateQuestion } from './date-question';
import { FarmNavigator } from './farm-navigator';

const MINUTE_MS = 60_000;

/** The signed-in app. It tells the sync engine of the network, and of being left or reopened. */
export function OpenFarm(): ReactNode {
  const { address, device } = useSignedIn();
  const { sync } = device;
  useEffect(() => watchConnection(address, (online) => sync.setOnline(online)), [address, sync]);
  useEffect(() => {
    const watching = AppState.addEventListener('change', (state) => {
      device.checkDate();
      sync.setForeground(state === 'active');
      // One more try, in the few seconds that an app has after it is left.
      if (state === 'background' && sync.status.getState().waiting > 0) void sync.syncNow();
    });
    return () => watching.remove();
  }, [device, sync]);
  useEffect(() => {
    const timer = setInterval(() => device.checkDate(), MINUTE_MS);
    return () => clearInterval(timer);
  }, [device]);
  // An Undo on offer must not outlive the farm that it belongs to.
  useEffect(() => hideSnackbar, []);

  return (
    <Navigation>
      <SyncBanner />
      <FarmNavigator />
      <DateQuestion />
    </Navigation>
  );
}
