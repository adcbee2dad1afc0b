import { formatDay, weighDays, type WeighDayHeading } from '@tallybook/core';
import type { ReactNode } from 'react';

import { EmptyState, ListItem, LongList, Page } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { useLiveHerd } from '@/state';

import { HistoryMissing } from '../report-notes';

function describe({ weighedAgain, arrived }: WeighDayHeading): string {
  return [weighedAgain > 0 && `${weighedAgain} weighed again`, arrived > 0 && `${arrived} arrived`]
    .filter(Boolean)
    .join(' · ');
}

export function WeighDaysScreen({ navigation }: ScreenProps<'WeighDays'>): ReactNode {
  const herd = useLiveHerd();
  return (
    <Page back title="Weigh days" scroll={false}>
      {herd.records.complete ? (
        <LongList
          data={weighDays(herd)}
          keyExtractor={({ date }) => date}
          renderItem={({ item }) => (
            <ListItem
              chevron
              testID={`weigh-day-${item.date}`}
              title={formatDay(item.date)}
              meta={describe(item)}
              onPress={() => navigation.navigate('WeighDay', { date: item.date })}
            />
          )}
          ListEmptyComponent={
            <EmptyState
              icon="scale"
              title="No weighings yet"
              message="Weigh animals on the Record tab, or import a spreadsheet."
            />
          }
        />
      ) : (
        <HistoryMissing />
      )}
    </Page>
  );
}
