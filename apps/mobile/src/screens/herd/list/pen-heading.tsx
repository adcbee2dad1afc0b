import type { HerdAnimal } from '@tallybook/core';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import { AppText, Cluster, Icon, Tappable } from '@/components';
import { useSelectionStore } from '@/state';
import { radius, space, themedStyles } from '@/theme';

interface Props {
  readonly name: string;
  readonly animals: readonly HerdAnimal[];
  readonly folded: boolean;
  /** Passed in, so that the list redraws this row and measures its new height. */
  readonly selecting: boolean;
  readonly onFold: () => void;
}

export function PenHeading({ name, animals, folded, selecting, onFold }: Props): ReactNode {
  const styles = useStyles();
  const ticked = useSelectionStore(
    ({ ids }) => ids !== null && animals.every(({ id }) => ids.has(id)),
  );
  const head = `${animals.length} head`;
  return (
    <View style={styles.spacing}>
      <View style={styles.heading}>
        {selecting && (
          <Tappable
            role="checkbox"
            aria-label={`All of ${name}`}
            aria-checked={ticked}
            style={styles.tick}
            onPress={() => useSelectionStore.getState().toggle(animals.map(({ id }) => id))}
          >
            <Icon name={ticked ? 'checkbox-marked' : 'checkbox-blank-outline'} />
          </Tappable>
        )}
        <Tappable
          aria-label={`${name}, ${head}`}
          aria-expanded={!folded}
          onPress={onFold}
          style={styles.fold}
        >
          <Cluster gap="xs" style={styles.words}>
            <AppText variant="strong" style={styles.name}>
              {name}
            </AppText>
            <AppText variant="meta">{head}</AppText>
          </Cluster>
          <Icon name={folded ? 'chevron-down' : 'chevron-up'} tone="muted" />
        </Tappable>
      </View>
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  spacing: { paddingTop: space.sm },
  heading: { flexDirection: 'row', borderRadius: radius.md, backgroundColor: palette.tile },
  tick: { alignItems: 'center', borderRadius: radius.md },
  fold: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingHorizontal: space.md,
    paddingVertical: space.xs,
    borderRadius: radius.md,
  },
  words: { flex: 1, justifyContent: 'space-between' },
  name: { flexShrink: 1 },
}));
