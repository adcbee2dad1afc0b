import { useNavigation } from '@react-navigation/native';
import { activeDiets, type Herd } from '@tallybook/core';
import type { ReactNode } from 'react';

import { EmptyState, Page, PillButton } from '@/components';
import { useLiveHerd, useManagerOnly } from '@/state';

const STEPS = {
  IngredientForm: {
    title: 'No ingredients yet',
    message: 'Add what you feed, with its dry matter. Diets are mixed from these.',
    action: 'Add ingredient',
  },
  DietForm: {
    title: 'No active diets',
    message: 'A diet gives each ingredient its share of the mix.',
    action: 'Add diet',
  },
  PrepareDiet: {
    title: 'No batches yet',
    message: 'Prepare a diet to record a batch. Pens are fed from batches.',
    action: 'Prepare a batch',
  },
  PenFeeding: {
    title: 'No feedings yet',
    message: "Record each pen's feed every day, to see conversion and cost of gain.",
    action: 'Feed a pen',
  },
} as const;

function nextStep(herd: Herd): keyof typeof STEPS {
  if (herd.list('ingredient').length === 0) return 'IngredientForm';
  if (activeDiets(herd).length === 0) return 'DietForm';
  return herd.events('feedBatch').length === 0 ? 'PrepareDiet' : 'PenFeeding';
}

/** The empty state of every feed screen: the first thing that the farm still lacks. */
export function NextFeedStep(): ReactNode {
  const { navigate } = useNavigation();
  const managerOnly = useManagerOnly();
  const step = nextStep(useLiveHerd());
  const { title, message, action } = STEPS[step];
  const open = (): void => navigate(step);
  const isSetUp = step === 'IngredientForm' || step === 'DietForm';
  return (
    <EmptyState icon="barley" title={title} message={message}>
      <PillButton label={action} onPress={isSetUp ? managerOnly(open) : open} />
    </EmptyState>
  );
}

export function NextFeedStepPage({ title }: { readonly title: string }): ReactNode {
  return (
    <Page title={title} back>
      <NextFeedStep />
    </Page>
  );
}
