import {
  feedFlagsOf,
  keepRepeatedFeedings,
  restorePen,
  type FeedBatch,
  type FeedFlag,
  type Herd,
  type PenFeeding,
} from '@tallybook/core';
import type { ReactNode } from 'react';

import { AppText, Column, EmptyState, LongList, Page, PillButton } from '@/components';
import { formatMoment } from '@/shared/format-moment';
import { ShortList } from '@/shared/short-list';
import { useCommand, useLiveHerd, useMemberName } from '@/state';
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
  const { run, busy } = useCommand();
  const [title, advice] = WORDS[flag.kind];
  const keep = (): unknown =>
    run((context) => keepRepeatedFeedings(context, flag.records[0]?.id ?? ''), {
      done: 'Each feeding is kept',
      undoable: true,
      failureTitle: "Can't keep them",
    });
  const restore = (penId: string): unknown =>
    run((context) => restorePen(context, { penId }), {
      done: 'The pen is back',
      failureTitle: "Can't bring it back",
    });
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
        <PillButton kind="outlined" label="It was fed each time" busy={busy} onPress={keep} />
      )}
      {flag.kind === 'deletedPen' && (
        <PillButton
          kind="outlined"
          label="Bring the pen back"
          onPress={() => restore(flag.penId)}
        />
      )}
    </Column>
  );
}
