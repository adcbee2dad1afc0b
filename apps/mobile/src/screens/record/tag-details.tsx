import { describeOffer, findAnimal, receivingBy, type Offer } from '@tallybook/core';
import type { ReactNode } from 'react';
import { ScrollView } from 'react-native';

import { AppText } from '@/components';
import { useLiveHerd } from '@/state';
import { radius, space, themedStyles } from '@/theme';

import { AnimalBrief } from './animal-brief';
import { ChuteButton } from './chute-button';
import { Destination } from './destination';
import { useChute, useChuteState, usePassDay } from './use-chute';

/** Under the readouts while a tag goes in: who it may be, or what the chute is waiting for. */
export function TagDetails({ typed }: { readonly typed: string }): ReactNode {
  const styles = useStyles();
  const herd = useLiveHerd();
  const { day } = usePassDay();
  const isNew = useChuteState(
    ({ step, setup }) =>
      step.name === 'earTag' || (step.name === 'tag' && receivingBy(setup) !== null),
  );
  const { animal, offers } = findAnimal(herd, isNew ? '' : typed, day);
  const present = offers.filter(({ match }) => match !== 'exited');
  if (animal) return <AnimalBrief animal={animal} />;
  if (present.length === 0) return <Waiting isBlank={typed === ''} />;
  return (
    <ScrollView
      horizontal
      keyboardShouldPersistTaps="always"
      style={styles.strip}
      contentContainerStyle={styles.row}
    >
      {/* By place, so that a key redraws the words of the buttons and builds no new ones. */}
      {present.map((offer, place) => (
        <OfferButton key={place} offer={offer} />
      ))}
    </ScrollView>
  );
}

const WAITING_FOR = {
  tag: "Receiving: type the new animal's ear tag, then Enter",
  eid: "Receiving: scan the new animal's EID",
  both: "Receiving: scan the new animal's EID, then type its ear tag",
};

function Waiting({ isBlank }: { readonly isBlank: boolean }): ReactNode {
  const step = useChuteState((state) => state.step);
  const last = useChuteState((state) => state.last);
  const by = useChuteState(({ setup }) => receivingBy(setup));
  const hint = (words: string): ReactNode => (
    <AppText tone="muted" centered>
      {words}
    </AppText>
  );
  if (step.name === 'earTag') return hint(`Type the ear tag of new EID ${step.eid}`);
  if (step.name === 'attach') return hint(`Type the tag of the animal with EID ${step.eid}`);
  // The gate is often swung after the save.
  if (isBlank && last?.destination && last.status.startsWith('saved')) {
    const { destination, wasInWithdrawal, animal } = last;
    const whose = `for ${animal.tag}${wasInWithdrawal ? ', in withdrawal' : ''}`;
    return <Destination name={destination} isInWithdrawal={wasInWithdrawal} aside={whose} />;
  }
  if (step.name === 'tag' && step.isReread) return hint('That animal is saved. Go on to the next');
  return hint(by === null ? 'Type a tag and press Enter, or scan an EID' : WAITING_FOR[by]);
}

function OfferButton({ offer }: { readonly offer: Offer }): ReactNode {
  const chute = useChute();
  const note = describeOffer(offer, useLiveHerd());
  return (
    <ChuteButton
      label={`${offer.animal.tag}, ${note}`}
      onPress={() => chute.send({ type: 'pick', animalId: offer.animal.id })}
      style={useStyles().offer}
    >
      <AppText variant="heading">{offer.animal.tag}</AppText>
      <AppText variant="meta" numberOfLines={1}>
        {note}
      </AppText>
    </ChuteButton>
  );
}

const useStyles = themedStyles((palette) => ({
  strip: { flexGrow: 0 },
  row: { gap: space.sm },
  offer: {
    alignItems: 'flex-start',
    maxWidth: 280,
    paddingHorizontal: space.md,
    borderRadius: radius.lg,
    borderWidth: 1,
    borderColor: palette.outline,
    backgroundColor: palette.tile,
  },
}));
