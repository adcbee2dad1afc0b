import { describeImport, pastImports, undoImport } from '@tallybook/core';
import type { ReactNode } from 'react';

import { ListItem, PillButton } from '@/components';
import { formatMoment } from '@/shared/format-moment';
import { ShortList } from '@/shared/short-list';
import { useCommand, useLiveHerd, useMemberName } from '@/state';

export function PastImports(): ReactNode {
  const herd = useLiveHerd();
  const memberName = useMemberName();
  const { run, busy } = useCommand();
  const imports = pastImports(herd);
  const undo = (importId: string): void =>
    void run((context) => undoImport(context, importId), {
      done: 'Import undone',
      failureTitle: "Can't undo",
    });

  return (
    <ShortList title="Past imports" items={imports} shown={10}>
      {(made) => (
        <ListItem
          title={made.name ?? 'An earlier import'}
          meta={[describeImport(made), formatMoment(made.madeAt), memberName(made.byUserId)].join(
            ' · ',
          )}
          action={
            <PillButton
              kind="outlined"
              label="Undo"
              accessibilityLabel={`Undo the import of ${describeImport(made)}`}
              busy={busy}
              onPress={() => undo(made.id)}
            />
          }
        />
      )}
    </ShortList>
  );
}
