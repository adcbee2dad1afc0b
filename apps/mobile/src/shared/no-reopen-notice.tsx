import type { ReactNode } from 'react';

import { Notice } from '@/components';
import { useOfflineShell } from '@/platform/offline-shell';

export function NoReopenNotice(): ReactNode {
  return (
    !useOfflineShell().opensOffline && (
      <Notice
        icon="cloud-off-outline"
        title="This page won't reopen offline"
        message="A browser allows that only over HTTPS. What you save is still kept here, and you can work with no signal while the page stays open."
      />
    )
  );
}
