import { useEffect, useId, type ReactNode } from 'react';
import { create } from 'zustand';

import { space } from '@/theme';

import { AppText } from './app-text';
import { Dialog } from './dialog';
import { Column } from './layout';
import { PillButton } from './pill-button';

export interface Question {
  readonly title: string;
  readonly message?: string;
  readonly confirmLabel?: string;
  /** Null leaves one button, for a message that only needs reading. */
  readonly cancelLabel?: string | null;
  readonly danger?: boolean;
}

interface Asked extends Question {
  readonly answer: (yes: boolean) => void;
}

const useQuestions = create<{ queue: readonly Asked[]; outlets: readonly string[] }>(() => ({
  queue: [],
  outlets: [],
}));

/** Asks in a dialog. Escape, Back and a tap outside answer no. */
export function confirm(question: Question): Promise<boolean> {
  return new Promise((resolve) => {
    const asked: Asked = {
      ...question,
      answer(yes) {
        useQuestions.setState(({ queue }) => ({ queue: queue.filter((one) => one !== asked) }));
        resolve(yes);
      },
    };
    useQuestions.setState(({ queue }) => ({ queue: [...queue, asked] }));
  });
}

export async function inform(title: string, message?: string): Promise<void> {
  await confirm({ title, message, confirmLabel: 'OK', cancelLabel: null });
}

/**
 * Draws the open question. The app has one and so has each sheet, and the newest draws, because
 * iOS shows a second modal only from inside the first.
 */
export function ConfirmOutlet(): ReactNode {
  const id = useId();
  const asked = useQuestions(({ queue, outlets }) => (outlets.at(-1) === id ? queue[0] : null));
  useEffect(() => {
    useQuestions.setState(({ outlets }) => ({ outlets: [...outlets, id] }));
    return () =>
      useQuestions.setState(({ outlets }) => ({ outlets: outlets.filter((one) => one !== id) }));
  }, [id]);
  if (!asked) return null;

  const { title, message, confirmLabel = 'Confirm', cancelLabel = 'Cancel', danger } = asked;
  // Cancel comes first and so takes the focus: a tag reader's stray Enter confirms nothing.
  return (
    <Dialog title={title} onClose={() => asked.answer(false)}>
      {!!message && <AppText tone="muted">{message}</AppText>}
      <Column gap="sm" style={{ marginTop: space.md }}>
        {cancelLabel !== null && (
          <PillButton
            chute
            kind="outlined"
            label={cancelLabel}
            onPress={() => asked.answer(false)}
          />
        )}
        <PillButton
          chute
          kind={danger ? 'danger' : 'filled'}
          label={confirmLabel}
          onPress={() => asked.answer(true)}
        />
      </Column>
    </Dialog>
  );
}
