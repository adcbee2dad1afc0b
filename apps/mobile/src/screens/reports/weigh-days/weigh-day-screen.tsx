import {
  formatDay,
  readTypedDay,
  WEIGH_DAY_PARTS,
  weighDay,
  weighDayPage,
  type Day,
  type Herd,
  type WeighDayPart,
  type WeighedGroup,
} from '@tallybook/core';
import type { ReactNode } from 'react';

import { EmptyState, LongList, Page, Section } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import type { PrintJob } from '@/platform/print';
import { SharePageButton } from '@/shared/share-page-button';
import { useFarm, useLiveHerd } from '@/state';

import { HistoryMissing, useHasUnsynced } from '../report-notes';
import { WeighedGroupCard } from './weighed-group-card';

interface Card {
  readonly key: string;
  readonly kind: WeighDayPart['kind'];
  readonly name: string;
  readonly group: WeighedGroup;
  readonly isFirst: boolean;
}

/** Several pens are led by their total. */
function cardsOf(herd: Herd, { kind, all, pens }: WeighDayPart): Card[] {
  const groups = [
    ...(pens.length > 1 ? [{ id: 'all', name: 'All pens', group: all }] : []),
    ...pens.map((pen) => ({ id: pen.penId, name: herd.nameOf('pen', pen.penId), group: pen })),
  ];
  return groups.map(({ id, ...card }, index) => ({
    ...card,
    kind,
    key: kind + id,
    isFirst: index === 0,
  }));
}

export function WeighDayScreen({ route }: ScreenProps<'WeighDay'>): ReactNode {
  // It may come from an address that was typed.
  const date = readTypedDay(route.params.date);
  return date ? (
    <WeighDayPage date={date} />
  ) : (
    <Page back title="Weigh day">
      <EmptyState icon="scale" title="There is no such day" />
    </Page>
  );
}

function WeighDayPage({ date }: { readonly date: Day }): ReactNode {
  const herd = useLiveHerd();
  const context = { herd, date, farmName: useFarm().name, hasUnsynced: useHasUnsynced() };
  const parts = weighDay(herd, date);
  const header = { back: true, title: 'Weigh day', subtitle: formatDay(date) };
  if (!parts?.length) {
    return (
      <Page {...header}>
        {parts ? (
          <EmptyState icon="scale" title="No animal was weighed that day" />
        ) : (
          <HistoryMissing />
        )}
      </Page>
    );
  }
  const page = (): PrintJob => ({ html: weighDayPage(parts, context), title: `Weigh day ${date}` });
  return (
    <Page {...header} scroll={false} footer={<SharePageButton page={page} />}>
      <LongList
        data={parts.flatMap((part) => cardsOf(herd, part))}
        keyExtractor={({ key }) => key}
        // The cards are tall, so a list that guessed their height would draw too many.
        overrideProps={{ initialDrawBatchSize: 2 }}
        renderItem={({ item: { kind, name, group, isFirst } }) => (
          <>
            {isFirst && <Section title={WEIGH_DAY_PARTS[kind]} />}
            <WeighedGroupCard {...{ kind, name, group, date }} />
          </>
        )}
      />
    </Page>
  );
}
