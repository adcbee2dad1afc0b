import { useNavigation } from '@react-navigation/native';
import { animalFeed, animalReadings, hasPrices, NO_FEED, profitOf } from '@tallybook/core';
import type { AnimalFeedFigures, Herd } from '@tallybook/core';
import { useDeferredValue, type ReactNode } from 'react';
import { View } from 'react-native';

import { AppText, Column, PillButton, Section } from '@/components';
import { ProfitSection } from '@/shared/profit-section';
import { ReadingTiles } from '@/shared/reading-tiles';
import { useLiveHerd } from '@/state';

import { DailyShareItem } from './daily-dry-matter-screen';

const RECENT_DAYS = 3;

/** The profit and feed parts of Animal detail. They draw after the rest, as they read the whole herd. */
export function FeedShareSection({ animalId }: { readonly animalId: string }): ReactNode {
  const herd = useDeferredValue(useLiveHerd(), null);
  const animal = herd?.animal(animalId);
  const feed = herd && animal && !animal.record.deleted ? animalFeed(herd, animal) : null;
  if (!herd || !animal || !feed) return null;
  return (
    <>
      {hasPrices(herd) && (
        <ProfitSection herd={herd} animals={[animal]} money={profitOf(herd, animal)} />
      )}
      <FeedSection herd={herd} animalId={animalId} feed={feed} />
    </>
  );
}

interface Props {
  readonly herd: Herd;
  readonly animalId: string;
  readonly feed: AnimalFeedFigures;
}

function FeedSection({ herd, animalId, feed }: Props): ReactNode {
  const { navigate } = useNavigation();
  if (feed.daily.length === 0) {
    return (
      <Section title="Feed efficiency">
        <AppText tone="muted">{`${NO_FEED.reason}. Record pen feedings on the Feed tab.`}</AppText>
      </Section>
    );
  }
  return (
    <Section title="Feed">
      <Column gap="sm">
        <AppText variant="meta">
          {"Equal-share estimate: each day's feed is split evenly among the pen."}
        </AppText>
        <ReadingTiles readings={animalReadings(feed)} />
        <View>
          {feed.daily
            .slice(-RECENT_DAYS)
            .reverse()
            .map((share) => (
              <DailyShareItem key={share.date + share.penId} herd={herd} share={share} />
            ))}
        </View>
        {feed.daily.length > RECENT_DAYS && (
          <PillButton
            kind="outlined"
            label="All days"
            onPress={() => navigate('DailyDryMatter', { animalId })}
          />
        )}
      </Column>
    </Section>
  );
}
