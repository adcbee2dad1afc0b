import { asTyped, deleteIngredient, saveIngredient, type IngredientForm } from '@tallybook/core';
import type { ReactNode } from 'react';

import { TextField } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { FormPage } from '@/shared/form-page';
import { RemoveButton } from '@/shared/remove-button';
import { useForm, useLiveHerd } from '@/state';

export function IngredientFormScreen({ route }: ScreenProps<'IngredientForm'>): ReactNode {
  const id = route.params?.ingredientId;
  const before = useLiveHerd()
    .list('ingredient')
    .find((ingredient) => ingredient.id === id);
  const form = useForm<IngredientForm>({
    name: before?.name ?? '',
    dmPercent: asTyped(before?.dmPercent),
    costPerKg: asTyped(before?.costPerKg),
  });

  const save = (): unknown =>
    form.save((context) => saveIngredient(context, form.values, id), { done: 'Ingredient saved' });

  return (
    <FormPage title={id ? 'Edit ingredient' : 'New ingredient'} form={form} onSave={save}>
      <TextField label="Name" autoFocus={!id} {...form.text('name')} />
      <TextField label="Dry matter" unit="%" inputMode="decimal" {...form.text('dmPercent')} />
      <TextField
        label="Cost per kg"
        placeholder="Optional"
        hint="As fed. A batch keeps the dry matter and cost of the day that it was prepared."
        inputMode="decimal"
        onSubmitEditing={save}
        {...form.text('costPerKg')}
      />
      {id && (
        <RemoveButton
          verb="Delete"
          noun="ingredient"
          command={(context) => deleteIngredient(context, id)}
          onRemoved={form.leave}
        />
      )}
    </FormPage>
  );
}
