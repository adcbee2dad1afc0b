import { readTypedNumber, type DietItemForm, type Ingredient } from '@tallybook/core';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Cluster, IconButton, SelectField, TextField } from '@/components';
import type { Problems } from '@/state';
import { roomForText } from '@/theme';

import { describeIngredient } from './ingredients-screen';

interface Props {
  readonly item: DietItemForm;
  readonly index: number;
  readonly ingredients: readonly Ingredient[];
  readonly problems: Problems;
  readonly onChange: (item: DietItemForm) => void;
  readonly onRemove: () => void;
}

export function DietItemFields(props: Props): ReactNode {
  const { item, index, ingredients, problems, onChange, onRemove } = props;
  const row = index + 1;
  // Save is disabled while a share can't be read, so the error shows as it is typed.
  const share = /[^\s.,]/.test(item.percent) && readTypedNumber(item.percent, 'Share');
  return (
    <Cluster style={styles.row}>
      <SelectField
        label={`Ingredient ${row}`}
        choices={ingredients.map((one) => ({
          value: one.id,
          label: one.name,
          meta: describeIngredient(one),
        }))}
        emptyText="No ingredients yet. Add them under Feed, Ingredients."
        value={item.ingredientId}
        error={problems[`items.${index}.ingredientId`]}
        onChange={(ingredientId) => onChange({ ...item, ingredientId })}
        style={styles.ingredient}
      />
      <TextField
        label={`Share ${row}`}
        unit="%"
        inputMode="decimal"
        value={item.percent}
        error={typeof share === 'string' ? share : problems[`items.${index}.percent`]}
        onChangeText={(percent) => onChange({ ...item, percent })}
        trailing={<IconButton icon="close" label={`Remove row ${row}`} onPress={onRemove} />}
        style={styles.share}
      />
    </Cluster>
  );
}

const styles = StyleSheet.create({
  row: { alignItems: 'flex-start' },
  ingredient: { flexGrow: 4, flexShrink: 1, flexBasis: roomForText(150) },
  share: { flexGrow: 1, flexShrink: 1, flexBasis: roomForText(164) },
});
