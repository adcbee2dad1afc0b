import { useNavigation } from '@react-navigation/native';
import {
  daysWork,
  formatDay,
  formatKg,
  NO_FIGURE,
  type Day,
  type Herd,
  type Visit,
} from '@tallybook/core';
import { startTransition, useEffect, useMemo, useState, type ReactNode } from 'react';

import {
  AppText,
  BottomSheet,
  Column,
  FigureTiles,
  ListItem,
  LongList,
  PillButton,
  Section,
} from '@/components';
import { useLiveHerd } from '@/state';

import { BandTallies } from './band-tallies';
import { describeTreatment } from './describe-treatment';
import { StillToDo } from './still-to-do';
import { useChuteState, usePassDay } from './use-chute';

const SHOWN = 8;
/** Long enough for the result to be painted first, and too short to be seen. */
const LAG_MS = 150;

/** The day's list, read from the records themselves. It is drawn after the result, never before. */
export function DaysWork(): ReactNode {
  const herd = useLiveHerd();
  const penId = useChuteState((state) => state.penId);
  const [shown, setShown] = useState({ herd, penId });
  useEffect(() => {
    const timer = setTimeout(() => startTransition(() => setShown({ herd, penId })), LAG_MS);
    return () => clearTimeout(timer);
  }, [herd, penId]);
  return <WorkList {...shown} {...usePassDay()} />;
}

interface ListProps {
  readonly herd: Herd;
  readonly day: Day;
  readonly today: Day;
  readonly penId: string | null;
}

function WorkList({ herd, day, today, penId }: ListProps): ReactNode {
  const navigation = useNavigation();
  const { visits, weighed, averageKg } = useMemo(() => daysWork(herd, day), [herd, day]);
  const [showsAll, setShowsAll] = useState(false);
  const title = day === today ? "Today's work" : `Work of ${formatDay(day)}`;
  const open = (animalId: string): void => {
    setShowsAll(false);
    navigation.navigate('AnimalDetail', { animalId });
  };
  const [latest] = visits;
  return (
    <>
      <BandTallies herd={herd} visits={visits} />
      <Section title={title}>
        <Column>
          {latest ? (
            <FigureTiles
              figures={[
                { label: 'Head', value: String(visits.length), note: `${weighed} weighed` },
                { label: 'Average', value: averageKg === null ? NO_FIGURE : formatKg(averageKg) },
              ]}
            />
          ) : (
            <AppText tone="muted">No animal has been through yet.</AppText>
          )}
          {weighed > 0 && (
            <PillButton
              kind="outlined"
              label="Weigh day summary"
              onPress={() => navigation.navigate('WeighDay', { date: day })}
            />
          )}
          <StillToDo herd={herd} day={day} followedPenId={penId} />
          {latest && (
            <Section title="Done, latest first">
              {visits.slice(0, SHOWN).map((visit) => (
                <VisitRow
                  key={visit.animal.id}
                  visit={visit}
                  treatment={describeTreatment(visit, herd)}
                  onOpen={open}
                />
              ))}
            </Section>
          )}
          {visits.length > SHOWN && (
            <PillButton
              kind="outlined"
              label={`Show all ${visits.length}`}
              onPress={() => setShowsAll(true)}
            />
          )}
        </Column>
        {showsAll && (
          <BottomSheet title={title} scroll={false} onClose={() => setShowsAll(false)}>
            <LongList
              data={visits}
              keyExtractor={({ animal }) => animal.id}
              renderItem={({ item }) => (
                <VisitRow visit={item} treatment={describeTreatment(item, herd)} onOpen={open} />
              )}
            />
          </BottomSheet>
        )}
      </Section>
    </>
  );
}

interface DoneItemProps {
  readonly visit: Visit;
  readonly treatment: string;
  readonly onOpen: (animalId: string) => void;
}

function VisitRow({ visit, treatment, onOpen }: DoneItemProps): ReactNode {
  const { animal, weighing } = visit;
  return (
    <ListItem
      chevron
      title={animal.tag}
      meta={treatment}
      trailing={weighing && <AppText variant="strong">{formatKg(weighing.kg)}</AppText>}
      onPress={() => onOpen(animal.id)}
    />
  );
}
