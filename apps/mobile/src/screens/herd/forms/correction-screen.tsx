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
import type { ComponentType, ReactNode } from 'react';

import { Segments, SelectField, TextField } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { cycleChoices, EXITS, penChoices } from '@/shared/choices';
import { VaccineFields } from '@/shared/vaccine-fields';
import { useForm, useLiveHerd } from '@/state';

import { MissingAnimal } from '../missing-animal';
import { CorrectionPage } from './correction-page';

interface Props<E extends AnimalEventEntity> {
  readonly event: Records[E];
}

const FORMS: { readonly [E in AnimalEventEntity]: ComponentType<Props<E>> } = {
  weighing: WeighingCorrection,
  vaccination: VaccinationCorrection,
  movement: MoveCorrection,
  exit: ExitCorrection,
  note: NoteCorrection,
  cycleChange: CycleCorrection,
};

export function CorrectionScreen({ route }: ScreenProps<'Correction'>): ReactNode {
  const { animalId, entity, eventId } = route.params;
  const animal = useLiveHerd().animal(animalId);
  const event = animal?.history(entity).find(({ id }) => id === eventId);
  const Form = FORMS[entity] as ComponentType<Props<AnimalEventEntity>>;
  return event ? <Form event={event} /> : <MissingAnimal />;
}

function WeighingCorrection({ event }: Props<'weighing'>): ReactNode {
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

function VaccinationCorrection({ event }: Props<'vaccination'>): ReactNode {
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

function MoveCorrection({ event }: Props<'movement'>): ReactNode {
  const herd = useLiveHerd();
  const form = useForm(() => ({ toPenId: event.toPenId as string | null, date: event.date }));
  const pens = penChoices(herd, event.toPenId);
  return (
    <CorrectionPage happened={{ entity: 'movement', event }} form={form} correct={correctMovement}>
      <SelectField label="To pen" choices={pens} {...form.choice('toPenId')} />
    </CorrectionPage>
  );
}

function ExitCorrection({ event }: Props<'exit'>): ReactNode {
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

function NoteCorrection({ event }: Props<'note'>): ReactNode {
  const form = useForm(() => ({ text: event.text, date: event.date }));
  return (
    <CorrectionPage happened={{ entity: 'note', event }} form={form} correct={correctNote}>
      <TextField multiline label="Note" {...form.text('text')} />
    </CorrectionPage>
  );
}

function CycleCorrection({ event }: Props<'cycleChange'>): ReactNode {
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
