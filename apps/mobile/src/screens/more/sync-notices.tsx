import { useNavigation } from '@react-navigation/native';
import { formatDay } from '@tallybook/core';
import type { SyncStatus } from '@tallybook/device';
import { useState, type ReactNode } from 'react';

import { Notice, PillButton } from '@/components';
import { NoReopenNotice } from '@/shared/no-reopen-notice';
import { useFarm, useToday, useWrongClockDay } from '@/state';

import { RejoinSheet } from './rejoin-sheet';

function RemovedNotice(): ReactNode {
  const navigation = useNavigation();
  const [joining, setJoining] = useState(false);
  return (
    <Notice
      danger
      title={`You are no longer a member of ${useFarm().name}`}
      message="This phone has stopped syncing, and keeps what you recorded. Export it for a manager, or ask for a new invite and it will be sent."
    >
      <PillButton kind="outlined" label="Export" onPress={() => navigation.navigate('Export')} />
      <PillButton kind="outlined" label="Join with code" onPress={() => setJoining(true)} />
      {joining && <RejoinSheet onClose={() => setJoining(false)} />}
    </Notice>
  );
}

function ConnectionNotice({ status }: { readonly status: SyncStatus }): ReactNode {
  const { phase, online, lastError } = status;
  if (phase === 'removed') return <RemovedNotice />;
  if (phase === 'sign-in') {
    return <Notice danger title="Your session has ended" message="Sign in to send your changes." />;
  }
  if (phase === 'outdated') {
    return (
      <Notice
        danger
        title="This app is newer than the farm's server"
        message="Ask a manager to update Tallybook on the server. Keep recording: your changes stay on this phone, and are sent once it is updated."
      />
    );
  }
  if (!online) {
    return (
      <Notice
        icon="cloud-off-outline"
        title="No connection to the server"
        message="Keep recording. If there is a signal and this lasts, check the server address under More."
      />
    );
  }
  return lastError && <Notice danger title="The last sync failed" message={lastError} />;
}

/** Whatever stands in the way of syncing, or of right figures, and what to do about it. */
export function SyncNotices({ status }: { readonly status: SyncStatus }): ReactNode {
  const today = useToday();
  const wrongClockDay = useWrongClockDay();
  return (
    <>
      <ConnectionNotice status={status} />
      {wrongClockDay !== null && (
        <Notice
          danger
          icon="clock-alert-outline"
          title="Check this phone's date"
          message={`Its clock says ${formatDay(wrongClockDay)}, but it seems to be ${formatDay(today)}. Set it in the phone's settings. Until then, each save asks you to confirm its date.`}
        />
      )}
      {status.damaged && (
        <Notice
          danger
          title="Some records on this phone were damaged"
          message="They are safe on the server, and come back at the next sync. Figures that need them are hidden until then."
        />
      )}
      <NoReopenNotice />
    </>
  );
}
