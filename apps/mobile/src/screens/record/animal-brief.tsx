import { formatDay, formatKg, weightBy, type HerdAnimal } from '@tallybook/core';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import { AppText } from '@/components';
import { useLiveHerd } from '@/state';

import { usePassDay } from './use-chute';

/** What to know of an animal before its pass is saved, the gravest first. */
export function AnimalBrief({ animal }: { readonly animal: HerdAnimal }): ReactNode {
  const herd = useLiveHerd();
  const { day, today } = usePassDay();
  const last = weightBy(animal, day);
  const withdrawal = animal.withdrawalOn(day);
  const note = animal.events('note').at(-1);
  const when = last && (last.date === today ? 'today' : `on ${formatDay(last.date)}`);
  return (
    <View accessible testID="animal-brief">
      {withdrawal && (
        <AppText variant="strong" tone="danger">
          In withdrawal until {formatDay(withdrawal.until)}
        </AppText>
      )}
      <AppText variant="label">
        {herd.nameOf('pen', animal.penOn(day))}
        {last && ` · ${last.date === day ? 'Already weighed ' : ''}${formatKg(last.kg)} ${when}`}
      </AppText>
      {note && (
        <AppText variant="meta" numberOfLines={1}>
          {note.date === today ? 'Today' : formatDay(note.date)}: {note.text}
        </AppText>
      )}
    </View>
  );
}
