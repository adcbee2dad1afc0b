import {
  activeDiets,
  asTyped,
  ingredientsHaveChanged,
  plannedLines,
  saveBatch,
  typedNumberOrNull,
  type BatchForm,
  type Day,
  type FeedBatch,
  type Herd,
} from '@tallybook/core';
import type { ReactNode } from 'react';

import { DateField, Notice, Page, SelectField, TextField, ToggleChip } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { FormPage } from '@/shared/form-page';
import { soleId } from '@/shared/sole-id';
import { useForm, useLiveHerd, useToday } from '@/state';

import { BatchLineField } from './batch-line-field';
import { describeDiet } from './diets-screen';
import { NextFeedStep } from './next-feed-step';

const KEEPS_ITS_VALUES =
  "An ingredient's dry matter or price has been edited since. This batch keeps those of its day, unless they were wrong.";
const TAKES_CURRENT_VALUES =
  "On Save, this batch takes each ingredient's current dry matter and price.";

function typedBatch(herd: Herd, today: Day, batch?: FeedBatch): BatchForm {
  const loaded = batch?.lines.map((line) => [line.ingredientId, asTyped(line.actualKg)]);
  return {
    dietId: batch?.dietId ?? soleId(activeDiets(herd)),
    date: batch?.date ?? today,
    targetKg: asTyped(batch?.targetKg),
    actualKg: Object.fromEntries(loaded ?? []),
    refreshIngredients: false,
  };
}

export function PrepareDietScreen({ navigation, route }: ScreenProps<'PrepareDiet'>): ReactNode {
  const id = route.params?.batchId;
  const herd = useLiveHerd();
  const today = useToday();
  const before = id === undefined ? undefined : herd.records.get('feedBatch', id);
  const form = useForm(() => typedBatch(herd, today, before));
  const { values } = form;
  const diets = herd.list('diet').filter((diet) => diet.active || diet.id === before?.dietId);
  const targetKg = typedNumberOrNull(values.targetKg);

  async function save(): Promise<void> {
    const saved = await form.run((context) => saveBatch(context, values, id), {
      done: 'Batch saved',
    });
    if (!saved) return;
    const batchId = saved.groups[0]?.[0]?.record.id;
    // A new batch opens its page. A correction goes back to the page that it came from.
    form.leave(batchId && !id ? () => navigation.replace('Batch', { batchId }) : undefined);
  }

  if (diets.length === 0 && !before) {
    return (
      <Page title="Prepare diet" back>
        <NextFeedStep herd={herd} />
      </Page>
    );
  }
  return (
    <FormPage title={id ? 'Correct batch' : 'Prepare diet'} form={form} onSave={save}>
      <SelectField
        label="Diet"
        choices={diets.map((diet) => ({
          value: diet.id,
          label: diet.name,
          meta: describeDiet(herd, diet),
        }))}
        {...form.choice('dietId')}
      />
      <TextField label="Target" unit="kg" inputMode="decimal" {...form.text('targetKg')} />
      {plannedLines(herd, values, targetKg ?? 0, before).map(
        ({ ingredientId, plannedKg }, index) => (
          <BatchLineField
            key={ingredientId}
            name={herd.nameOf('ingredient', ingredientId)}
            plannedKg={targetKg ? plannedKg : null}
            value={values.actualKg[ingredientId] ?? ''}
            error={form.problems[`lines.${index}.actualKg`]}
            onChangeText={(typed) => {
              form.set('actualKg', { ...values.actualKg, [ingredientId]: typed });
              form.clear(`lines.${index}.actualKg`);
              form.clear('lines');
            }}
          />
        ),
      )}
      {!!form.problems.lines && <Notice danger message={form.problems.lines} />}
      <DateField label="Date" today={today} {...form.text('date')} />
      {before && ingredientsHaveChanged(herd, before) && (
        <Notice message={values.refreshIngredients ? TAKES_CURRENT_VALUES : KEEPS_ITS_VALUES}>
          <ToggleChip
            role="checkbox"
            label="Use the current values"
            icon={values.refreshIngredients ? 'check' : undefined}
            selected={values.refreshIngredients}
            onPress={() => form.set('refreshIngredients', !values.refreshIngredients)}
          />
        </Notice>
      )}
    </FormPage>
  );
}
