import type { Session } from '@tallybook/device';
import type { PropsWithChildren, ReactNode } from 'react';
import { KeyboardAvoidingView, View } from 'react-native';
import {
  initialWindowMetrics,
  SafeAreaProvider,
  SafeAreaView,
} from 'react-native-safe-area-context';
import { useStore } from 'zustand';

import { ConfirmOutlet } from '@/components';
import { SessionContext, useSession } from '@/state';
import { COLUMN_WIDTH, themedStyles, useIsDesk } from '@/theme';
import { ThemeProvider } from '@/theme/theme-provider';

import { ErrorBoundary } from './error-boundary';
import { SessionGate } from './session-gate';
import { useStartUp } from './use-start-up';

/** The app's only keyboard avoidance. At the top of the window it needs no offset. */
function Window({ children }: PropsWithChildren): ReactNode {
  const styles = useStyles();
  const isOpen = useStore(useSession().state, ({ phase }) => phase === 'ready');
  const width = useIsDesk() && isOpen ? styles.full : [styles.full, styles.column];
  return (
    <KeyboardAvoidingView behavior="padding" style={styles.window}>
      <SafeAreaView edges={['top', 'left', 'right']} style={width}>
        <View role="main" style={styles.full}>
          {children}
        </View>
      </SafeAreaView>
    </KeyboardAvoidingView>
  );
}

/** It draws nothing until it has a screen to show, so the splash or the page's "Opening…" stays. */
export function App({ session }: { readonly session: Session }): ReactNode {
  const startUp = useStartUp(session);
  const hasStarted = useStore(session.state, ({ phase }) => phase !== 'starting');
  return (
    <SessionContext value={session}>
      <ThemeProvider>
        {(hasStarted || startUp.elsewhere) && (
          <SafeAreaProvider initialMetrics={initialWindowMetrics}>
            <Window>
              <ErrorBoundary>
                <SessionGate {...startUp} />
              </ErrorBoundary>
              <ConfirmOutlet />
            </Window>
          </SafeAreaProvider>
        )}
      </ThemeProvider>
    </SessionContext>
  );
}

const useStyles = themedStyles((palette) => ({
  window: { flex: 1, alignItems: 'center', backgroundColor: palette.background },
  full: { flex: 1, width: '100%' },
  column: { maxWidth: COLUMN_WIDTH },
}));
