import { restorePen } from '@tallybook/core';
import type { ReactNode } from 'react';

import { CommandButton } from './command-button';

export function RestorePenButton({ penId }: { readonly penId: string }): ReactNode {
  return (
    <CommandButton
      kind="filled"
      label="Bring the pen back"
      command={(context) => restorePen(context, { penId })}
      done="The pen is back"
      failureTitle="Can't bring it back"
    />
  );
}
