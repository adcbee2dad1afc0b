import {
  deviationOf,
  formatFeedKg,
  signed,
  typedNumberOrNull,
  type Deviation,
} from '@tallybook/core';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { AppText, Cluster, Column, Panel, StatusBadge, TextField } from '@/components';
import { roomForText } from '@/theme';

import { FLAGGED } from './feed-log-items';

export function DeviationLine({ deviation }: { readonly deviation: Deviation }): ReactNode {
  const { kg, percent, flagged } = deviation;
  return (
    <Cluster>
      <AppText variant="label" tone={flagged ? 'danger' : 'muted'}>
        {`${signed(kg, 2)} kg${percent === null ? '' : ` (${signed(percent, 1)}%)`}`}
      </AppText>
      {flagged && <StatusBadge danger label={FLAGGED} />}
    </Cluster>
  );
}

interface Props {
  readonly name: string;
  /** Null until there is a target. */
  readonly plannedKg: number | null;
  readonly value: string;
  readonly error?: string;
  readonly onChangeText: (text: string) => void;
  readonly children?: ReactNode;
}

export function BatchLineField({ name, plannedKg, children, ...field }: Props): ReactNode {
  const actualKg = typedNumberOrNull(field.value);
  return (
    <Panel testID={`line-${name}`}>
      <Cluster>
        <Column gap="xs" style={styles.half}>
          <AppText variant="strong">{name}</AppText>
          <AppText tone="muted">
            {plannedKg === null ? 'Enter a target' : `Plan ${formatFeedKg(plannedKg)}`}
          </AppText>
        </Column>
        <TextField
          label="Loaded"
          aria-label={`${name} loaded`}
          unit="kg"
          inputMode="decimal"
          style={styles.half}
          {...field}
        />
      </Cluster>
      {plannedKg !== null && actualKg !== null && (
        <DeviationLine deviation={deviationOf({ plannedKg, actualKg })} />
      )}
      {children}
    </Panel>
  );
}

const styles = StyleSheet.create({
  half: { flexGrow: 1, flexShrink: 1, flexBasis: roomForText(130) },
});
