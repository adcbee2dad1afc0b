import type { ComponentProps, ReactNode } from 'react';

import { PillButton } from '@/components';
import { useCommand, type Command, type RunOptions } from '@/state';

interface Props
  extends
    Omit<RunOptions, 'onProgress'>,
    Omit<ComponentProps<typeof PillButton>, 'onPress' | 'busy'> {
  readonly command: Command;
  readonly failureTitle: string;
  readonly onSaved?: () => void;
}

/** Runs a command that needs no form. It is outlined, unless another `kind` is given. */
export function CommandButton(props: Props): ReactNode {
  const { command, ask, done, undoable, failureTitle, onSaved, ...button } = props;
  const { run, busy } = useCommand();
  async function press(): Promise<void> {
    if (await run(command, { ask, done, undoable, failureTitle })) onSaved?.();
  }
  return <PillButton kind="outlined" busy={busy} onPress={press} {...button} />;
}
