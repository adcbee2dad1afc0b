import { receivingBy, shownText, type ChuteState } from '@tallybook/core';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import { Icon } from '@/components';
import { radius, space, themedStyles } from '@/theme';

import { BigText } from './big-text';
import { ChuteButton } from './chute-button';
import { TagDetails } from './tag-details';
import { useChute, useChuteState } from './use-chute';
import { WeightDetails } from './weight-details';

/** What the chute is waiting for, in words. */
function promptOf({ step, setup }: ChuteState): string {
  if (step.name === 'earTag') return 'Its ear tag';
  if (step.name === 'attach') return 'Its tag';
  const by = receivingBy(setup);
  if (by === null) return 'Tag or scan';
  return by === 'tag' ? 'New ear tag' : 'Scan the new EID';
}

/** The animal in the chute now: its tag, its weight as that is typed, and what follows from them. */
export function AnimalInChute(): ReactNode {
  const chute = useChute();
  const styles = useStyles();
  const step = useChuteState((state) => state.step);
  const typed = useChuteState((state) => shownText(state.keys));
  const prompt = useChuteState(promptOf);
  const weighs = useChuteState(({ setup }) => setup.jobs.includes('weighing'));
  const animal = step.name === 'weight' ? step.animal : null;
  return (
    <View style={styles.panel} testID="in-chute">
      <View style={styles.pair}>
        <Readout
          testID="tag"
          label={animal ? (animal.animalId === null ? 'New animal' : 'Tag') : prompt}
          text={animal?.tag ?? typed}
          isActive={!animal}
        >
          {step.name !== 'tag' && (
            <ChuteButton label="Leave this animal" onPress={() => chute.send({ type: 'clear' })}>
              <Icon name="close" size={26} />
            </ChuteButton>
          )}
        </Readout>
        {(weighs || animal) && (
          <Readout
            testID="weight"
            label="Weight, kg"
            text={animal ? typed : ''}
            isActive={animal !== null}
          />
        )}
      </View>
      <View style={styles.details} aria-live="polite">
        {animal ? <WeightDetails identity={animal} typed={typed} /> : <TagDetails typed={typed} />}
      </View>
    </View>
  );
}

interface ReadoutProps {
  readonly testID: 'tag' | 'weight';
  readonly label: string;
  readonly text: string;
  /** The keys are going into it. */
  readonly isActive: boolean;
  readonly children?: ReactNode;
}

function Readout({ testID, label, text, isActive, children }: ReadoutProps): ReactNode {
  const styles = useStyles();
  const size = text.length <= 5 ? 'large' : text.length <= 7 ? 'medium' : 'small';
  return (
    <View style={[styles.readout, styles[testID], isActive && styles.active]}>
      <View accessible style={styles.words}>
        <BigText size="label" tone={isActive ? 'text' : 'muted'}>
          {label}
        </BigText>
        <View style={styles.line}>
          <BigText size={size} testID={`chute-${testID}`} style={styles.value}>
            {text}
          </BigText>
          {isActive && <View style={styles.caret} />}
        </View>
      </View>
      {children}
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  panel: { gap: 2 },
  pair: { flexDirection: 'row', gap: space.sm },
  tag: { flex: 6 },
  weight: { flex: 5 },
  readout: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingLeft: space.sm,
    paddingTop: 2,
    borderRadius: radius.lg,
    borderWidth: 3,
    borderColor: palette.tile,
    backgroundColor: palette.tile,
  },
  active: { borderColor: palette.text, backgroundColor: palette.background },
  words: { flex: 1 },
  line: { flexDirection: 'row', alignItems: 'center', minHeight: 44 },
  value: { flexShrink: 1 },
  caret: { width: 3, height: 30, marginLeft: 2, backgroundColor: palette.text },
  // It keeps its height, so that Undo doesn't move.
  details: { minHeight: 60, justifyContent: 'center' },
}));
