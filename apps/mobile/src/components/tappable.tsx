import type { ReactNode } from 'react';
import { StyleSheet, type PressableProps, type StyleProp, type ViewStyle } from 'react-native';
import { TouchableRipple } from 'react-native-paper';

import { RIPPLE, target } from '@/theme';

interface Props extends Pick<PressableProps, 'role' | 'testID' | `aria-${AriaState}`> {
  readonly onPress: () => void;
  readonly disabled?: boolean;
  readonly style?: StyleProp<ViewStyle>;
  readonly children: ReactNode;
}

type AriaState = 'label' | 'checked' | 'selected' | 'expanded' | 'busy';

/** A row, tile or chip that is big enough for a thumb, and shows that it was pressed. */
export function Tappable({ role = 'button', onPress, style, children, ...rest }: Props): ReactNode {
  // The browser build gives the space bar to buttons only.
  const pressOnSpace = {
    onKeyDown(event: { key?: string; preventDefault(): void }): void {
      if (event.key !== ' ') return;
      event.preventDefault();
      onPress();
    },
  };
  return (
    <TouchableRipple
      {...rest}
      {...(role !== 'button' && !rest.disabled && pressOnSpace)}
      borderless
      role={role}
      rippleColor={RIPPLE}
      onPress={() => onPress()}
      style={[styles.target, style]}
    >
      <>{children}</>
    </TouchableRipple>
  );
}

const styles = StyleSheet.create({
  target: { minHeight: target.normal, minWidth: target.normal, justifyContent: 'center' },
});
