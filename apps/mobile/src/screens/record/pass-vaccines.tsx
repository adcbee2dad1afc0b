import {
  BLANK_VACCINE,
  counted,
  FormReader,
  readVaccines,
  withJob,
  type VaccineForm,
} from '@tallybook/core';
import { useState, type ReactNode } from 'react';

import { BottomSheet, IconButton, Labelled, ListItem, PillButton } from '@/components';
import { UsedVaccines, VaccineFields } from '@/shared/vaccine-fields';
import { byField, confirmDiscard, type Problems } from '@/state';

import { useChute, useChuteState, usePassDay } from './use-chute';

/** The vaccines that each animal of the pass gets. */
export function PassVaccines(): ReactNode {
  const chute = useChute();
  const vaccines = useChuteState((state) => state.setup.vaccines);
  const [editing, setEditing] = useState<VaccineForm | null>(null);
  return (
    <Labelled label="Vaccines" hideLabel>
      {vaccines.map((vaccine) => (
        <ListItem
          key={vaccine.vaccine}
          title={vaccine.vaccine}
          meta={describeDose(vaccine)}
          onPress={() => setEditing(vaccine)}
          action={
            <IconButton
              chute
              icon="close"
              label={`Remove ${vaccine.vaccine}`}
              onPress={() =>
                chute.setUp({ vaccines: vaccines.filter((other) => other !== vaccine) })
              }
            />
          }
        />
      ))}
      <PillButton
        chute
        kind="outlined"
        icon="plus"
        label="Add vaccine"
        onPress={() => setEditing(BLANK_VACCINE)}
      />
      {editing && <VaccineSheet before={editing} onClose={() => setEditing(null)} />}
    </Labelled>
  );
}

function describeDose(vaccine: VaccineForm): string {
  const { doseMl, perKg, route, batchNo, withdrawalDays, repeatDays } = vaccine;
  const days = parseInt(withdrawalDays, 10);
  return [
    `${doseMl} ml ${perKg?.trim() ? `per ${perKg} kg ` : ''}${route}`.trim(),
    batchNo.trim() && `batch ${batchNo}`,
    days > 0 ? `${counted(days, 'day')} withdrawal` : 'no withdrawal',
    repeatDays?.trim() && `repeat in ${counted(parseInt(repeatDays, 10), 'day')}`,
  ]
    .filter(Boolean)
    .join(' · ');
}

function VaccineSheet({
  before,
  onClose,
}: {
  readonly before: VaccineForm;
  readonly onClose: () => void;
}): ReactNode {
  const chute = useChute();
  const { day } = usePassDay();
  const [vaccine, setVaccine] = useState(before);
  const [problems, setProblems] = useState<Problems>({});
  const isNew = before === BLANK_VACCINE;
  const setup = useChuteState((state) => state.setup);
  const { vaccines } = setup;
  const others = vaccines.filter((other) => other !== before);

  const change = (changed: VaccineForm): void => {
    setVaccine(changed);
    setProblems({});
  };
  const apply = (): void => {
    const reader = new FormReader(chute.device.context());
    readVaccines(reader, [...others, vaccine]);
    if (reader.problems.length > 0) return setProblems(byField(reader.problems));
    chute.setUp({
      vaccines: isNew
        ? [...others, vaccine]
        : vaccines.map((one) => (one === before ? vaccine : one)),
      ...(!!vaccine.perKg?.trim() && { jobs: withJob(setup, 'weighing', true) }),
    });
    onClose();
  };
  const leave = async (): Promise<void> => {
    if (vaccine === before || (await confirmDiscard())) onClose();
  };
  return (
    <BottomSheet
      title={isNew ? 'Add a vaccine' : 'Change the vaccine'}
      onClose={leave}
      footer={<PillButton chute label="Use this vaccine" onPress={apply} />}
    >
      <UsedVaccines day={day} typed={vaccine.vaccine} onPick={change} />
      <VaccineFields
        value={vaccine}
        onChange={change}
        onSubmit={apply}
        errorOf={(field) => problems[`vaccines.${others.length}.${field}`]}
      />
    </BottomSheet>
  );
}
