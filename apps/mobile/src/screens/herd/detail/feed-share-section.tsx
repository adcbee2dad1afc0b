import { useNavigation } from '@react-navigation/native';
import { animalFeed, animalReadings, NO_FEED } from '@tallybook/core';
import { useDeferredValue, type ReactNode } from 'react';
import { View } from 'react-native';

import { AppText, Column, PillButton, Section } from '@/components';
import { ReadingTiles } from '@/shared/reading-tiles';
import { useLiveHerd } from '@/state';

import { DailyShareItem } from './daily-dry-matter-screen';

const RECENT_DAYS = 3;

/** The feed part of Animal detail. It draws after the rest, since it reads the whole herd. */
export function FeedShareSection({ animalId }: { readonly animalId: string }): ReactNode {
  const { navigate } = useNavigation();
  const herd = useDeferredValue(useLiveHerd(), null);
  const animal = herd?.animal(animalId);
  const feed = herd && animal && !animal.record.deleted ? animalFeed(herd, animal) : null;
  if (!herd || !feed) return null;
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
              <DailyShareItem key={share.date} herd={herd} share={share} />
            ))}
        </View>
        {feed.daily.length > RECENT_DAYS && (
          <PillButton
            kind="outlined"
            label={`All ${feed.daily.length} days`}
            onPress={() => navigate('DailyDryMatter', { animalId })}
          />
        )}
      </Column>
    </Section>
  );
}
