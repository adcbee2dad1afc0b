import { passOutcome, type HerdAnimal } from '@tallybook/core';
import { useState, type PropsWithChildren, type ReactNode } from 'react';

import { IconButton } from '@/components';
import { NoteSheet } from '@/shared/note-sheet';
import { useLiveHerd } from '@/state';

import { useChuteState, usePassDay } from './use-chute';

/** The animal in the chute, or between animals the last one saved. A new one must be saved first. */
function useAnimalAtHand(): HerdAnimal | undefined {
  const herd = useLiveHerd();
  const isBetween = useChuteState(({ step }) => step.name === 'tag');
  const animalId = useChuteState(({ step }) =>
    step.name === 'weight' ? step.animal.animalId : null,
  );
  const last = useChuteState((state) => state.last);
  if (!isBetween) return animalId === null ? undefined : herd.animal(animalId);
  return last?.status.startsWith('saved') ? passOutcome(herd, last.plan)?.animal : undefined;
}

/** A third button would cut the header's list of jobs short, so this takes its child's place. */
export function NoteButton({ children }: PropsWithChildren): ReactNode {
  // By its id, which a save leaves as it is.
  const { id, tag } = useAnimalAtHand() ?? {};
  const [notedId, setNotedId] = useState<string>();
  return (
    <>
      {id === undefined ? (
        children
      ) : (
        <IconButton
          chute
          icon="note-plus-outline"
          label={`Add a note on ${tag}`}
          onPress={() => setNotedId(id)}
        />
      )}
      {notedId !== undefined && (
        <PassNote animalId={notedId} onClose={() => setNotedId(undefined)} />
      )}
    </>
  );
}

function PassNote(props: { readonly animalId: string; readonly onClose: () => void }): ReactNode {
  const animal = useLiveHerd().animal(props.animalId);
  const { day } = usePassDay();
  return animal && <NoteSheet animal={animal} passDay={day} onClose={props.onClose} />;
}
