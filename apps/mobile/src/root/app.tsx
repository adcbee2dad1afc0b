import type { Session } from '@tallybook/device';
import type { PropsWithChildren, ReactNode } from 'react';
import { KeyboardAvoidingView, View } from 'react-native';
import {
  initialWindowMetrics,
  SafeAreaProvider,
  SafeAreaView,
} from 'react-native-safe-area-context';

import { ConfirmOutlet } from '@/components';
import { SessionContext } from '@/state';
import { COLUMN_WIDTH, themedStyles } from '@/theme';
import { ThemeProvider } from '@/theme/theme-provider';

import { ErrorBoundary } from './error-boundary';
import { SessionGate } from './session-gate';
import { useStartUp } from './use-start-up';

/** The app's only keyboard avoidance. At the top of the window it needs no offset. */
function Window({ children }: PropsWithChildren): ReactNode {
  const styles = useStyles();
  return (
    <KeyboardAvoidingView behavior="padding" style={styles.window}>
      <SafeAreaView edges={['top', 'left', 'right']} style={styles.column}>
        <View role="main" style={styles.column}>
          {children}
        </View>
      </SafeAreaView>
    </KeyboardAvoidingView>
  );
}

export function App({ session }: { readonly session: Session }): ReactNode {
  const startUp = useStartUp(session);
  return (
    <SessionContext value={session}>
      <SafeAreaProvider initialMetrics={initialWindowMetrics}>
        <ThemeProvider>
          <Window>
            <ErrorBoundary>
              <SessionGate {...startUp} />
            </ErrorBoundary>
            <ConfirmOutlet />
          </Window>
        </ThemeProvider>
      </SafeAreaProvider>
    </SessionContext>
  );
}

const useStyles = themedStyles((palette) => ({
  window: { flex: 1, alignItems: 'center', backgroundColor: palette.background },
  column: { flex: 1, width: '100%', maxWidth: COLUMN_WIDTH },
}));
