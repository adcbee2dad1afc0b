import {
  asTyped,
  correctCycleChange,
  correctExit,
  correctMovement,
  correctNote,
  correctVaccination,
  correctWeighing,
  vaccineForm,
  type AnimalEventEntity,
  type Records,
  type VaccineForm,
} from '@tallybook/core';
import type { ReactNode } from 'react';

import { Segments, SelectField, TextField } from '@/components';
import { cycleChoices, EXITS, penChoices } from '@/shared/choices';
import { VaccineFields } from '@/shared/vaccine-fields';
import { useForm, useLiveHerd } from '@/state';

import { CorrectionPage } from './correction-page';

interface Props<E extends AnimalEventEntity> {
  readonly event: Records[E];
}

export function WeighingCorrection({ event }: Props<'weighing'>): ReactNode {
  const form = useForm(() => ({ kg: asTyped(event.kg), date: event.date }));
  return (
    <CorrectionPage happened={{ entity: 'weighing', event }} form={form} correct={correctWeighing}>
      <TextField
        chute
        selectTextOnFocus
        label="Weight"
        unit="kg"
        inputMode="decimal"
        {...form.text('kg')}
      />
    </CorrectionPage>
  );
}

export function VaccinationCorrection({ event }: Props<'vaccination'>): ReactNode {
  const form = useForm(() => ({ ...vaccineForm(event), date: event.date }));
  const onChange = (changed: VaccineForm): void => {
    for (const field of Object.keys(changed) as (keyof VaccineForm)[]) {
      if (changed[field] !== form.values[field]) form.set(field, changed[field]);
    }
  };
  return (
    <CorrectionPage
      happened={{ entity: 'vaccination', event }}
      form={form}
      correct={correctVaccination}
    >
      <VaccineFields
        value={form.values}
        onChange={onChange}
        errorOf={(field) => form.problems[field]}
      />
    </CorrectionPage>
  );
}

export function MoveCorrection({ event }: Props<'movement'>): ReactNode {
  const herd = useLiveHerd();
  const form = useForm(() => ({
    toPenId: event.toPenId as string | null,
    date: event.date,
  }));
  const pens = penChoices(herd, event.toPenId);
  return (
    <CorrectionPage happened={{ entity: 'movement', event }} form={form} correct={correctMovement}>
      <SelectField label="To pen" choices={pens} {...form.choice('toPenId')} />
    </CorrectionPage>
  );
}

export function ExitCorrection({ event }: Props<'exit'>): ReactNode {
  const { status, date, kg, cause } = event;
  const form = useForm(() => ({ status, date, kg: asTyped(kg), cause: cause ?? '' }));
  return (
    <CorrectionPage happened={{ entity: 'exit', event }} form={form} correct={correctExit}>
      <Segments label="Reason" choices={EXITS} {...form.choice('status')} />
      {form.values.status === 'dead' && (
        <TextField label="Cause" placeholder="Optional" {...form.text('cause')} />
      )}
      <TextField
        label="Exit weight"
        placeholder="Optional"
        unit="kg"
        inputMode="decimal"
        {...form.text('kg')}
      />
    </CorrectionPage>
  );
}

export function NoteCorrection({ event }: Props<'note'>): ReactNode {
  const form = useForm(() => ({ text: event.text, date: event.date }));
  return (
    <CorrectionPage happened={{ entity: 'note', event }} form={form} correct={correctNote}>
      <TextField multiline label="Note" {...form.text('text')} />
    </CorrectionPage>
  );
}

export function CycleCorrection({ event }: Props<'cycleChange'>): ReactNode {
  const cycles = cycleChoices(useLiveHerd(), event.cycleId);
  const form = useForm(() => ({ cycleId: event.cycleId, date: event.date }));
  return (
    <CorrectionPage
      happened={{ entity: 'cycleChange', event }}
      form={form}
      correct={correctCycleChange}
    >
      <SelectField label="Cycle" choices={cycles} {...form.choice('cycleId')} />
    </CorrectionPage>
  );
}
