import type { ReactNode } from 'react';

import { Notice, PillButton } from '@/components';
import { printPage, type PrintJob } from '@/platform/print';
import { useLiveHerd } from '@/state';

import { useTask } from './use-task';

interface Props {
  readonly label: string;
  /** Called on a press, as a page can take a while to make. */
  readonly page: () => PrintJob;
  readonly disabled?: boolean;
}

/** It waits for the whole herd: a page that lacks treatments would clear an animal in withdrawal. */
export function PrintButton({ label, page, disabled }: Props): ReactNode {
  const { complete } = useLiveHerd().records;
  const { busy, failure, start } = useTask();
  return (
    <>
      {!!failure && <Notice danger message={failure} />}
      <PillButton
        icon="printer-outline"
        label={label}
        disabled={disabled || !complete}
        busy={busy}
        onPress={() => void start(() => printPage(page()))}
      />
    </>
  );
}
