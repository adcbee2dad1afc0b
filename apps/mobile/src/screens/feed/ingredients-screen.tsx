import { formatPercent, formatPrice, type Ingredient } from '@tallybook/core';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import { ListItem, Page, PillButton } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { useLiveHerd, useManagerOnly } from '@/state';

import { NextFeedStep } from './next-feed-step';

export function describeIngredient({ dmPercent, costPerKg }: Ingredient): string {
  const cost = costPerKg === null ? 'no price' : `${formatPrice(costPerKg)} per kg`;
  return `${formatPercent(dmPercent)} dry matter · ${cost}`;
}

export function IngredientsScreen({ navigation }: ScreenProps<'Ingredients'>): ReactNode {
  const herd = useLiveHerd();
  const managerOnly = useManagerOnly();
  const ingredients = herd.list('ingredient');
  if (ingredients.length === 0) {
    return (
      <Page title="Ingredients" back>
        <NextFeedStep herd={herd} />
      </Page>
    );
  }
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
