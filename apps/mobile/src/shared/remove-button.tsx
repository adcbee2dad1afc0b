import type { ReactNode } from 'react';

import { PillButton } from '@/components';
import { useCommand, type Command } from '@/state';

interface Props {
  readonly verb: 'Delete' | 'Remove';
  readonly noun: string;
  /** The command itself asks for confirmation. */
  readonly command: Command;
  readonly onRemoved: () => void;
}

export function RemoveButton({ verb, noun, command, onRemoved }: Props): ReactNode {
  const { run, busy } = useCommand();
  async function remove(): Promise<void> {
    const options = {
      done: `${verb}d the ${noun}`,
      undoable: true,
      failureTitle: `Can't ${verb.toLowerCase()} this ${noun}`,
    };
    if (await run(command, options)) onRemoved();
  }
  return (
    <PillButton kind="danger-outlined" label={`${verb} ${noun}`} busy={busy} onPress={remove} />
  );
}
