import {
  feedFlagsOf,
  keepRepeatedFeedings,
  type FeedBatch,
  type FeedFlag,
  type Herd,
  type PenFeeding,
} from '@tallybook/core';
import type { ReactNode } from 'react';

import { AppText, Column, EmptyState, LongList, Page } from '@/components';
import { CommandButton } from '@/shared/command-button';
import { formatMoment } from '@/shared/format-moment';
import { RestorePenButton } from '@/shared/restore-pen-button';
import { ShortList } from '@/shared/short-list';
import { useLiveHerd, useMemberName } from '@/state';
import { space } from '@/theme';

import { FeedRecordItem } from './feed-log-items';

const WORDS: Readonly<Record<FeedFlag['kind'], readonly [title: string, advice: string]>> = {
  twice: ['Recorded twice?', 'Each one counts. If the pen was fed once, open one and remove it.'],
  deletedPen: [
    'Its pen was deleted',
    'The pen went when its import was undone. Bring it back, or open each one and choose another.',
  ],
  datedAhead: [
    'Date in the future',
    'A feeding with such a date is not counted. Open each one and correct its date.',
  ],
};

export function FeedFlagsScreen(): ReactNode {
  const herd = useLiveHerd();
  return (
    <Page title="Feed flags" back scroll={false}>
      <LongList
        data={feedFlagsOf(herd)}
        extraData={herd}
        keyExtractor={({ kind, records }) => `${kind} ${records[0]?.id}`}
        renderItem={({ item }) => <FlagItem herd={herd} flag={item} />}
        ListEmptyComponent={<EmptyState icon="check-circle-outline" title="Nothing to settle" />}
      />
    </Page>
  );
}

function FlagItem({ herd, flag }: { readonly herd: Herd; readonly flag: FeedFlag }): ReactNode {
  const memberName = useMemberName();
  const [title, advice] = WORDS[flag.kind];
  return (
    <Column gap="sm" style={{ paddingVertical: space.md }}>
      <ShortList<FeedBatch | PenFeeding> title={title} items={flag.records} shown={5}>
        {(record) => (
          <FeedRecordItem herd={herd} record={record}>
            <AppText variant="meta">
              {`${memberName(record.byUserId)} · ${formatMoment(record.recordedAt)}`}
            </AppText>
          </FeedRecordItem>
        )}
      </ShortList>
      <AppText variant="meta">{advice}</AppText>
      {flag.kind === 'twice' && (
        <CommandButton
          label="It was fed each time"
          command={(context) => keepRepeatedFeedings(context, flag.records[0]?.id ?? '')}
          done="Each feeding is kept"
          undoable
          failureTitle="Can't keep them"
        />
      )}
      {flag.kind === 'deletedPen' && <RestorePenButton penId={flag.penId} />}
    </Column>
  );
}
