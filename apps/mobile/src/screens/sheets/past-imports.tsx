import { describeImport, pastImports, undoImport } from '@tallybook/core';
import type { ReactNode } from 'react';

import { ListItem } from '@/components';
import { CommandButton } from '@/shared/command-button';
import { formatMoment } from '@/shared/format-moment';
import { ShortList } from '@/shared/short-list';
import { useLiveHerd, useMemberName } from '@/state';

export function PastImports(): ReactNode {
  const herd = useLiveHerd();
  const memberName = useMemberName();
  return (
    <ShortList title="Past imports" items={pastImports(herd)} shown={10}>
      {(made) => (
        <ListItem
          title={made.name ?? 'An earlier import'}
          meta={[describeImport(made), formatMoment(made.madeAt), memberName(made.byUserId)].join(
            ' · ',
          )}
          action={
            <CommandButton
              label="Undo"
              accessibilityLabel={`Undo the import of ${describeImport(made)}`}
              command={(context) => undoImport(context, made.id)}
              done="Import undone"
              failureTitle="Can't undo"
            />
          }
        />
      )}
    </ShortList>
  );
}
