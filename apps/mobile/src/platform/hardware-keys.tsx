import { useEffect, useRef, useState, type ReactNode } from 'react';
import { StyleSheet, TextInput } from 'react-native';

export interface HardwareKeysProps {
  /** A character, or `Enter`, `Tab`, `Backspace` or `Escape`. */
  readonly onKey: (key: string) => void;
  /** Whether a Tab now is a reader's, and must not move the focus. */
  readonly takesTab: () => boolean;
}

export const IS_TOUCH_SCREEN: boolean = true;

const NAMES: Readonly<Record<string, string>> = { '\n': 'Enter', '\r': 'Enter', '\t': 'Tab' };
const REFOCUS_MS = 300;
const FOCUS_CHANGE_MS = 30;
const LONG_TEXT = 1000;
const IDLE_MS = 3000;

/**
 * Hears a keyboard or a reader while it is mounted, through a field that can't be seen.
 *
 * Android reports a hardware key only as a change of text, not to `onKeyPress`, so the keys are
 * read from the text. The field has many lines, which puts each Enter in its place among them.
 * It is never written to, as a write that crosses a reader's keys is dropped.
 */
export function HardwareKeys({ onKey }: HardwareKeysProps): ReactNode {
  const [generation, setGeneration] = useState(0);
  return <KeyField key={generation} onKey={onKey} onFull={() => setGeneration(generation + 1)} />;
}

function KeyField(props: Pick<HardwareKeysProps, 'onKey'> & { onFull: () => void }): ReactNode {
  const { onKey, onFull } = props;
  const field = useRef<TextInput>(null);
  const heard = useRef('');
  const idle = useRef<ReturnType<typeof setTimeout>>(undefined);

  const listen = (): void => {
    if (!TextInput.State.currentlyFocusedInput()) field.current?.focus();
  };
  // A sheet's field takes the focus, and nothing says when it has gone.
  useEffect(() => {
    const timer = setInterval(listen, REFOCUS_MS);
    return () => {
      clearInterval(timer);
      clearTimeout(idle.current);
    };
  }, []);

  const hear = (text: string): void => {
    const before = heard.current;
    heard.current = text;
    let same = 0;
    while (same < before.length && before[same] === text[same]) same++;
    for (let left = before.length; left > same; left--) onKey('Backspace');
    for (const character of text.slice(same)) onKey(NAMES[character] ?? character);
    clearTimeout(idle.current);
    if (text.length > LONG_TEXT) idle.current = setTimeout(onFull, IDLE_MS);
  };

  return (
    <TextInput
      ref={field}
      testID="hardware-keys"
      aria-hidden
      autoFocus
      multiline
      caretHidden
      contextMenuHidden
      showSoftInputOnFocus={false}
      autoCapitalize="none"
      autoComplete="off"
      autoCorrect={false}
      spellCheck={false}
      smartInsertDelete={false}
      onChangeText={hear}
      onBlur={() => {
        // Android turns a Tab into a move of the focus.
        onKey('Tab');
        // Another field that is taking the focus has said so by then.
        setTimeout(listen, FOCUS_CHANGE_MS);
      }}
      style={styles.unseen}
    />
  );
}

const styles = StyleSheet.create({
  unseen: { position: 'absolute', width: 240, height: 1, opacity: 0, pointerEvents: 'none' },
});
