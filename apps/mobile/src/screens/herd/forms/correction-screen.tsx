import type { AnimalEvent } from '@tallybook/core';
import type { ReactNode } from 'react';

import type { ScreenProps } from '@/navigation/routes';
import { useLiveHerd } from '@/state';

import { MissingAnimal } from '../missing-animal';
import {
  CycleCorrection,
  ExitCorrection,
  MoveCorrection,
  NoteCorrection,
  VaccinationCorrection,
  WeighingCorrection,
} from './correction-forms';

export function CorrectionScreen({ route }: ScreenProps<'Correction'>): ReactNode {
  const { animalId, entity, eventId } = route.params;
  const event = useLiveHerd()
    .animal(animalId)
    ?.history(entity)
    .find(({ id }) => id === eventId);
  const happened = event && ({ entity, event } as AnimalEvent);
  switch (happened?.entity) {
    case 'weighing':
      return <WeighingCorrection event={happened.event} />;
    case 'vaccination':
      return <VaccinationCorrection event={happened.event} />;
    case 'movement':
      return <MoveCorrection event={happened.event} />;
    case 'exit':
      return <ExitCorrection event={happened.event} />;
    case 'cycleChange':
      return <CycleCorrection event={happened.event} />;
    case 'note':
      return <NoteCorrection event={happened.event} />;
    default:
      return <MissingAnimal />;
  }
}
