import {
  formatDay,
  formatKg,
  NO_FIGURE,
  type Herd,
  type HerdAnimal,
  type Weight,
} from '@tallybook/core';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '@/components';
import { cycleName, SEX_NAMES, statusName } from '@/shared/animal-labels';
import { useLiveHerd, useMemberName } from '@/state';
import { space, themedStyles } from '@/theme';

export const SIDE_NAMES = ['Record A', 'Record B'] as const;

function weighed(weight: Weight | null): string {
  return weight ? `${formatKg(weight.kg)}\n${formatDay(weight.date)}` : NO_FIGURE;
}

function factsOf(
  herd: Herd,
  animal: HerdAnimal,
  nameOf: (userId: string) => string,
): Record<string, string> {
  const { eid, sex, breed, byUserId } = animal.record;
  return {
    Tag: animal.tag,
    Pen: herd.nameOf('pen', animal.penId),
    Entry: weighed(animal.entry),
    'Last weight': weighed(animal.latest),
    'Entered by': nameOf(animal.events('weighing')[0]?.byUserId ?? byUserId),
    EID: eid ?? NO_FIGURE,
    Sex: sex ? SEX_NAMES[sex] : NO_FIGURE,
    Breed: breed ?? NO_FIGURE,
    Cycle: cycleName(herd, animal),
    Status: statusName(animal),
    Weighings: `${animal.events('weighing').length}`,
    Vaccinations: `${animal.events('vaccination').length}`,
  };
}

/** Two records in two columns, with what differs in bold. */
export function SideBySide({
  animals,
}: {
  readonly animals: readonly [HerdAnimal, HerdAnimal];
}): ReactNode {
  const styles = useStyles();
  const herd = useLiveHerd();
  const nameOf = useMemberName();
  const [left, right] = [factsOf(herd, animals[0], nameOf), factsOf(herd, animals[1], nameOf)];
  return (
    <View>
      <View style={styles.pair}>
        {SIDE_NAMES.map((name) => (
          <AppText key={name} variant="strong" style={styles.side}>
            {name}
          </AppText>
        ))}
      </View>
      {Object.keys(left)
        .filter((label) => left[label] !== NO_FIGURE || right[label] !== NO_FIGURE)
        .map((label) => (
          <View key={label} accessible style={styles.fact}>
            <AppText variant="caption" tone="muted">
              {label}
            </AppText>
            <View style={styles.pair}>
              {[left, right].map((facts, side) => (
                <AppText
                  key={side}
                  variant={left[label] === right[label] ? 'body' : 'strong'}
                  style={styles.side}
                >
                  {facts[label]}
                </AppText>
              ))}
            </View>
          </View>
        ))}
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  fact: {
    paddingVertical: space.sm,
    borderBottomWidth: StyleSheet.hairlineWidth,
    borderBottomColor: palette.hairline,
  },
  pair: { flexDirection: 'row', gap: space.md },
  side: { flex: 1 },
}));
