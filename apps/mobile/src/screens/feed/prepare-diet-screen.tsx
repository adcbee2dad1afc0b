import {
  activeDiets,
  asTyped,
  plannedLines,
  saveBatch,
  typedNumberOrNull,
  type BatchForm,
  type FeedBatch,
  type Herd,
} from '@tallybook/core';
import type { ReactNode } from 'react';

import { DateField, Notice, SelectField, TextField } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { FormPage } from '@/shared/form-page';
import { soleId } from '@/shared/sole-id';
import { useForm, useLiveHerd } from '@/state';

import { BatchLineField } from './batch-line-field';
import { BatchLineValues, type LineField, type LineValue } from './batch-line-values';
import { describeDiet } from './diets-screen';
import { NextFeedStepPage } from './next-feed-step';
import { useFormDay } from './use-form-day';

function typedBatch(herd: Herd, batch?: FeedBatch): Required<BatchForm> {
  const loaded = batch?.lines.map((line) => [line.ingredientId, asTyped(line.actualKg)]);
  return {
    dietId: batch?.dietId ?? soleId(activeDiets(herd)),
    date: batch?.date ?? herd.today,
    targetKg: asTyped(batch?.targetKg),
    actualKg: Object.fromEntries(loaded ?? []),
    costPerKg: {},
    dmPercent: {},
  };
}

export function PrepareDietScreen({ navigation, route }: ScreenProps<'PrepareDiet'>): ReactNode {
  const id = route.params?.batchId;
  const herd = useLiveHerd();
  const before = id === undefined ? undefined : herd.records.get('feedBatch', id);
  const form = useForm(() => typedBatch(herd, before));
  const { today, dateOn, field: dateField } = useFormDay(form, !!id);
  const values = { ...form.values, date: dateOn(today) };
  // Today's batch takes today's prices. Any other shows its prices, to be checked.
  const showsPrices =
    !!before || values.date !== today || !!(form.changed.costPerKg ?? form.changed.dmPercent);
  const diets = herd.list('diet').filter((diet) => diet.active || diet.id === before?.dietId);
  const targetKg = typedNumberOrNull(values.targetKg);

  const lineField = (id: string, index: number, key: LineValue | 'actualKg'): LineField => ({
    value: values[key][id],
    error: form.problems[`lines.${index}.${key}`],
    onChangeText: (typed: string): void => {
      form.set(key, { ...values[key], [id]: typed });
      form.clear(`lines.${index}.${key}`);
      form.clear('lines');
    },
  });

  async function save(): Promise<void> {
    const saved = await form.run(
      (context) => saveBatch(context, { ...values, date: dateOn(context.today) }, id),
      { done: 'Batch saved' },
    );
    if (!saved) return;
    const batchId = saved.groups[0]?.[0]?.record.id;
    // A new batch opens its page. A correction goes back to the page that it came from.
    form.leave(batchId && !id ? () => navigation.replace('Batch', { batchId }) : undefined);
  }

  if (diets.length === 0 && !before) return <NextFeedStepPage title="Prepare diet" />;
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
      <DateField label="Date" {...dateField} />
      <TextField label="Target" unit="kg" inputMode="decimal" {...form.text('targetKg')} />
      {plannedLines(herd, values, targetKg ?? 0, before).map((line, index) => (
        <BatchLineField
          key={line.ingredientId}
          name={herd.nameOf('ingredient', line.ingredientId)}
          plannedKg={targetKg ? line.plannedKg : null}
          {...lineField(line.ingredientId, index, 'actualKg')}
          value={values.actualKg[line.ingredientId] ?? ''}
        >
          {showsPrices && (
            <BatchLineValues
              herd={herd}
              line={line}
              field={(key) => lineField(line.ingredientId, index, key)}
            />
          )}
        </BatchLineField>
      ))}
      {!!form.problems.lines && <Notice danger message={form.problems.lines} />}
    </FormPage>
  );
}
