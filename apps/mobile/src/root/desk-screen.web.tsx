import { useEffect, useState, type ComponentType, type ReactNode } from 'react';
import { ActivityIndicator } from 'react-native-paper';

import { EmptyState, Page, PillButton } from '@/components';
import type { ScreenProps } from '@/navigation/routes';

import type { DeskRoute } from './desk-screen';

type Screens = Record<DeskRoute, unknown>;

let loaded: Screens | undefined;
const load = async (): Promise<Screens> => (loaded = await import('./desk-screens'));

/** Not by React's `lazy`, which would remember a failure after the signal is back. */
function useDeskScreens(): { screens?: Screens; retry?: () => void } {
  const [screens, setScreens] = useState(loaded);
  const [hasFailed, setHasFailed] = useState(false);
  useEffect(() => {
    if (!hasFailed) load().then(setScreens, () => setHasFailed(true));
  }, [hasFailed]);
  return { screens, retry: hasFailed ? () => setHasFailed(false) : undefined };
}

function Loading({ retry }: { readonly retry?: () => void }): ReactNode {
  return (
    <Page back title={retry ? 'No signal' : 'Opening…'}>
      {retry ? (
        <EmptyState
          icon="cloud-off-outline"
          title="This screen has not arrived yet"
          message="Try again with a signal. If it still won't open, close the app and open it again."
        >
          <PillButton label="Try again" onPress={retry} />
        </EmptyState>
      ) : (
        <ActivityIndicator aria-label="Opening" size="large" />
      )}
    </Page>
  );
}

export function deskScreen<Name extends DeskRoute>(name: Name): ComponentType<ScreenProps<Name>> {
  return function DeskScreen(props) {
    const { screens, retry } = useDeskScreens();
    const Screen = screens?.[name] as ComponentType<ScreenProps<Name>> | undefined;
    return Screen ? <Screen {...props} /> : <Loading retry={retry} />;
  };
}
