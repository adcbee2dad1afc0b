import { formatAdg, formatDay, formatKg, type AnimalChange, type Weight } from '@tallybook/core';
import type { ReactNode } from 'react';

import { AppText, ListItem } from '@/components';
import { ShortList } from '@/shared/short-list';

const dated = ({ kg, date }: Weight): string => `${formatKg(kg)} on ${formatDay(date)}`;

/** Each animal as it will be after the import. */
export function ImportAnimals({
  changes,
}: {
  readonly changes: readonly AnimalChange[];
}): ReactNode {
  return (
    <ShortList title={`Animals (${changes.length})`} items={changes} shown={25}>
      {({ animal, growth: { from, to, adg } }) => (
        <ListItem
          testID={`preview-${animal.tag}`}
          title={animal.existing ? animal.tag : `${animal.tag} (new)`}
          meta={from === to ? dated(from) : `${dated(from)}\n${dated(to)}`}
          trailing={<AppText variant="label">{formatAdg(adg)}</AppText>}
        />
      )}
    </ShortList>
  );
}
