import type { ReactNode } from 'react';

import { inform, PillButton } from '@/components';
import { printPage, type PrintJob } from '@/platform/print';
import { useSingleFlight } from '@/state';

interface Props {
  /** Called on a press, as a page can take a while to make. */
  readonly page: () => PrintJob;
  readonly kind?: 'filled' | 'outlined';
  readonly label?: string;
}

export function SharePageButton({ page, kind, label = 'Share as PDF' }: Props): ReactNode {
  const { busy, once } = useSingleFlight();
  async function share(): Promise<void> {
    try {
      await printPage(page());
    } catch (error) {
      console.error(error);
      await inform("Couldn't make the PDF", 'Free some space on this device and try again.');
    }
  }
  return (
    <PillButton
      kind={kind}
      icon="share-variant-outline"
      label={label}
      busy={busy}
      onPress={() => once(share)}
    />
  );
}
