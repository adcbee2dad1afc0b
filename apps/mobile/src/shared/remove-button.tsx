import type { ReactNode } from 'react';

import type { Command } from '@/state';

import { CommandButton } from './command-button';

interface Props {
  readonly verb: 'Delete' | 'Remove';
  readonly noun: string;
  /** The command itself asks for confirmation. */
  readonly command: Command;
  readonly onRemoved: () => void;
}

export function RemoveButton({ verb, noun, command, onRemoved }: Props): ReactNode {
  return (
    <CommandButton
      kind="danger-outlined"
      label={`${verb} ${noun}`}
      command={command}
      done={`${verb}d the ${noun}`}
      undoable
      failureTitle={`Can't ${verb.toLowerCase()} this ${noun}`}
      onSaved={onRemoved}
    />
  );
}
