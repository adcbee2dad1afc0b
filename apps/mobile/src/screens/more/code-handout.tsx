import type { CodeReply } from '@tallybook/core';
import { reachOf } from '@tallybook/device';
import { useState, type ReactNode } from 'react';

import { AppText, inform, Panel, PillButton } from '@/components';
import { shareText, type Shared } from '@/platform/share';
import { formatMoment } from '@/shared/format-moment';
import { messageOf, useSignedIn } from '@/state';

interface Props {
  readonly reply: CodeReply;
  /** Instructions that are sent with the code. */
  readonly steps: string;
  readonly link?: string;
}

/** A single-use code, for the manager to read out or send. */
export function CodeHandout({ reply: { code, email, expiresAt }, steps, link }: Props): ReactNode {
  const { address } = useSignedIn();
  const [shared, setShared] = useState<Shared>();
  const until = formatMoment(expiresAt);
  const way = link ?? (reachOf(address) === 'loopback' ? '' : `Server address: ${address}`);
  const message = `${steps}\n${way}\nE-mail: ${email}\nCode: ${code}\nIt works once, until ${until}.`;
  return (
    <>
      <Panel>
        <AppText testID="code" selectable variant="title" centered>
          {code}
        </AppText>
        <AppText variant="meta" centered>
          For {email}. It works once, until {until}.
        </AppText>
      </Panel>
      <AppText tone="muted">No e-mail is sent, so pass this on yourself. {steps}</AppText>
      <PillButton
        icon={shared === 'copied' ? 'check' : 'share-variant-outline'}
        label={
          shared === 'copied' ? 'Copied: paste it in a message' : link ? 'Share link' : 'Share code'
        }
        onPress={() =>
          shareText(message, 'Tallybook code').then(setShared, (error: unknown) =>
            inform("Can't share it", messageOf(error)),
          )
        }
      />
    </>
  );
}
