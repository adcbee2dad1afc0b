import { addNote, usedNotes, withoutScan, type Day, type HerdAnimal } from '@tallybook/core';
import { useState, type ReactNode } from 'react';

import {
  BottomSheet,
  Cluster,
  DateField,
  DOUBLE_TAP_MS,
  FormProblems,
  PillButton,
  TextField,
  ToggleChip,
} from '@/components';
import { confirmDiscard, useForm, useLiveHerd, useToday } from '@/state';

interface Props {
  readonly animal: HerdAnimal;
  /** At the chute, the day of the pass. The note then takes it, and the date is not asked. */
  readonly passDay?: Day;
  readonly onClose: () => void;
}

export function NoteSheet({ animal, passDay, onClose }: Props): ReactNode {
  const today = useToday();
  const offered = usedNotes(useLiveHerd());
  const form = useForm(() => ({ text: '', date: passDay ?? today }));
  const { text } = form.values;
  const [isSaved, setSaved] = useState(false);
  const atChute = passDay !== undefined;

  const save = async (): Promise<void> => {
    const saved = await form.run(
      (context) => addNote(context, { ...form.values, animalId: animal.id }),
      // A message at the foot of Record would move its keypad.
      { done: atChute ? undefined : 'Note saved', undoable: true },
    );
    if (!saved) return;
    setSaved(true);
    // The keypad lies under Save, and would take the second tap of a double tap.
    form.leave(atChute ? () => setTimeout(onClose, DOUBLE_TAP_MS) : onClose);
  };
  // A tag reader types into the field too, and ends with Enter.
  const onEnter = (): unknown =>
    atChute && withoutScan(text) !== text.trim() ? form.set('text', withoutScan(text)) : save();
  const leave = async (): Promise<void> => {
    if (isSaved || text.trim() === '' || (await confirmDiscard())) onClose();
  };
  return (
    <BottomSheet
      title={`Note on ${animal.tag}`}
      onClose={leave}
      footer={
        <>
          <FormProblems problems={form.problems} shown={atChute ? ['text'] : ['text', 'date']} />
          <PillButton
            chute={atChute}
            label={isSaved ? 'Saved' : 'Save note'}
            busy={form.busy}
            onPress={save}
          />
        </>
      }
    >
      <TextField
        label="Note"
        placeholder="Lame left hind"
        autoFocus={offered.length === 0}
        onSubmitEditing={onEnter}
        {...form.text('text')}
      />
      {offered.length > 0 && (
        <Cluster>
          {offered.map((note) => (
            <ToggleChip
              key={note}
              chute={atChute}
              label={note}
              selected={note === text}
              onPress={() => form.set('text', note)}
            />
          ))}
        </Cluster>
      )}
      {!atChute && <DateField label="Date" today={today} {...form.text('date')} />}
    </BottomSheet>
  );
}
