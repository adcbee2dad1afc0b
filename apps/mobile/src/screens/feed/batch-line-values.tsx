import { asTyped, formatDay, formatPrice, type Herd, type PlannedLine } from '@tallybook/core';
import type { ReactNode } from 'react';

import { AppText, TextField } from '@/components';
import { FieldPair } from '@/shared/field-pair';

export type LineValue = 'costPerKg' | 'dmPercent';

export interface LineField {
  /** Undefined until it is typed over. */
  readonly value: string | undefined;
  readonly error: string | undefined;
  readonly onChangeText: (text: string) => void;
}

interface Props {
  readonly herd: Herd;
  readonly line: PlannedLine;
  readonly field: (key: LineValue) => LineField;
}

/** The price and dry matter that one line of a batch will keep. */
export function BatchLineValues({ herd, line, field }: Props): ReactNode {
  const name = herd.nameOf('ingredient', line.ingredientId);
  const now = herd.records.get('ingredient', line.ingredientId);
  const input = (key: LineValue, label: string, unit: string): ReactNode => {
    const { value, ...rest } = field(key);
    const current = now?.[key] ?? null;
    const shown = current !== null && (key === 'costPerKg' ? formatPrice(current) : `${current}%`);
    return (
      <TextField
        label={label}
        aria-label={`${name} ${label.toLowerCase()}`}
        hint={shown && current !== line[key] ? `Now ${shown}` : undefined}
        unit={unit}
        inputMode="decimal"
        value={value ?? asTyped(line[key])}
        {...rest}
      />
    );
  };
  return (
    <>
      <FieldPair>
        {input('costPerKg', 'Price', 'per kg')}
        {input('dmPercent', 'Dry matter', '%')}
      </FieldPair>
      {line.valuesFrom && (
        <AppText variant="meta">{`Offered from the batch of ${formatDay(line.valuesFrom)}`}</AppText>
      )}
    </>
  );
}
