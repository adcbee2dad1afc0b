import { LIMITS, nextArrival, withJob, withoutScan, type PassSetup } from '@tallybook/core';
import { useState, type ReactNode } from 'react';

import { BottomSheet, ListItem, PillButton, Segments, SelectField } from '@/components';
import { TextField, type Choice } from '@/components';
import { cycleChoices, penChoices, SEXES } from '@/shared/choices';
import { PartyField } from '@/shared/party-field';
import { useForm, useLiveHerd } from '@/state';

import { useChute, useChuteState } from './use-chute';

const RECEIVE_BY: readonly Choice<PassSetup['receiveBy']>[] = [
  { value: 'tag', label: 'Ear tag' },
  { value: 'eid', label: 'EID' },
  { value: 'both', label: 'Both' },
];

/** What a new animal will be given. With no pen to give it, the sheet opens by itself. */
export function ArrivalLine({ isLoad = false }: { readonly isLoad?: boolean }): ReactNode {
  const herd = useLiveHerd();
  const setup = useChuteState((state) => state.setup);
  const { penId, cycleId, sex, breed, party } = nextArrival(setup, herd);
  const [isOpen, setOpen] = useState(penId === null);
  const details = [
    isLoad && `By ${{ tag: 'ear tag', eid: 'EID', both: 'EID and ear tag' }[setup.receiveBy]}`,
    sex && SEXES.find(({ value }) => value === sex)?.label,
    breed,
    party && `From ${party}`,
    cycleId && herd.nameOf('cycle', cycleId),
  ];
  return (
    <>
      <ListItem
        chevron
        title={penId === null ? 'Choose its pen' : `Into ${herd.nameOf('pen', penId)}`}
        meta={details.filter(Boolean).join(' · ') || 'Add its sex or breed'}
        onPress={() => setOpen(true)}
      />
      {isOpen && <ArrivalSheet isLoad={isLoad} onClose={() => setOpen(false)} />}
    </>
  );
}

interface SheetProps {
  /** Starts receiving a load. Otherwise it is only about the animal in the chute. */
  readonly isLoad: boolean;
  readonly onClose: () => void;
}

export function ArrivalSheet({ isLoad, onClose }: SheetProps): ReactNode {
  const chute = useChute();
  const herd = useLiveHerd();
  const setup = useChuteState((state) => state.setup);
  const form = useForm(() => ({ ...nextArrival(setup, herd), receiveBy: setup.receiveBy }));
  const [lacksPen, setLacksPen] = useState(false);
  const { receiveBy, ...arrival } = form.values;
  const { party = '' } = arrival;
  const cycles = cycleChoices(herd);

  const apply = (): void => {
    if (arrival.penId === null) return setLacksPen(true);
    chute.setUp({
      arrival: { ...arrival, breed: withoutScan(arrival.breed), party: withoutScan(party) },
      ...(isLoad && { receiveBy, jobs: withJob(setup, 'receiving', true) }),
    });
    onClose();
  };
  return (
    <BottomSheet
      title={isLoad ? 'Receive a load' : 'New animal'}
      onClose={onClose}
      footer={<PillButton chute label={isLoad ? 'Start receiving' : 'Done'} onPress={apply} />}
    >
      {isLoad && (
        <Segments
          chute
          label="Each animal comes with"
          choices={RECEIVE_BY}
          {...form.choice('receiveBy')}
        />
      )}
      <SelectField
        chute
        label="Pen"
        choices={penChoices(herd)}
        {...form.choice('penId')}
        error={lacksPen && arrival.penId === null ? 'Choose a pen' : undefined}
      />
      <Segments chute label="Sex" choices={SEXES} {...form.choice('sex')} />
      <TextField
        label="Breed"
        placeholder="Optional"
        autoCapitalize="words"
        {...form.text('breed')}
        onSubmitEditing={() => form.set('breed', withoutScan(arrival.breed))}
        onBlur={() => form.set('breed', withoutScan(arrival.breed))}
      />
      <PartyField
        kind="arrival"
        maxLength={LIMITS.nameLength}
        {...form.text('party')}
        onSubmitEditing={() => form.set('party', withoutScan(party))}
        onBlur={() => form.set('party', withoutScan(party))}
      />
      {cycles.length > 1 && (
        <SelectField chute label="Cycle" choices={cycles} {...form.choice('cycleId')} />
      )}
    </BottomSheet>
  );
}
