import { counted, formatAdg, mergeAnimals, mergedAnimal } from '@tallybook/core';
import { useState, type ReactNode } from 'react';

import { FormProblems, LiveResult, Page, PillButton, Segments } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { lastWeight, statusName } from '@/shared/animal-labels';
import { endSelection, useCommand, useLiveHerd } from '@/state';

import { MissingAnimal } from '../missing-animal';
import { SIDE_NAMES, SideBySide } from './side-by-side';

const SIDES = SIDE_NAMES.map((label, value) => ({ label, value }));

export function MergeScreen({ navigation, route }: ScreenProps<'Merge'>): ReactNode {
  const herd = useLiveHerd();
  const { run, busy, problems } = useCommand();
  const [keptSide, setKeptSide] = useState(0);
  const [a, b] = route.params.animalIds.map((id) => herd.animal(id));
  if (!a || !b) return <MissingAnimal />;

  const [keep, other] = keptSide === 0 ? [a, b] : [b, a];
  const result = a.id === b.id ? a : mergedAnimal(keep, other);
  const merge = async (): Promise<void> => {
    const form = { keepId: keep.id, otherId: other.id };
    const done = `Merged into ${keep.tag}`;
    if (!(await run((context) => mergeAnimals(context, form), { done, undoable: true }))) return;
    endSelection();
    navigation.goBack();
  };
  return (
    <Page
      back
      title="One animal or two?"
      footer={
        <>
          <FormProblems problems={problems} />
          <PillButton label="Merge into one" busy={busy} onPress={merge} />
        </>
      }
    >
      <Segments
        label="Keep the details of"
        hint="Both histories are kept. Any detail that this record lacks comes from the other."
        choices={SIDES}
        value={keptSide}
        onChange={setKeptSide}
      />
      <LiveResult
        label="After the merge"
        value={`${result.tag} in ${herd.nameOf('pen', result.penId)}`}
        note={[
          statusName(result),
          counted(result.weights.length, 'weight'),
          `last ${lastWeight(result)}`,
          `ADG ${formatAdg(result.adg)}`,
        ].join(' · ')}
      />
      <SideBySide animals={[a, b]} />
      <PillButton
        kind="outlined"
        label={`Two animals: rename ${SIDE_NAMES[1]}`}
        onPress={() => navigation.replace('Tag', { animalId: b.id, reason: 'rename' })}
      />
    </Page>
  );
}
