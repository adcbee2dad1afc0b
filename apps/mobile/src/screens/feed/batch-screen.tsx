import {
  batchReadings,
  currentBatches,
  deviationOf,
  formatDay,
  formatFeedKg,
  mayAmend,
  removeBatch,
} from '@tallybook/core';
import type { ReactNode } from 'react';

import { AppText, Column, EmptyState, ListItem, Page, PillButton, Section } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { ReadingTiles } from '@/shared/reading-tiles';
import { RemoveButton } from '@/shared/remove-button';
import { askAManager, useActor, useLiveHerd, useMemberName } from '@/state';

import { DeviationLine } from './batch-line-field';
import { describeIngredient } from './ingredients-screen';

export function BatchScreen({ navigation, route }: ScreenProps<'Batch'>): ReactNode {
  const herd = useLiveHerd();
  const actor = useActor();
  const memberName = useMemberName();
  const batch = currentBatches(herd).get(route.params.batchId);
  if (!batch || batch.deleted) {
    return (
      <Page title="Batch" back>
        <EmptyState icon="bowl-mix-outline" title="This batch has been removed" />
      </Page>
    );
  }
  const batchId = batch.id;
  const made = batch.replacesId ? 'corrected' : 'prepared';
  return (
    <Page
      title={herd.nameOf('diet', batch.dietId)}
      subtitle={`Batch of ${formatDay(batch.date)}, ${made} by ${memberName(batch.byUserId)}`}
      back
      footer={
        <PillButton
          label="Feed a pen"
          onPress={() => navigation.navigate('PenFeeding', { fromBatchId: batchId })}
        />
      }
    >
      <Section title="Deviation from plan">
        {batch.lines.map((line) => {
          const name = herd.nameOf('ingredient', line.ingredientId);
          return (
            <ListItem
              key={line.ingredientId}
              testID={`line-${name}`}
              title={name}
              meta={`Plan ${formatFeedKg(line.plannedKg)} · loaded ${formatFeedKg(line.actualKg)}`}
            >
              <AppText variant="meta">{describeIngredient(line)}</AppText>
              <DeviationLine deviation={deviationOf(line)} />
            </ListItem>
          );
        })}
      </Section>
      <ReadingTiles readings={batchReadings(herd, batch)} />
      <Column gap="sm">
        <PillButton
          kind="outlined"
          label="Correct batch"
          onPress={() =>
            mayAmend(actor, batch) ? navigation.navigate('PrepareDiet', { batchId }) : askAManager()
          }
        />
        <RemoveButton
          verb="Remove"
          noun="batch"
          command={(context) => removeBatch(context, batchId)}
          onRemoved={navigation.goBack}
        />
      </Column>
    </Page>
  );
}
