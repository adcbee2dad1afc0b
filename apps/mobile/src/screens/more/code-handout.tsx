import type { CodeReply } from '@tallybook/core';
import { useState, type ReactNode } from 'react';

import { AppText, inform, Panel, PillButton } from '@/components';
import { shareText, type Shared } from '@/platform/share';
import { formatMoment } from '@/shared/format-moment';
import { messageOf, useSignedIn } from '@/state';

interface Props {
  readonly reply: CodeReply;
  /** What its holder does with it, in the words that are sent to them. */
  readonly steps: string;
}

/** A single-use code, for the manager to read out or send. */
export function CodeHandout({ reply: { code, email, expiresAt }, steps }: Props): ReactNode {
  const { address } = useSignedIn();
  const [shared, setShared] = useState<Shared>();
  const until = formatMoment(expiresAt);
  const message = `${steps}\nServer address: ${address}\nE-mail: ${email}\nCode: ${code}\nIt works once, until ${until}.`;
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
      <AppText tone="muted">No e-mail is sent, so pass this code on yourself. {steps}</AppText>
      <PillButton
        icon={shared === 'copied' ? 'check' : 'share-variant-outline'}
        label={shared === 'copied' ? 'Copied: paste it in a message' : 'Share code'}
        onPress={() =>
          shareText(message, 'Tallybook code').then(setShared, (error: unknown) =>
            inform("Can't share it", messageOf(error)),
          )
        }
      />
    </>
  );
}
