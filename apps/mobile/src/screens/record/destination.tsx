import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components';
import { space } from '@/theme';

import { BigText } from './big-text';

interface Props {
  readonly name: string;
  readonly isInWithdrawal: boolean;
  /** A few words beside it, as a small phone has no line to spare above the keypad. */
  readonly aside: string;
}

/** Where the gate sends an animal, in the largest type on the screen. */
export function Destination({ name, isInWithdrawal, aside }: Props): ReactNode {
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
      {aside !== '' && (
        <BigText size="small" tone={tone} style={styles.aside}>
          {aside}
        </BigText>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: space.sm },
  name: { flexShrink: 1 },
  aside: { flex: 1, minWidth: 110 },
});
