import { describeGain, isLoss, previewPass, type Identity } from '@tallybook/core';
import type { ReactNode } from 'react';

import { AppText } from '@/components';
import { useLiveHerd } from '@/state';

import { AnimalBrief } from './animal-brief';
import { ArrivalLine } from './arrival-sheet';
import { Destination } from './destination';
import { useChuteState, usePassDay } from './use-chute';

interface Props {
  readonly identity: Identity;
  readonly typed: string;
}

/** Under the readouts while a weight goes in: where the animal goes, its dose and its gain. */
export function WeightDetails({ identity: { animalId, eid, tag }, typed }: Props): ReactNode {
  const herd = useLiveHerd();
  const { day } = usePassDay();
  const setup = useChuteState((state) => state.setup);
  const animal = animalId === null ? undefined : herd.animal(animalId);
  const preview = previewPass(herd, setup, animal, day, typed);
  const gain = preview?.recentGain;
  const doses = preview?.doses.map(({ vaccine, ml }) => `${ml} ml ${vaccine}`).join('\n') ?? '';
  return (
    <>
      {preview?.destination ? (
        <Destination
          name={preview.destination}
          isInWithdrawal={Boolean(animal?.withdrawalOn(day))}
          aside={doses}
        />
      ) : (
        doses !== '' && <AppText variant="heading">{doses}</AppText>
      )}
      {gain && (
        <AppText variant="strong" tone={isLoss(gain) ? 'danger' : 'text'}>
          {describeGain(gain)}
        </AppText>
      )}
      {animal ? <AnimalBrief animal={animal} /> : <ArrivalLine />}
      {eid !== null && eid !== tag && <AppText variant="meta">Gets EID {eid}</AppText>}
    </>
  );
}
