import type { BottomTabScreenProps } from '@react-navigation/bottom-tabs';
import { useNavigation } from '@react-navigation/native';
import { useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import type { ScreenProps, TabRoutes } from '@/navigation/routes';
import { roomForText, themedStyles, useIsDesk } from '@/theme';

import { AnimalPage } from './detail/animal-detail-screen';
import { HerdPage, type AnimalSet } from './list/herd-page';

export function HerdScreen({
  navigation,
  route,
}: BottomTabScreenProps<TabRoutes, 'Herd'>): ReactNode {
  return (
    <HerdAndAnimal
      chosenId={route.params?.animalId}
      onChoose={(animalId) => navigation.setParams({ animalId })}
    />
  );
}

export function AnimalsScreen({ route }: ScreenProps<'Animals'>): ReactNode {
  const [chosenId, setChosenId] = useState<string>();
  return <HerdAndAnimal set={route.params} chosenId={chosenId} onChoose={setChosenId} />;
}

interface Props {
  readonly set?: AnimalSet;
  readonly chosenId: string | undefined;
  readonly onChoose: (animalId: string | undefined) => void;
}

/** At a desk an animal opens beside the list. On a phone it takes the screen. */
function HerdAndAnimal({ set, chosenId, onChoose }: Props): ReactNode {
  const styles = useStyles();
  const { navigate } = useNavigation();
  const isDesk = useIsDesk();
  const shownId = isDesk ? chosenId : undefined;
  return (
    <View style={styles.both}>
      <HerdPage
        set={set}
        chosenId={shownId}
        onOpen={isDesk ? onChoose : (animalId) => navigate('AnimalDetail', { animalId })}
      />
      {!!shownId && (
        <View testID="chosen-animal" style={styles.pane}>
          <AnimalPage key={shownId} animalId={shownId} onClose={() => onChoose(undefined)} />
        </View>
      )}
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  both: { flex: 1, flexDirection: 'row' },
  pane: {
    width: roomForText(400),
    borderLeftWidth: StyleSheet.hairlineWidth,
    borderLeftColor: palette.hairline,
  },
}));
