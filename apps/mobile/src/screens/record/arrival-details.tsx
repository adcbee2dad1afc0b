import type { Arrival } from '@tallybook/core';
import { useState, type ReactNode } from 'react';

import {
  Column,
  IconButton,
  ListItem,
  PillButton,
  Segments,
  SelectField,
  TextField,
} from '@/components';
import { cycleChoices, penChoices, SEXES } from '@/shared/choices';
import { useLiveHerd } from '@/state';

import { nextArrival } from './flow/arrival';
import { useChute, useChuteState } from './flow/use-chute';

/** "Create animal", in place. After the first of a truckload, its details fold into one line. */
export function ArrivalDetails(): ReactNode {
  const { chute, keys } = useChute();
  const herd = useLiveHerd();
  const { tag, eid } = useChuteState((state) => state.entry);
  const penProblem = useChuteState((state) => state.problems.penId);
  const arrival = nextArrival(
    useChuteState((state) => state.setup),
    herd,
  );
  const [unfolded, setUnfolded] = useState(chute.state.receiving === null);
  const change = (changes: Partial<Arrival>): void =>
    chute.remember({ arrival: { ...arrival, ...changes } });

  const { penId, cycleId, sex, breed } = arrival;
  const cycles = cycleChoices(herd);
  const details = [
    penId && herd.nameOf('pen', penId),
    sex && SEXES.find(({ value }) => value === sex)?.label,
    breed.trim(),
    cycleId && herd.nameOf('cycle', cycleId),
    eid && eid !== tag && `EID ${eid}`,
  ];
  return (
    <Column>
      <ListItem
        title={`New animal ${tag.trim()}`}
        meta={details.filter(Boolean).join(' · ')}
        onPress={() => setUnfolded(!unfolded)}
        action={
          <IconButton chute icon="close" label="Don't create it" onPress={() => keys.clear()} />
        }
      />
      {(unfolded || penId === null) && (
        <>
          {tag === eid && (
            <PillButton
              chute
              kind="outlined"
              label="Type its ear tag"
              onPress={() => keys.editTag()}
            />
          )}
          <SelectField
            chute
            label="Pen"
            choices={penChoices(herd)}
            value={penId}
            error={penProblem}
            onChange={(penId) => change({ penId })}
          />
          <Segments
            chute
            label="Sex"
            choices={SEXES}
            value={sex}
            onChange={(sex) => change({ sex })}
          />
          <TextField
            label="Breed"
            placeholder="Optional"
            autoCapitalize="words"
            enterKeyHint="next"
            value={breed}
            onChangeText={(breed) => change({ breed })}
            onSubmitEditing={() => keys.entered('tag')}
          />
          {cycles.length > 1 && (
            <SelectField
              chute
              label="Cycle"
              choices={cycles}
              value={cycleId}
              onChange={(cycleId) => change({ cycleId })}
            />
          )}
        </>
      )}
    </Column>
  );
}
