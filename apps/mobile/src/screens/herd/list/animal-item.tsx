import { FLAG_TITLES, formatAdg, type Day, type Flag, type HerdAnimal } from '@tallybook/core';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText, Avatar, Cluster, ListItem, StatusBadge } from '@/components';
import { inWithdrawalUntil, lastWeight, statusName } from '@/shared/animal-labels';
import { useSelectionStore } from '@/state';

interface Props {
  readonly animal: HerdAnimal;
  readonly penName: string;
  readonly flags: readonly Flag[];
  readonly today: Day;
  /** With large text the icon is hidden, and the figures take a line of their own. */
  readonly largeText: boolean;
  readonly onOpen: (animalId: string) => void;
}

export function AnimalItem(props: Props): ReactNode {
  const { animal, penName, flags, today, largeText, onOpen } = props;
  const ticked = useSelectionStore(({ ids }) => ids?.has(animal.id));
  const selecting = ticked !== undefined;
  const until = animal.exit ? null : animal.withdrawalUntil(today);
  const warnings = [
    ...flags.map(({ kind }) => FLAG_TITLES[kind]),
    ...(until ? [inWithdrawalUntil({ until })] : []),
  ];
  const [weight, adg, status] = [lastWeight(animal), formatAdg(animal.adg), statusName(animal)];
  const spokenAdg = animal.adg === null ? 'no ADG yet' : adg;
  return (
    <ListItem
      testID={`animal-${animal.tag}`}
      title={animal.tag}
      accessibilityLabel={[animal.tag, penName, weight, spokenAdg, status, ...warnings].join(', ')}
      role={selecting ? 'checkbox' : 'button'}
      checked={ticked}
      onPress={() =>
        selecting ? useSelectionStore.getState().toggle([animal.id]) : onOpen(animal.id)
      }
      leading={
        (selecting || !largeText) && (
          <Avatar
            icon={selecting ? (ticked ? 'check' : 'checkbox-blank-outline') : 'cow'}
            tone={warnings.length > 0 && !selecting ? 'danger' : 'text'}
            filled={ticked}
          />
        )
      }
      trailing={
        <>
          <View style={largeText ? styles.figuresInLine : styles.figures}>
            <AppText variant="strong">{weight}</AppText>
            <AppText variant="meta">{adg}</AppText>
          </View>
          {warnings.length > 0 && (
            <AppText variant="label" tone="danger" style={styles.warnings}>
              {warnings.join('\n')}
            </AppText>
          )}
        </>
      }
    >
      <Cluster style={styles.place}>
        <AppText variant="meta" numberOfLines={1} style={styles.pen}>
          {penName}
        </AppText>
        <StatusBadge label={status} />
      </Cluster>
    </ListItem>
  );
}

const styles = StyleSheet.create({
  place: { flexWrap: 'nowrap' },
  pen: { flexShrink: 1 },
  figures: { alignItems: 'flex-end', marginLeft: 'auto' },
  figuresInLine: {
    width: '100%',
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'baseline',
    justifyContent: 'space-between',
  },
  warnings: { width: '100%' },
});
