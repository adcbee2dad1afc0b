import type { SyncStatus } from '@tallybook/device';
import type { ReactNode } from 'react';

import { Notice, PillButton } from '@/components';
import { openSetupPage } from '@/platform/setup-page';
import { NoReopenNotice } from '@/shared/no-reopen-notice';
import { useDateStatus, useDevice } from '@/state';

import { useOtherCopies } from './other-copies';
import { RemovedNotice } from './removed-notice';
import { wrongClockOf } from './wrong-clock';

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
        message={`Keep recording. ${
          openSetupPage
            ? "If this lasts on the farm's Wi-Fi, check this phone's setup."
            : 'If there is a signal and this lasts, check the server address under More.'
        }`}
      >
        {openSetupPage && (
          <PillButton kind="outlined" label="Check setup" onPress={openSetupPage} />
        )}
      </Notice>
    );
  }
  return lastError && <Notice danger title="The last sync failed" message={lastError} />;
}

/** Problems that block syncing or affect the figures, and how to fix each. */
export function SyncNotices({ status }: { readonly status: SyncStatus }): ReactNode {
  const device = useDevice();
  const wrongClock = wrongClockOf(useDateStatus());
  return (
    <>
      <ConnectionNotice status={status} />
      {wrongClock && (
        <Notice danger icon="clock-alert-outline" {...wrongClock}>
          <PillButton
            kind="outlined"
            label="That is not today's date"
            onPress={() => device.withdrawDateAnswer()}
          />
        </Notice>
      )}
      {status.damaged && (
        <Notice
          danger
          title="Some records on this phone were damaged"
          message="They had been sent, and are fetched again at the next sync. Figures that need them are hidden until then."
        />
      )}
      {useOtherCopies().map((message) => (
        <Notice key={message} icon="account-clock-outline" message={message} />
      ))}
      <NoReopenNotice />
    </>
  );
}
