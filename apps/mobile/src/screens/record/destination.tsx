import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText, Icon } from '@/components';
import { space } from '@/theme';

import { BigText } from './big-text';

interface Props {
  readonly name: string;
  readonly isInWithdrawal: boolean;
  /** Whose it is, once that animal has left the readouts. */
  readonly tag?: string;
}

/** Where the gate sends an animal, in the largest type on the screen. */
export function Destination({ name, isInWithdrawal, tag }: Props): ReactNode {
  const tone = isInWithdrawal ? 'danger' : 'text';
  return (
    <View style={styles.row}>
      <Icon name={isInWithdrawal ? 'alert' : 'arrow-right-bold'} size={36} tone={tone} />
      <BigText
        size={name.length <= 10 ? 'largest' : 'large'}
        tone={tone}
        testID="destination"
        style={styles.name}
      >
        {name}
      </BigText>
      {tag !== undefined && (
        <AppText variant="label" tone={tone} style={styles.whose}>
          for {tag}
          {isInWithdrawal && ', in withdrawal'}
        </AppText>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: space.sm },
  name: { flexShrink: 1 },
  whose: { flex: 1, minWidth: 80 },
});
