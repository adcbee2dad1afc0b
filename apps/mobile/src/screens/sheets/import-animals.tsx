import { describeWeight, formatAdg, type AnimalChange } from '@tallybook/core';
import type { ReactNode } from 'react';

import { AppText, ListItem } from '@/components';
import { ShortList } from '@/shared/short-list';

interface Props {
  readonly changes: readonly AnimalChange[];
}

/** Each animal as it will be after the import. */
export function ImportAnimals({ changes }: Props): ReactNode {
  return (
    <ShortList title={`Animals (${changes.length})`} items={changes} shown={25}>
      {({ animal, growth: { from, to, adg } }) => (
        <ListItem
          testID={`preview-${animal.tag}`}
          title={animal.existing ? animal.tag : `${animal.tag} (new)`}
          meta={
            from === to ? describeWeight(from) : `${describeWeight(from)}\n${describeWeight(to)}`
          }
          trailing={<AppText variant="label">{formatAdg(adg)}</AppText>}
        />
      )}
    </ShortList>
  );
}
