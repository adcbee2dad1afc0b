import type { ReactNode } from 'react';

import { Notice } from '@/components';
import { useLiveHerd } from '@/state';

export function PartialHerdNotice(): ReactNode {
  if (useLiveHerd().records.complete) return null;
  return (
    <Notice
      danger
      message="This device doesn't have all of the farm's records yet, so some will be missing. Let it finish syncing first."
    />
  );
}
