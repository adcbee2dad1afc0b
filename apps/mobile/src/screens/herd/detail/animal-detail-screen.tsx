import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';

import { FigureTiles, IconButton, Page, Section } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { SEX_NAMES, statusName } from '@/shared/animal-labels';
import { useLiveHerd } from '@/state';

import { MissingAnimal } from '../missing-animal';
import { useIsDrawn } from '../use-is-drawn';
import { AnimalActions, DeleteButton } from './animal-actions';
import { stayFigures, weightFigures } from './animal-figures';
import { AnimalNotices } from './animal-notices';
import { AnimalTimeline } from './animal-timeline';
import { FeedShareSection } from './feed-share-section';
import { Identity } from './identity';
import { WeightChart } from './weight-chart';

export function AnimalDetailScreen({ route }: ScreenProps<'AnimalDetail'>): ReactNode {
  return <AnimalPage animalId={route.params.animalId} />;
}

interface Props {
  readonly animalId: string;
  /** For the page beside the herd's table. */
  readonly onClose?: () => void;
}

export function AnimalPage({ animalId, onClose }: Props): ReactNode {
  const navigation = useNavigation();
  const herd = useLiveHerd();
  // What lies below the first screenful is drawn after it.
  const isDrawn = useIsDrawn();
  const animal = herd.animal(animalId);
  if (!animal) return onClose ? null : <MissingAnimal />;

  const { sex, breed, deleted } = animal.record;
  const subtitle = [statusName(animal), sex && SEX_NAMES[sex], breed].filter(Boolean).join(' · ');
  return (
    <Page
      back={!onClose}
      noSnackbar={!!onClose}
      title={animal.tag}
      subtitle={subtitle}
      actions={
        onClose && <IconButton icon="close" label={`Close ${animal.tag}`} onPress={onClose} />
      }
    >
      <AnimalNotices animal={animal} />
      <FigureTiles figures={weightFigures(animal, herd.today)} />
      {!deleted && <AnimalActions animal={animal} />}
      {animal.growth && (
        <Section title="Weight">
          <WeightChart herd={herd} animal={animal} />
        </Section>
      )}
      <FigureTiles figures={stayFigures(herd, animal)} />
      {isDrawn && (
        <>
          <AnimalTimeline animal={animal} />
          <Identity animal={animal} />
          {!deleted && <FeedShareSection animalId={animal.id} />}
          {!deleted && <DeleteButton animal={animal} onDeleted={onClose ?? navigation.goBack} />}
        </>
      )}
    </Page>
  );
}
