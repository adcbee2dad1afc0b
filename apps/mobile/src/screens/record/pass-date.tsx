import { formatDay, FormReader } from '@tallybook/core';
import { useState, type ReactNode } from 'react';
import { View } from 'react-native';

import { AppText, BottomSheet, DateField, PillButton, Tappable } from '@/components';
import { space, themedStyles } from '@/theme';

import { useChute, usePassDay } from './use-chute';

export function DateSheet({ onClose }: { readonly onClose: () => void }): ReactNode {
  const chute = useChute();
  const { day, today } = usePassDay();
  const [typed, setTyped] = useState(day);
  const [error, setError] = useState<string>();
  const apply = (): void => {
    const context = chute.device.context();
    const reader = new FormReader(context);
    const date = reader.eventDay('date', typed);
    if (reader.problems[0]) return setError(reader.problems[0].message);
    chute.setUp({ date: date === context.today ? null : date });
    onClose();
  };
  return (
    <BottomSheet
      title="Record for another day"
      onClose={onClose}
      footer={<PillButton chute label="Use this date" onPress={apply} />}
    >
      <AppText tone="muted">
        For copying from paper. The date goes back to today at midnight.
      </AppText>
      <DateField
        label="Date"
        today={today}
        value={typed}
        error={error}
        onSubmitEditing={apply}
        onChangeText={(text) => {
          setTyped(text);
          setError(undefined);
        }}
      />
    </BottomSheet>
  );
}

/** A red band that never scrolls away. */
export function ChangedDateBand(): ReactNode {
  const chute = useChute();
  const styles = useStyles();
  const { day, today } = usePassDay();
  if (day === today) return null;
  return (
    <View role="alert" style={styles.band}>
      <AppText variant="label" tone="background">
        Recording for {formatDay(day)}
      </AppText>
      <Tappable onPress={() => chute.setUp({ date: null })}>
        <AppText variant="label" tone="background" style={styles.link}>
          Back to today
        </AppText>
      </Tappable>
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  band: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    marginHorizontal: -space.lg,
    paddingHorizontal: space.lg,
    backgroundColor: palette.danger,
  },
  link: { textDecorationLine: 'underline' },
}));
