import { describeGains, formatKg, isLoss, isReady, passOutcome } from '@tallybook/core';
import type { LastPass, PassOutcome } from '@tallybook/core';
import { useEffect, type ReactNode } from 'react';
import { AccessibilityInfo, View } from 'react-native';

import { AppText, Notice } from '@/components';
import { useLiveHerd } from '@/state';
import { radius, roomForText, space, themedStyles } from '@/theme';

import { ChuteButton } from './chute-button';
import { describeTreatment } from './describe-treatment';
import { useChute, useChuteState, usePassDay } from './use-chute';

/** What became of the last animal. It is read from the herd, so a later correction retires it. */
export function LastSave(): ReactNode {
  const herd = useLiveHerd();
  const last = useChuteState((state) => state.last);
  const outcome = last?.status.startsWith('saved') && passOutcome(herd, last.plan);
  return (
    <View role="status">
      {last?.status === 'undone' && (
        <Notice
          icon="undo"
          title={`Undone: ${last.animal.tag}${last.kg && ` · ${last.kg} kg`}`}
          message={last.kg ? 'Enter weighs it again.' : undefined}
        />
      )}
      {last?.status === 'flagged' && (
        <Notice
          icon="flag-outline"
          title={`${last.animal.tag} is flagged for a manager`}
          message="It may have been sent, so only a manager can delete it. Enter the right animal now."
        />
      )}
      {last && outcome && <Saved last={last} outcome={outcome} />}
    </View>
  );
}

function Saved(props: { readonly last: LastPass; readonly outcome: PassOutcome }): ReactNode {
  const { last, outcome } = props;
  const chute = useChute();
  const styles = useStyles();
  const herd = useLiveHerd();
  const { day, today } = usePassDay();
  const { animal, weighing, recentGain } = outcome;
  const { animalId, eid, tag } = last.animal;
  const status = last.status === 'saved' ? 'Saved' : 'Saved offline';
  const what = weighing ? `${animal.tag} · ${formatKg(weighing.kg)}` : animal.tag;
  const gains = weighing && animalId !== null && describeGains(outcome);
  const rest = [
    animalId === null && `New in ${herd.nameOf('pen', animal.record.entryPenId)}`,
    eid !== null && eid !== tag && `EID ${eid}`,
    describeTreatment(outcome, herd),
    animal.events('note').some(({ date }) => date === day) && 'Note saved',
  ].filter(Boolean);
  useEffect(() => AccessibilityInfo.announceForAccessibility(`${status}. ${what}`), [status, what]);

  return (
    <View style={styles.card} testID="last-saved">
      <View style={styles.words}>
        <View style={styles.line}>
          <AppText variant="label">{status}</AppText>
          <AppText variant="strong" style={styles.shrinks}>
            {what}
          </AppText>
          {weighing && isReady(herd, animal, today) && (
            <AppText variant="label" tone="background" style={styles.ready}>
              Ready
            </AppText>
          )}
        </View>
        {gains && (
          <View style={styles.line}>
            {recentGain && (
              <AppText variant="label" tone={isLoss(recentGain) ? 'danger' : 'text'}>
                {gains.recent}
              </AppText>
            )}
            <AppText variant="label">{gains.adg}</AppText>
          </View>
        )}
        {rest.length > 0 && <AppText variant="meta">{rest.join(' · ')}</AppText>}
      </View>
      <ChuteButton label="Undo" onPress={() => chute.send({ type: 'undo' })} style={styles.undo}>
        <AppText variant="label" style={styles.link}>
          Undo
        </AppText>
      </ChuteButton>
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  card: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'flex-start',
    paddingLeft: space.sm,
    borderRadius: radius.lg,
    backgroundColor: palette.tile,
  },
  words: { flexGrow: 1, flexShrink: 1, flexBasis: roomForText(200), paddingVertical: space.xs + 2 },
  line: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: space.sm },
  shrinks: { flexShrink: 1 },
  ready: {
    overflow: 'hidden',
    paddingHorizontal: space.sm,
    borderRadius: radius.sm,
    backgroundColor: palette.text,
  },
  undo: { paddingHorizontal: space.sm },
  link: { textDecorationLine: 'underline' },
}));
