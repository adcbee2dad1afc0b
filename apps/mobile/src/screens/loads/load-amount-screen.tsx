import {
  animalsInLoad,
  asTyped,
  earlierWeightsNote,
  formatMoney,
  formatTotalKg,
  loadKg,
  loadName,
  loadTotal,
  NO_FIGURE,
  setLoadAmount,
  typedNumberOrNull,
  withoutThousands,
  type LoadAmountForm,
} from '@tallybook/core';
import type { ReactNode } from 'react';

import { LiveResult, Notice, Segments, TextField } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { FormPage } from '@/shared/form-page';
import { useForm, useLiveHerd } from '@/state';

const BASES = [
  { value: 'total', label: 'In all' },
  { value: 'head', label: 'Per head' },
  { value: 'kg', label: 'Per kg' },
] as const;

export function LoadAmountScreen({ route }: ScreenProps<'LoadAmount'>): ReactNode {
  const { loadId } = route.params;
  const herd = useLiveHerd();
  const load = herd.records.get('load', loadId);
  const form = useForm<LoadAmountForm>({
    value: asTyped(load?.amount?.value),
    basis: load?.amount?.basis ?? 'total',
  });
  const save = (): unknown =>
    form.save((context) => setLoadAmount(context, form.values, loadId), {
      done: form.dirty ? 'Amount saved' : undefined,
      undoable: true,
    });

  const value = typedNumberOrNull(withoutThousands(form.values.value));
  const amount = value === null ? null : { value, basis: form.values.basis };
  const total = load ? loadTotal(herd, { ...load, amount }) : null;
  const head = animalsInLoad(herd, loadId).length;
  const kg = load && loadKg(herd, load);
  const each =
    total !== null &&
    kg &&
    `${formatMoney(total / head)} a head · ${formatMoney(total / kg)} per kg`;
  const earlier = load && form.values.basis === 'kg' && earlierWeightsNote(herd, load);
  return (
    <FormPage
      title={load?.kind === 'sale' ? 'Sale amount' : 'Purchase amount'}
      subtitle={load && `${loadName(load)} · ${head} head${kg ? ` · ${formatTotalKg(kg)}` : ''}`}
      form={form}
      onSave={save}
    >
      <Segments label="The amount is" choices={BASES} {...form.choice('basis')} />
      <TextField
        label="Amount"
        hint="What was paid, after freight and fees. It is shared among the animals by live weight."
        inputMode="decimal"
        autoFocus
        onSubmitEditing={save}
        {...form.text('value')}
      />
      <LiveResult
        label="The whole load"
        value={total === null ? NO_FIGURE : formatMoney(total)}
        note={each || undefined}
      />
      {!!earlier && (
        <Notice
          danger
          title={earlier}
          message="Enter the amount in all, to match the settlement."
        />
      )}
    </FormPage>
  );
}
