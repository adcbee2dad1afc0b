import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { roomForText, space, target, themedStyles } from '@/theme';

import { AppText, type Tone } from './app-text';
import { Icon } from './icon';
import { Tappable } from './tappable';

interface Props {
  readonly title: string;
  readonly meta?: string;
  readonly tone?: Tone;
  /** Usually a `Avatar`. */
  readonly leading?: ReactNode;
  /** A `StatusBadge` or a figure. It drops under the title when the text is large. */
  readonly trailing?: ReactNode;
  /** More lines under the meta line. */
  readonly children?: ReactNode;
  /** A button at the end, beside the part that `onPress` covers. */
  readonly action?: ReactNode;
  readonly onPress?: () => void;
  readonly chevron?: boolean;
  readonly role?: 'button' | 'radio' | 'checkbox';
  readonly checked?: boolean;
  readonly accessibilityLabel?: string;
  readonly testID?: string;
}

export function ListItem(props: Props): ReactNode {
  const { title, meta, tone, leading, trailing, children, action, onPress, chevron } = props;
  const styles = useStyles();
  const content = (
    <>
      {leading}
      <View style={styles.middle}>
        <View style={styles.words}>
          <AppText variant="strong" tone={tone}>
            {title}
          </AppText>
          {!!meta && <AppText variant="meta">{meta}</AppText>}
          {children}
        </View>
        {trailing}
      </View>
      {chevron && <Icon name="chevron-right" tone="muted" />}
    </>
  );
  return (
    <View style={styles.item} testID={props.testID}>
      {onPress ? (
        <Tappable
          role={props.role}
          aria-checked={props.checked}
          aria-label={props.accessibilityLabel}
          onPress={onPress}
          style={styles.content}
        >
          {content}
        </Tappable>
      ) : (
        <View style={styles.content}>{content}</View>
      )}
      {action}
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  item: {
    flexDirection: 'row',
    alignItems: 'center',
    borderBottomWidth: StyleSheet.hairlineWidth,
    borderBottomColor: palette.hairline,
  },
  content: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    minHeight: target.chute,
    paddingVertical: space.sm,
  },
  middle: {
    flex: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: space.sm,
  },
  words: { flexGrow: 1, flexShrink: 1, flexBasis: roomForText(120) },
}));
