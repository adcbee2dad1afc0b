import type { ReactNode } from 'react';

import { FigureTiles, Page, Section } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { SEX_NAMES, statusName } from '@/shared/animal-labels';
import { useLiveHerd, useToday } from '@/state';

import { MissingAnimal } from '../missing-animal';
import { AnimalActions, DeleteButton } from './animal-actions';
import { figuresOf } from './animal-figures';
import { AnimalNotices } from './animal-notices';
import { AnimalTimeline } from './animal-timeline';
import { FeedShareSection } from './feed-share-section';
import { Identity } from './identity';
import { WeightChart } from './weight-chart';

export function AnimalDetailScreen({ route }: ScreenProps<'AnimalDetail'>): ReactNode {
  const herd = useLiveHerd();
  const today = useToday();
  const animal = herd.animal(route.params.animalId);
  if (!animal) return <MissingAnimal />;

  const { sex, breed, deleted } = animal.record;
  const subtitle = [statusName(animal), sex && SEX_NAMES[sex], breed].filter(Boolean).join(' · ');
  return (
    <Page back title={animal.tag} subtitle={subtitle}>
      <AnimalNotices animal={animal} />
      <FigureTiles figures={figuresOf(herd, animal, today)} />
      {!deleted && <AnimalActions animal={animal} />}
      {animal.growth && (
        <Section title="Weight">
          <WeightChart weights={animal.weights} />
        </Section>
      )}
      {!deleted && <FeedShareSection animalId={animal.id} />}
      <AnimalTimeline animal={animal} />
      <Identity animal={animal} />
      {!deleted && <DeleteButton animal={animal} />}
    </Page>
  );
}
