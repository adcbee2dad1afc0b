import { useNavigation } from '@react-navigation/native';
import {
  formatDay,
  HEAD_COUNT_LINES,
  headCount,
  readTypedDay,
  usualPeriods,
  type HeadCount,
  type HeadCountLine,
  type Period,
} from '@tallybook/core';
import { useState, type ReactNode } from 'react';
import { View } from 'react-native';

import { AppText, ChoiceChips, DateField, ListItem, Page, SelectField } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { penFilters } from '@/shared/choices';
import { useLiveHerd } from '@/state';

import { HistoryMissing, UnsyncedNote } from './report-notes';

const OTHER = 'Other dates';

const LINES: Readonly<Record<HeadCountLine, { name: string; sign: string }>> = {
  opening: { name: 'Opening', sign: '' },
  arrived: { name: 'Arrived', sign: '+' },
  movedIn: { name: 'Moved in', sign: '+' },
  movedOut: { name: 'Moved out', sign: '−' },
  sold: { name: 'Sold', sign: '−' },
  dead: { name: 'Died', sign: '−' },
  closing: { name: 'Closing', sign: '' },
};

export function HeadCountScreen({ navigation, route }: ScreenProps<'HeadCount'>): ReactNode {
  const herd = useLiveHerd();
  const { today } = herd;
  const periods = usualPeriods(today);
  const usual = (dates: Period): (typeof periods)[number] | undefined =>
    periods.find(({ from, to }) => from === dates.from && to === dates.to);
  const { penId, from: firstFrom = periods[0].from, to: firstTo = today } = route.params ?? {};
  const [typed, setTyped] = useState({ from: firstFrom, to: firstTo });
  const [name, setName] = useState(usual(typed)?.name ?? OTHER);
  const setDates = ({ from, to }: Period): void => {
    setTyped({ from, to });
    navigation.setParams({ from, to });
  };
  const choose = (chosen: string): void => {
    setName(chosen);
    setDates(periods.find((period) => period.name === chosen) ?? typed);
  };

  const [from, to] = [readTypedDay(typed.from), readTypedDay(typed.to)];
  const period = from && to && from <= to ? { from, to } : null;
  const count = period && headCount(herd, period, penId);
  const unreadable = `Write the date year first, like ${today}`;
  return (
    <Page back title="Head count" subtitle={period ? describePeriod(period) : undefined}>
      <ChoiceChips
        hideLabel
        label="Period"
        choices={[...periods.map((one) => one.name), OTHER].map((value) => ({
          value,
          label: value,
        }))}
        value={name}
        onChange={choose}
      />
      {name === OTHER && (
        <>
          <DateField
            label="From"
            today={today}
            value={typed.from}
            error={from ? undefined : unreadable}
            onChangeText={(text) => setDates({ ...typed, from: text })}
          />
          <DateField
            label="To"
            today={today}
            value={typed.to}
            error={!to ? unreadable : from && to < from ? "It can't be before From" : undefined}
            onChangeText={(text) => setDates({ ...typed, to: text })}
          />
        </>
      )}
      <SelectField
        hideLabel
        label="Pen"
        choices={penFilters(herd)}
        value={penId}
        onChange={(value) => navigation.setParams({ penId: value })}
      />
      {period && (count ? <Lines {...{ count, period }} isPen={!!penId} /> : <HistoryMissing />)}
      <UnsyncedNote />
    </Page>
  );
}

function describePeriod({ from, to }: Period): string {
  return from === to ? formatDay(from) : `${formatDay(from)} to ${formatDay(to)}`;
}

interface LinesProps {
  readonly count: HeadCount;
  readonly period: Period;
  readonly isPen: boolean;
}

function Lines({ count, period, isPen }: LinesProps): ReactNode {
  const { navigate } = useNavigation();
  const open = (title: string, line: keyof HeadCount) => () =>
    navigate('Animals', { title, animalIds: count[line].map(({ id }) => id) });
  const days: Partial<Record<HeadCountLine, string>> = {
    opening: `Start of ${formatDay(period.from)}`,
    closing: `End of ${formatDay(period.to)}`,
  };
  return (
    <View>
      {HEAD_COUNT_LINES.filter((line) => isPen || !line.startsWith('moved')).map((line) => {
        const { name, sign } = LINES[line];
        const head = count[line].length;
        const distinct = new Set(count[line]).size;
        return (
          <ListItem
            key={line}
            chevron
            testID={`head-count-${line}`}
            title={name}
            meta={distinct < head ? `${head} moves, by ${distinct} head` : days[line]}
            trailing={<AppText variant="heading">{head > 0 ? sign + head : 0}</AppText>}
            onPress={open(days[line] ?? `${name}, ${describePeriod(period)}`, line)}
          />
        );
      })}
      {count.undated.length > 0 && (
        <ListItem
          chevron
          tone="danger"
          title={`${count.undated.length} not counted`}
          meta="No entry date. Correct the date of the first weighing."
          onPress={open('No entry date', 'undated')}
        />
      )}
    </View>
  );
}
