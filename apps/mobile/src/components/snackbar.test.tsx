import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { SafeAreaProvider } from 'react-native-safe-area-context';

import { ThemeProvider } from '@/theme/theme-provider';

import { hideSnackbar, showSnackbar, SnackbarOutlet } from './snackbar';

jest.mock('@react-navigation/native', () => ({ useIsFocused: () => true }));

test("Undo lets the second tap on a form's Save go by", async () => {
  const onPress = jest.fn();
  render(
    <SafeAreaProvider>
      <ThemeProvider>
        <SnackbarOutlet />
      </ThemeProvider>
    </SafeAreaProvider>,
  );
  act(() => showSnackbar('Synced'));
  await screen.findByText('Synced');
  act(hideSnackbar);

  jest.useFakeTimers();
  act(() => showSnackbar('A-1 weighed', { label: 'Undo', onPress }));
  const tapAfter = (ms: number) => {
    act(() => jest.advanceTimersByTime(ms));
    fireEvent.press(screen.getByText('Undo'));
    return onPress.mock.calls.length;
  };
  expect([tapAfter(100), tapAfter(500), tapAfter(200)]).toEqual([0, 0, 1]);
});
