import { comparedReadings, summariseCycle, type Cycle, type Herd } from '@tallybook/core';
import { useState, type ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { AppText, PillButton, Section } from '@/components';
import { roomForText, space, themedStyles } from '@/theme';

/** Each column reads the whole herd. */
const SHOWN_AT_FIRST = 3;

interface Props {
  readonly herd: Herd;
  /** The newest first. */
  readonly cycles: readonly Cycle[];
}

export function ClosedCycles({ herd, cycles }: Props): ReactNode {
  const styles = useStyles();
  const [shown, setShown] = useState(SHOWN_AT_FIRST);
  const columns = cycles.slice(0, shown).flatMap((cycle) => {
    const summary = summariseCycle(herd, cycle);
    return summary ? { cycle, readings: comparedReadings(herd, summary) } : [];
  });
  if (!columns[0]) return null;
  return (
    <Section title="Closed cycles, side by side">
      <ScrollView horizontal tabIndex={0} contentContainerStyle={styles.scroll}>
        <View role="table" aria-label="Closed cycles" style={styles.scroll}>
          <View role="row" style={styles.row}>
            <View role="columnheader" style={styles.label}>
              <AppText variant="meta">Cycle</AppText>
            </View>
            {columns.map(({ cycle }) => (
              <View key={cycle.id} role="columnheader" style={styles.cell}>
                <AppText variant="label">{cycle.name}</AppText>
              </View>
            ))}
          </View>
          {columns[0].readings.map(({ label }, row) => (
            <View key={label} role="row" testID={`compared-${label}`} style={styles.row}>
              <View role="rowheader" style={styles.label}>
                <AppText variant="meta">{label}</AppText>
              </View>
              {columns.map(({ cycle, readings }) => (
                <View key={cycle.id} role="cell" style={styles.cell}>
                  <AppText variant="label" tone={readings[row]?.danger ? 'danger' : 'text'}>
                    {readings[row]?.value}
                  </AppText>
                  {!!readings[row]?.caution && (
                    <AppText variant="caption" tone="danger">
                      Feedings missing
                    </AppText>
                  )}
                </View>
              ))}
            </View>
          ))}
        </View>
      </ScrollView>
      {cycles.length > shown && (
        <PillButton
          kind="plain"
          label="Add earlier cycles"
          onPress={() => setShown(shown + SHOWN_AT_FIRST)}
        />
      )}
    </Section>
  );
}

const useStyles = themedStyles((palette) => ({
  scroll: { flexGrow: 1 },
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingVertical: space.sm,
    borderBottomWidth: StyleSheet.hairlineWidth,
    borderBottomColor: palette.hairline,
  },
  label: { width: roomForText(124) },
  cell: { width: roomForText(100), flexGrow: 1 },
}));
