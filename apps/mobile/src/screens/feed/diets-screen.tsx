import { formatPercent, type Diet, type Herd } from '@tallybook/core';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import { ListItem, Page, PillButton, StatusBadge } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { useLiveHerd, useManagerOnly } from '@/state';

import { NextFeedStepPage } from './next-feed-step';

export function describeDiet(herd: Herd, { items }: Diet): string {
  return items
    .map((item) => `${formatPercent(item.percent)} ${herd.nameOf('ingredient', item.ingredientId)}`)
    .join(' · ');
}

export function DietsScreen({ navigation }: ScreenProps<'Diets'>): ReactNode {
  const herd = useLiveHerd();
  const managerOnly = useManagerOnly();
  const diets = [...herd.list('diet')].sort((a, b) => Number(b.active) - Number(a.active));
  if (diets.length === 0) return <NextFeedStepPage title="Diets" />;
  const add = managerOnly(() => navigation.navigate('DietForm'));
  return (
    <Page title="Diets" back footer={<PillButton label="Add diet" onPress={add} />}>
      <View>
        {diets.map((diet) => (
          <ListItem
            key={diet.id}
            title={diet.name}
            meta={describeDiet(herd, diet)}
            trailing={!diet.active && <StatusBadge label="Inactive" />}
            chevron
            onPress={managerOnly(() => navigation.navigate('DietForm', { dietId: diet.id }))}
          />
        ))}
      </View>
    </Page>
  );
}
