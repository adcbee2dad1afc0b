import type { ReactNode } from 'react';

import {
  AppText,
  Column,
  EmptyState,
  LongList,
  Page,
  PillButton,
  ProgressLine,
  Section,
} from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { formatMoment } from '@/shared/format-moment';
import { useDevice, useFocusedStore, useLiveHerd } from '@/state';
import { space } from '@/theme';

import { ChangeItem } from './change-item';
import { useOtherCopies } from './other-copies';
import { SyncNotices } from './sync-notices';

function NothingWaiting({ isSynced }: { readonly isSynced: boolean }): ReactNode {
  const whose = useOtherCopies().length > 0 ? 'that you saved' : 'saved on this phone';
  return isSynced ? (
    <EmptyState
      icon="cloud-check-outline"
      title="Nothing waiting"
      message={`Everything ${whose} has reached the server.`}
    />
  ) : (
    <EmptyState
      icon="cloud-question-outline"
      title="No changes waiting"
      message="Until it syncs, this phone can't tell whether the server still has all of its records."
    />
  );
}

export function SyncDetailsScreen({ navigation }: ScreenProps<'SyncDetails'>): ReactNode {
  // `device.changes()` gives a new answer for the same device, which the compiler would not see.
  'use no memo';
  const device = useDevice();
  const status = useFocusedStore(device.sync.status, (current) => current);
  const { phase, waiting, progress, lastSyncedAt } = status;
  // Another phone's edit can supersede a change while the status stays as it was.
  useLiveHerd();
  const changes = device.changes();

  return (
    <Page
      back
      scroll={false}
      title="Sync details"
      subtitle={lastSyncedAt ? `Last synced ${formatMoment(lastSyncedAt)}` : 'Not synced yet'}
      footer={
        phase === 'sign-in' ? (
          <PillButton label="Sign in" onPress={() => navigation.navigate('SignInAgain')} />
        ) : (
          <PillButton
            icon="sync"
            label={phase === 'synced' ? 'Sync now' : 'Retry'}
            busy={phase === 'syncing'}
            onPress={() => device.sync.retry()}
          />
        )
      }
    >
      <LongList
        data={changes}
        tabIndex={0}
        keyExtractor={({ id }) => id}
        renderItem={({ item }) => <ChangeItem change={item} />}
        maintainVisibleContentPosition={{ disabled: true }}
        ListHeaderComponent={
          <Column style={{ paddingTop: space.lg }}>
            <SyncNotices status={status} />
            {progress !== null && (
              <ProgressLine label={`${Math.floor(progress * 100)}% done`} fraction={progress} />
            )}
            {changes.length > 0 && (
              <Section title="On this phone">
                {waiting > 0 && phase !== 'removed' && (
                  <AppText variant="meta">
                    Waiting changes are saved here, and are sent by themselves.
                  </AppText>
                )}
              </Section>
            )}
          </Column>
        }
        ListEmptyComponent={<NothingWaiting isSynced={phase === 'synced'} />}
      />
    </Page>
  );
}
