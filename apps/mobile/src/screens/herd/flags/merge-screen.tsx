import {
  counted,
  formatAdg,
  likelyWearer,
  mergeAnimals,
  previewMerge,
  tagKey,
} from '@tallybook/core';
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
  const [wearerId, setWearerId] = useState<string>();
  const [a, b] = route.params.animalIds.map((id) => herd.animal(id));
  if (!a || !b) return <MissingAnimal />;

  const [keep, other] = keptSide === 0 ? [a, b] : [b, a];
  const wearer = [a, b].find(({ id }) => id === wearerId) ?? likelyWearer(keep, other);
  const shareTag = tagKey(a.tag) === tagKey(b.tag);
  const { animal: result, penId } =
    a.id === b.id ? { animal: a, penId: a.penId } : previewMerge(keep, other, wearer);
  const merge = async (): Promise<void> => {
    const form = { keepId: keep.id, otherId: other.id, wearerId: wearer.id };
    const done = `Merged into ${wearer.tag}`;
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
        hint="Both histories are kept, from the earlier entry. Any detail that this record lacks comes from the other."
        choices={SIDES}
        value={keptSide}
        onChange={setKeptSide}
      />
      {!shareTag && (
        <Segments
          label="It now wears"
          choices={[a, b].map(({ id, tag }) => ({ value: id, label: tag }))}
          value={wearer.id}
          onChange={setWearerId}
        />
      )}
      <LiveResult
        label="After the merge"
        value={`${result.tag} in ${herd.nameOf('pen', penId)}`}
        note={[
          statusName(result),
          counted(result.weights.length, 'weight'),
          `last ${lastWeight(result)}`,
          `ADG ${formatAdg(result.adg)}`,
        ].join(' · ')}
      />
      <SideBySide animals={[a, b]} />
      {shareTag && (
        <PillButton
          kind="outlined"
          label={`Two animals: rename ${SIDE_NAMES[1]}`}
          onPress={() => navigation.replace('Tag', { animalId: b.id, reason: 'rename' })}
        />
      )}
    </Page>
  );
}
