import { useNavigation } from '@react-navigation/native';
import type { SyncPhase } from '@tallybook/device';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import { AppText, Cluster, Icon, StatusBadge, Tappable, type IconName } from '@/components';
import { useOfflineShell } from '@/platform/offline-shell';
import { useDateStatus, useDevice, useSignedIn, useSyncStatus } from '@/state';
import { space, themedStyles } from '@/theme';

import { wrongClockOf } from './wrong-clock';

const SYNC_ICONS: Record<SyncPhase, IconName> = {
  synced: 'cloud-check-outline',
  waiting: 'cloud-upload-outline',
  syncing: 'cloud-sync-outline',
  failed: 'cloud-alert-outline',
  offline: 'cloud-off-outline',
  'sign-in': 'account-key-outline',
  removed: 'account-off-outline',
  outdated: 'update',
};

const NEEDS_USER: readonly SyncPhase[] = ['failed', 'sign-in', 'removed', 'outdated'];

/** The most serious warning in sync details, shown beside the sync state. */
function useWarning(): string | undefined {
  const { damaged, problems, notices } = useSyncStatus();
  const wrongClock = wrongClockOf(useDateStatus());
  const { otherCopies } = useSignedIn();
  const { opensOffline } = useOfflineShell();
  if (wrongClock) return wrongClock.title;
  if (damaged) return 'Records missing';
  if (problems + notices > 0) return `${problems + notices} to review`;
  if (otherCopies.length > 0) return 'Other records kept here';
  return opensOffline ? undefined : "Won't reopen offline";
}

export function SyncBanner(): ReactNode {
  const styles = useStyles();
  const navigation = useNavigation();
  const { sync } = useDevice();
  const open = (): void => {
    const { phase } = sync.status.getState();
    if (phase === 'failed') void sync.retry();
    navigation.navigate(phase === 'sign-in' ? 'SignInAgain' : 'SyncDetails');
  };
  return (
    <Tappable onPress={open} style={styles.banner}>
      <SyncState />
    </Tappable>
  );
}

/** A component of its own, so that a save redraws the text and not the button around it. */
function SyncState(): ReactNode {
  const styles = useStyles();
  const { phase, text, progress } = useSyncStatus();
  const warning = useWarning();
  const tone = NEEDS_USER.includes(phase) ? 'danger' : 'text';
  return (
    <>
      <Icon name={SYNC_ICONS[phase]} size={20} tone={tone} />
      <Cluster gap="xs" style={styles.words}>
        <AppText testID="sync-banner" variant="label" tone={tone}>
          {text}
        </AppText>
        {warning && <StatusBadge danger label={warning} />}
      </Cluster>
      <Icon name="chevron-right" size={20} tone="muted" />
      {progress !== null && <View style={[styles.progress, { width: `${progress * 100}%` }]} />}
    </>
  );
}

const useStyles = themedStyles((palette) => ({
  banner: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingHorizontal: space.lg,
    backgroundColor: palette.tile,
  },
  words: { flex: 1, justifyContent: 'space-between', paddingVertical: space.xs },
  progress: { position: 'absolute', left: 0, bottom: 0, height: 3, backgroundColor: palette.text },
}));
