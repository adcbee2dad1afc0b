import {
  asTyped,
  deleteDiet,
  DIET_TOTAL_MESSAGE,
  dietTotal,
  isWholeDiet,
  LIMITS,
  saveDiet,
  setDietActive,
  type Diet,
  type DietForm,
  type DietItemForm,
} from '@tallybook/core';
import type { ReactNode } from 'react';

import { AppText, Cluster, Column, PillButton, TextField } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { CommandButton } from '@/shared/command-button';
import { FormPage } from '@/shared/form-page';
import { RemoveButton } from '@/shared/remove-button';
import { useForm, useLiveHerd } from '@/state';

import { DietItemFields } from './diet-item-fields';

const BLANK_ITEM: DietItemForm = { ingredientId: null, percent: '' };

function typedDiet(diet?: Diet): DietForm {
  const items = diet?.items.map((item) => ({ ...item, percent: asTyped(item.percent) }));
  return { name: diet?.name ?? '', items: items ?? [BLANK_ITEM, BLANK_ITEM] };
}

export function DietFormScreen({ route }: ScreenProps<'DietForm'>): ReactNode {
  const id = route.params?.dietId;
  const herd = useLiveHerd();
  const before = herd.list('diet').find((diet) => diet.id === id);
  const form = useForm(() => typedDiet(before));
  const { items } = form.values;
  const total = dietTotal(items);

  function replaceItem(index: number, ...replacement: DietItemForm[]): void {
    form.set('items', [...items.slice(0, index), ...replacement, ...items.slice(index + 1)]);
    form.clear();
  }

  const save = (): unknown =>
    form.save((context) => saveDiet(context, form.values, id), { done: 'Diet saved' });

  return (
    <FormPage
      title={id ? 'Edit diet' : 'New diet'}
      form={form}
      onSave={save}
      summary={<RunningTotal total={total} />}
      saveDisabled={!isWholeDiet(total)}
    >
      <TextField label="Name" autoFocus={!id} {...form.text('name')} />
      {items.map((item, index) => (
        <DietItemFields
          key={index}
          {...{ item, index }}
          ingredients={herd.list('ingredient')}
          problems={form.problems}
          onChange={(changed) => replaceItem(index, changed)}
          onRemove={() => replaceItem(index)}
        />
      ))}
      <PillButton
        kind="outlined"
        icon="plus"
        label="Add a row"
        disabled={items.length >= LIMITS.dietItems}
        onPress={() => replaceItem(items.length, BLANK_ITEM)}
      />
      {before && <RetireButtons diet={before} onDeleted={form.leave} />}
    </FormPage>
  );
}

function RunningTotal({ total }: { readonly total: number }): ReactNode {
  return (
    <Cluster
      aria-live="polite"
      testID="diet-total"
      style={{ justifyContent: 'space-between', rowGap: 0 }}
    >
      <AppText variant="strong">{`Total ${total}%`}</AppText>
      {!isWholeDiet(total) && (
        <AppText variant="label" tone="danger">
          {DIET_TOTAL_MESSAGE}
        </AppText>
      )}
    </Cluster>
  );
}

function RetireButtons({ diet, onDeleted }: { diet: Diet; onDeleted: () => void }): ReactNode {
  const { id, name, active } = diet;
  return (
    <Column gap="sm">
      <CommandButton
        label={active ? 'Deactivate diet' : 'Activate diet'}
        command={(context) => setDietActive(context, id, !active)}
        done={`${name} is ${active ? 'inactive' : 'active'}`}
        failureTitle="Not changed"
      />
      <RemoveButton
        verb="Delete"
        noun="diet"
        command={(context) => deleteDiet(context, id)}
        onRemoved={onDeleted}
      />
    </Column>
  );
}
