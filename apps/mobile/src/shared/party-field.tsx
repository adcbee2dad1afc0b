import { partiesOf, type LoadKind } from '@tallybook/core';
import type { ReactNode } from 'react';

import { Cluster, Column, TextField, ToggleChip, type TextFieldProps } from '@/components';
import { useLiveHerd } from '@/state';

const OFFERED = 3;

interface Props extends Omit<TextFieldProps, 'label'> {
  readonly kind: LoadKind;
  readonly value: string;
  readonly onChangeText: (text: string) => void;
}

/** A load's supplier or buyer, with the latest that match one tap away. */
export function PartyField({ kind, ...field }: Props): ReactNode {
  const typed = field.value.trim().toLowerCase();
  const offered = partiesOf(useLiveHerd(), kind)
    .filter((party) => party.toLowerCase().includes(typed) && party !== field.value)
    .slice(0, OFFERED);
  return (
    <Column gap="xs">
      <TextField
        label={kind === 'arrival' ? 'Supplier' : 'Buyer'}
        placeholder="Optional"
        autoCapitalize="words"
        {...field}
      />
      {offered.length > 0 && (
        <Cluster>
          {offered.map((party) => (
            <ToggleChip key={party} label={party} onPress={() => field.onChangeText(party)} />
          ))}
        </Cluster>
      )}
    </Column>
  );
}
