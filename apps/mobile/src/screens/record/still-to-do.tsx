import { passForm, stillToDo, type Day, type Herd } from '@tallybook/core';
import { useMemo, useState, type ReactNode } from 'react';

import { ChoiceSheet, ListItem, ToggleChip } from '@/components';
import { penChoices } from '@/shared/choices';

import { useChute, useChuteState } from './use-chute';

interface Props {
  readonly herd: Herd;
  readonly day: Day;
  readonly followedPenId: string | null;
}

const TAGS_SHOWN = 12;

/** Split over two lines, B-010 would read as another tag. */
const unbroken = (tag: string): string => tag.replace(/-/g, '-\u2060').replace(/ /g, '\u00a0');

function firstPenInUse({ openPens, activeAnimals }: Herd): string | undefined {
  const inUse = new Set(activeAnimals.map(({ penId }) => penId));
  return openPens.find(({ id }) => inUse.has(id))?.id;
}

/** Who in the pen has not been through yet. It follows the pen of this phone's last animal. */
export function StillToDo({ herd, day, followedPenId }: Props): ReactNode {
  const chute = useChute();
  const setup = useChuteState((state) => state.setup);
  const [sheet, setSheet] = useState<'pens' | 'animals' | null>(null);
  const penId = followedPenId ?? firstPenInUse(herd);
  const waiting = useMemo(
    () => (penId === undefined ? [] : stillToDo(herd, penId, day, passForm(setup, day, ''))),
    [herd, penId, day, setup],
  );
  if (penId === undefined) return null;

  const pen = herd.nameOf('pen', penId);
  const tags = waiting.slice(0, TAGS_SHOWN).map(({ tag }) => tag);
  const close = (): void => setSheet(null);
  return (
    <>
      <ListItem
        testID="still-to-do"
        title={
          waiting.length > 0 ? `${waiting.length} still to do in ${pen}` : `None left in ${pen}`
        }
        meta={tags.map(unbroken).join(', ') + (waiting.length > tags.length ? ' …' : '')}
        onPress={waiting.length > 0 ? () => setSheet('animals') : undefined}
        action={
          herd.openPens.length > 1 && (
            <ToggleChip opens label="Pen" onPress={() => setSheet('pens')} />
          )
        }
      />
      {sheet === 'pens' && (
        <ChoiceSheet
          title="Who is still to do in"
          choices={penChoices(herd)}
          value={penId}
          onChange={(id) => id && chute.send({ type: 'followPen', penId: id })}
          onClose={close}
        />
      )}
      {sheet === 'animals' && (
        <ChoiceSheet
          title={`Still to do in ${pen}`}
          choices={waiting.map((animal) => ({ value: animal.id, label: animal.tag }))}
          onChange={(animalId) => chute.send({ type: 'pick', animalId })}
          onClose={close}
        />
      )}
    </>
  );
}
