import { useNavigation } from '@react-navigation/native';
import {
  animalsOnFeed,
  byPen,
  describeDates,
  formatAdg,
  formatKg,
  NO_FIGURE,
  penOutlook,
  round,
  type Herd,
  type PenOutlook,
  type Report,
} from '@tallybook/core';
import type { ReactNode } from 'react';

import { AppText, ListItem } from '@/components';
import { ShortList } from '@/shared/short-list';

/** More would push the feed figures and the ranking out of reach. */
const PENS_SHOWN = 6;

interface Props {
  readonly herd: Herd;
  readonly report: Report;
  readonly onChoose: (penId: string) => void;
}

/** A row opens its pen's report, and from there the pen's animals. */
export function PenRows({ herd, report, onChoose }: Props): ReactNode {
  const { navigate } = useNavigation();
  const open = ({ penId, animals }: PenOutlook): void => {
    if (report.scope.kind !== 'pen') return onChoose(penId);
    const animalIds = animals.map(({ id }) => id);
    navigate('Animals', { title: herd.nameOf('pen', penId), animalIds });
  };
  return (
    <ShortList title="Pens" items={byPen(herd, animalsOnFeed(report))} shown={PENS_SHOWN}>
      {({ penId, animals }) => (
        <PenRow herd={herd} outlook={penOutlook(herd, penId, animals)} onPress={open} />
      )}
    </ShortList>
  );
}

interface RowProps {
  readonly herd: Herd;
  readonly outlook: PenOutlook;
  readonly onPress: (outlook: PenOutlook) => void;
}

function PenRow({ herd, outlook, onPress }: RowProps): ReactNode {
  const { penId, animals, averageKg, recentGain } = outlook;
  const name = herd.nameOf('pen', penId);
  const isLosing = recentGain !== null && round(recentGain, 2) < 0;
  return (
    <ListItem chevron testID={`pen-${name}`} title={name} onPress={() => onPress(outlook)}>
      <AppText variant="meta" tone={isLosing ? 'danger' : 'text'}>
        {[
          `${animals.length} head`,
          `average ${averageKg === null ? NO_FIGURE : formatKg(Math.round(averageKg))}`,
          `recent ${formatAdg(recentGain)}`,
        ].join(' · ')}
      </AppText>
      <AppText variant="meta">{describeDates(outlook)}</AppText>
    </ListItem>
  );
}
