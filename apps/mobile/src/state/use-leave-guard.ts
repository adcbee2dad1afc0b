import { useNavigation, usePreventRemove } from '@react-navigation/native';
import { useEffect } from 'react';

import { confirm } from '@/components';
import { warnBeforeClosing } from '@/platform/closing';

export function confirmDiscard(): Promise<boolean> {
  return confirm({
    title: 'Discard what you typed?',
    message: "It hasn't been saved.",
    confirmLabel: 'Discard',
    cancelLabel: 'Keep editing',
    danger: true,
  });
}

/** Asks before a screen with typed text is left, by any way back. */
export function useLeaveGuard(dirty: boolean, isSaved?: () => boolean): void {
  const navigation = useNavigation();
  useEffect(() => (dirty ? warnBeforeClosing() : undefined), [dirty]);
  usePreventRemove(dirty, async ({ data }) => {
    if (isSaved?.() || (await confirmDiscard())) navigation.dispatch(data.action);
  });
}
