import { loadOf, timelineOf, type AnimalEventEntity, type HerdAnimal } from '@tallybook/core';
import { useState, type ReactNode } from 'react';
import { View } from 'react-native';

import { AppText, Column, PillButton, Section, Segments, type Choice } from '@/components';
import { LoadItem } from '@/shared/load-item';
import { NoteSheet } from '@/shared/note-sheet';
import { useLiveHerd } from '@/state';

import { TimelineItem } from './timeline-item';

type Kind = AnimalEventEntity | 'all';

const KINDS: readonly Choice<Kind>[] = [
  { value: 'all', label: 'All' },
  { value: 'weighing', label: 'Weights' },
  { value: 'vaccination', label: 'Vaccines' },
  { value: 'movement', label: 'Moves' },
];

/** Who did what, the latest first. Narrowed to one kind, it is the vaccination list or the moves. */
export function AnimalTimeline({ animal }: { readonly animal: HerdAnimal }): ReactNode {
  const [kind, setKind] = useState<Kind>('all');
  const [isNoting, setNoting] = useState(false);
  const herd = useLiveHerd();
  const loads = [loadOf(herd, animal, 'sale'), loadOf(herd, animal, 'arrival')];
  const items = timelineOf(animal);
  const shown = items.filter(({ entity }) => kind === 'all' || entity === kind);
  return (
    <Section
      title="Timeline"
      action={
        !animal.record.deleted && (
          <PillButton
            kind="outlined"
            icon="note-plus-outline"
            label="Add a note"
            onPress={() => setNoting(true)}
          />
        )
      }
    >
      {isNoting && <NoteSheet animal={animal} onClose={() => setNoting(false)} />}
      <Column gap="sm">
        <Segments hideLabel label="Records shown" choices={KINDS} value={kind} onChange={setKind} />
        <View testID="timeline">
          {shown.map((item) => (
            <TimelineItem key={item.event.id} animal={animal} item={item} />
          ))}
        </View>
        {shown.length === 0 && <AppText tone="muted">None recorded.</AppText>}
      </Column>
      {kind === 'all' && loads.map((load) => load && <LoadItem key={load.id} load={load} />)}
    </Section>
  );
}
