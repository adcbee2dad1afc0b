import { formatKg, sortRuleOf, tallyBands, type Herd, type Visit } from '@tallybook/core';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { AppText, Cluster, Panel } from '@/components';
import { useActor } from '@/state';
import { roomForText, space } from '@/theme';

import { useChuteState } from './use-chute';

interface Props {
  readonly herd: Herd;
  readonly visits: readonly Visit[];
}

/** The head count and total weight of each band of a sort. */
export function BandTallies({ herd, visits }: Props): ReactNode {
  const rule = useChuteState(({ setup }) => sortRuleOf(setup));
  const { userId } = useActor();
  if (!rule) return null;
  return (
    <Cluster gap="xs" style={styles.row}>
      {tallyBands(herd, rule, visits, userId).map(({ range, destination, head, totalKg }) => (
        <Panel key={range} accessible testID="band" style={styles.band}>
          <AppText variant="label">{destination}</AppText>
          <AppText variant="strong">{head} head</AppText>
          <AppText variant="label">{formatKg(totalKg)}</AppText>
          <AppText variant="caption" tone="muted">
            {range}
          </AppText>
        </Panel>
      ))}
    </Cluster>
  );
}

const styles = StyleSheet.create({
  row: { alignItems: 'stretch' },
  band: { flexGrow: 1, flexBasis: roomForText(100), gap: 0, padding: space.sm },
});
