import { formatPercent, formatPrice, type Ingredient } from '@tallybook/core';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import { ListItem, Page, PillButton } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { useLiveHerd, useManagerOnly } from '@/state';

import { NextFeedStepPage } from './next-feed-step';

type Values = Pick<Ingredient, 'dmPercent' | 'costPerKg'>;

export function describeIngredient({ dmPercent, costPerKg }: Values): string {
  const cost = costPerKg === null ? 'no price' : `${formatPrice(costPerKg)} per kg`;
  return `${formatPercent(dmPercent)} dry matter · ${cost}`;
}

export function IngredientsScreen({ navigation }: ScreenProps<'Ingredients'>): ReactNode {
  const managerOnly = useManagerOnly();
  const ingredients = useLiveHerd().list('ingredient');
  if (ingredients.length === 0) return <NextFeedStepPage title="Ingredients" />;
  const add = managerOnly(() => navigation.navigate('IngredientForm'));
  return (
    <Page title="Ingredients" back footer={<PillButton label="Add ingredient" onPress={add} />}>
      <View>
        {ingredients.map((ingredient) => (
          <ListItem
            key={ingredient.id}
            title={ingredient.name}
            meta={describeIngredient(ingredient)}
            chevron
            onPress={managerOnly(() =>
              navigation.navigate('IngredientForm', { ingredientId: ingredient.id }),
            )}
          />
        ))}
      </View>
    </Page>
  );
}
