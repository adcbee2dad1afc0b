import { useNavigation } from '@react-navigation/native';
import { counted, formatAdg, formatGain, formatKg } from '@tallybook/core';
import type { Growth, PassOutcome } from '@tallybook/core';
import { useEffect, type ReactNode } from 'react';
import { AccessibilityInfo, View } from 'react-native';

import { AppText, Cluster, Tappable } from '@/components';
import { useActor, useLiveHerd } from '@/state';
import { radius, roomForText, space, target, themedStyles, type TextVariant } from '@/theme';

import { describeTreatment } from './describe-treatment';
import type { Saved } from './flow/state';
import { useChute } from './flow/use-chute';

interface Props {
  readonly saved: Saved;
  readonly outcome: PassOutcome;
  readonly compact: boolean;
}

/** A saved pass, to be read at arm's length. */
export function ResultCard({ saved, outcome, compact }: Props): ReactNode {
  const styles = useStyles();
  const herd = useLiveHerd();
  const { animal, weighing, sinceLast } = outcome;
  const { isNew } = saved.entry;
  const status = saved.online ? 'Saved' : 'Saved offline';
  const kg = weighing ? formatKg(weighing.kg) : '';
  const arrival = isNew && `New in ${herd.nameOf('pen', animal.record.entryPenId)}`;
  const rest = [arrival, describeTreatment(outcome, herd)].filter(Boolean).join(' · ');
  const spoken = `${status}. ${animal.tag}. ${kg || rest}`;
  useEffect(() => AccessibilityInfo.announceForAccessibility(spoken), [spoken]);

  const figures = sinceLast && [describeGain(sinceLast), `ADG ${formatAdg(animal.adg)}`];
  const lines = figures?.map((figure, place) => <Line key={place} text={figure} />);
  return (
    <View style={styles.card} testID="last-saved">
      <Cluster style={styles.spread}>
        <View style={styles.words}>
          <Line variant={compact ? 'label' : 'strong'} text={status} />
          <Line variant="title" text={compact && kg ? `${animal.tag} · ${kg}` : animal.tag} />
        </View>
        <FixButton animalId={animal.id} isNew={isNew} />
      </Cluster>
      <Cluster style={styles.spread}>
        {!compact && <Line variant="display" text={kg} />}
        {compact ? lines : <View>{lines}</View>}
      </Cluster>
      <Line variant={weighing ? 'label' : 'strong'} text={rest} />
    </View>
  );
}

function describeGain({ gainKg, days }: Growth): string {
  return `${formatGain(gainKg)} ${days > 0 ? `in ${counted(days, 'day')}` : 'that day'}`;
}

function Line(props: { readonly text: string; readonly variant?: TextVariant }): ReactNode {
  const { text, variant = 'strong' } = props;
  return (
    text !== '' && (
      <AppText variant={variant} tone="background">
        {text}
      </AppText>
    )
  );
}

/** A worker can't delete the animal that they have just created, but can mend its tag or weight. */
function FixButton(props: { readonly animalId: string; readonly isNew: boolean }): ReactNode {
  const { animalId, isNew } = props;
  const { saver } = useChute().chute;
  const navigation = useNavigation();
  const edits = useActor().role === 'worker' && isNew;
  return (
    <Tappable
      onPress={() => (edits ? navigation.navigate('AnimalForm', { animalId }) : saver.undo())}
      style={useStyles().mend}
    >
      <Line text={edits ? 'Edit' : 'Undo'} />
    </Tappable>
  );
}

const useStyles = themedStyles((palette) => ({
  card: {
    paddingHorizontal: space.md,
    paddingVertical: space.xs + 2,
    borderRadius: radius.lg,
    backgroundColor: palette.text,
  },
  spread: { justifyContent: 'space-between', rowGap: 0 },
  words: { flexGrow: 1, flexShrink: 1, flexBasis: roomForText(180) },
  mend: {
    minHeight: target.chute,
    paddingHorizontal: space.md,
    borderRadius: radius.lg,
    borderWidth: 1,
    borderColor: palette.background,
  },
}));
