import { asTyped, formatKg, readTypedNumber, type WeightRange } from '@tallybook/core';
import { useState, type ReactNode } from 'react';

import { BottomSheet, PillButton, TextField, ToggleChip } from '@/components';
import { useForm } from '@/state';

interface Props {
  readonly range: WeightRange | undefined;
  readonly onChange: (range: WeightRange | undefined) => void;
}

function describe({ minKg, maxKg }: WeightRange): string {
  if (maxKg === null) return `from ${formatKg(minKg ?? 0)}`;
  return `${minKg === null ? 'up to ' : `${minKg}–`}${formatKg(maxKg)}`;
}

export function WeightFilter({ range, onChange }: Props): ReactNode {
  const [open, setOpen] = useState(false);
  return (
    <>
      <ToggleChip
        opens
        label={range ? `Weight: ${describe(range)}` : 'Weight'}
        selected={!!range}
        onPress={() => setOpen(true)}
      />
      {open && <RangeSheet range={range} onChange={onChange} onClose={() => setOpen(false)} />}
    </>
  );
}

/** A number, null for a blank, or else what is wrong. */
function readEnd(typed: string): number | null | string {
  return typed.trim() === '' ? null : readTypedNumber(typed, 'A weight');
}

function RangeSheet({
  range,
  onChange,
  onClose,
}: Props & { readonly onClose: () => void }): ReactNode {
  const form = useForm({ min: asTyped(range?.minKg), max: asTyped(range?.maxKg) });
  const [hasTried, setHasTried] = useState(false);
  const minKg = readEnd(form.values.min);
  const typedMax = readEnd(form.values.max);
  const isReversed = typeof minKg === 'number' && typeof typedMax === 'number' && typedMax < minKg;
  const maxKg = isReversed ? "It can't be less than the lightest" : typedMax;
  const errorOf = (end: typeof minKg): string | undefined =>
    hasTried && typeof end === 'string' ? end : undefined;
  const finish = (chosen: WeightRange | undefined): void => {
    onClose();
    onChange(chosen);
  };
  const show = (): void => {
    if (typeof minKg === 'string' || typeof maxKg === 'string') setHasTried(true);
    else finish(minKg === null && maxKg === null ? undefined : { minKg, maxKg });
  };
  const field = { unit: 'kg', inputMode: 'decimal', onSubmitEditing: show } as const;
  return (
    <BottomSheet
      title="Last weight"
      onClose={onClose}
      footer={
        <>
          <PillButton label="Show animals" onPress={show} />
          {range && (
            <PillButton kind="plain" label="Any weight" onPress={() => finish(undefined)} />
          )}
        </>
      }
    >
      <TextField label="Lightest" {...field} {...form.text('min')} error={errorOf(minKg)} />
      <TextField label="Heaviest" {...field} {...form.text('max')} error={errorOf(maxKg)} />
    </BottomSheet>
  );
}
