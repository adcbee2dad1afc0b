import type { ReactNode } from 'react';
import { View } from 'react-native';

import { radius, space, target, themedStyles } from '@/theme';

import { AppText } from './app-text';
import type { OneOfProps } from './choice';
import { Icon } from './icon';
import { Labelled } from './labelled';
import { Tappable } from './tappable';

/**
 * Two to four choices that share the full width. Not Paper's `SegmentedButtons`, which can't be
 * radio buttons and don't wrap for large text.
 */
export function Segments<Value>(props: OneOfProps<Value>): ReactNode {
  const { choices, value, onChange, chute, ...labelled } = props;
  const styles = useStyles();
  return (
    <Labelled {...labelled}>
      <View role="radiogroup" aria-label={labelled.label} style={styles.track}>
        {choices.map((choice) => {
          const selected = choice.value === value;
          const tone = selected ? 'background' : 'text';
          return (
            <Tappable
              key={String(choice.value)}
              role="radio"
              aria-label={choice.label}
              aria-checked={selected}
              onPress={() => onChange(choice.value)}
              style={[styles.segment, chute && styles.chute, selected && styles.selected]}
            >
              {choice.icon && <Icon name={choice.icon} size={20} tone={tone} />}
              <AppText variant="label" tone={tone} centered>
                {choice.label}
              </AppText>
            </Tappable>
          );
        })}
      </View>
    </Labelled>
  );
}

const useStyles = themedStyles((palette) => ({
  track: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    borderRadius: radius.lg,
    backgroundColor: palette.tile,
  },
  segment: {
    flexGrow: 1,
    maxWidth: '100%',
    alignItems: 'center',
    paddingHorizontal: space.sm,
    paddingVertical: space.xs,
    borderRadius: radius.lg,
  },
  chute: { minHeight: target.chute },
  selected: { backgroundColor: palette.text },
}));
