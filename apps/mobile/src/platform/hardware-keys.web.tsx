import { useLayoutEffect, type ReactNode } from 'react';

import type { HardwareKeysProps } from './hardware-keys';

export const IS_TOUCH_SCREEN: boolean = matchMedia('(pointer: coarse)').matches;

const NAMED_KEYS = ['Enter', 'Tab', 'Backspace', 'Escape'];

/** Hears a keyboard or a reader wherever the focus is, unless a sheet or a dialog is open. */
export function HardwareKeys({ onKey, takesTab }: HardwareKeysProps): ReactNode {
  // A later effect would miss a key that comes just as the chute is drawn.
  useLayoutEffect(() => {
    // A control that was reached by Tab takes Enter and Space. One that was clicked does not.
    let isTabbing = false;
    const isCovered = (): boolean => document.querySelector('[aria-modal="true"]') !== null;

    const onKeyDown = (event: KeyboardEvent): void => {
      const { key, ctrlKey, metaKey, altKey } = event;
      const isOurs = key.length === 1 || NAMED_KEYS.includes(key);
      if (!isOurs || ctrlKey || metaKey || altKey || isCovered()) return;
      if (key === 'Tab' ? !takesTab() : isTabbing && (key === 'Enter' || key === ' ')) {
        isTabbing = true;
        return;
      }
      isTabbing = false;
      event.preventDefault();
      event.stopPropagation();
      onKey(key);
    };
    const onPaste = ({ clipboardData }: ClipboardEvent): void => {
      const [line = ''] = (clipboardData?.getData('text') ?? '').trim().split(/[\r\n\t]/);
      if (!isCovered()) for (const character of line) onKey(character);
    };
    const onPointerDown = (): void => void (isTabbing = false);

    const listening = new AbortController();
    const options = { capture: true, signal: listening.signal };
    window.addEventListener('keydown', onKeyDown, options);
    window.addEventListener('paste', onPaste, options);
    window.addEventListener('pointerdown', onPointerDown, options);
    return () => listening.abort();
  }, [onKey, takesTab]);
  return null;
}
