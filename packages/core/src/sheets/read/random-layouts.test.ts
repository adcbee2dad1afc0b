import { expect, it } from 'vitest';

import { figuresIn, refusalsIn, seededRandom, TestFarm } from '../../testing';
import { addDays, daysBetween, type Day } from '../../values/day';
import { fixed } from '../../values/number';
import { previewImport } from '../import/preview';
import type { Question } from '../questions';
import { readText } from './read-text';

const SHEETS = 600;

/** The first of each list is a heading that is known, and the others are not. */
const WORDS = {
  tag: ['Tag', 'Ohrmarke', 'Boucle', 'Beast', 'Oormerk'],
  date: ['Date', 'Datum', 'Jour', 'When', 'Dag'],
  weight: ['Weight', 'Gewicht', 'Poids', 'Mass', 'Vægt'],
  average: ['Average', 'Mittelwert', 'Moyenne', 'Whole mob', 'Lot 7 overall'],
};
const STAGES = [
  ['Entry', 'Middle', 'Final'],
  ['Anfang', 'Mitte', 'Ende'],
  ['A', 'B', 'C'],
  ['Placement', 'Reimplant', 'Closeout'],
];

interface Beast {
  readonly tag: string;
  readonly born: Day;
  readonly kgs: readonly number[];
}

interface Column {
  readonly heading: string;
  readonly role: 'tag' | 'date' | 'weight' | 'ignore';
  /** Which weigh day it is of, in a layout with a row for each animal. */
  readonly session?: number;
  readonly cell: (beast: Beast, session: number) => string;
}

/** A known herd in a random layout, and the truth about it for whatever is asked. */
function writeSheet(seed: number) {
  const random = seededRandom(seed);
  const below = (limit: number) => Math.floor(random() * limit);
  const pick = <Item>(items: readonly Item[]) => items[below(items.length)]!;
  const sometimes = <Item>(item: Item) => (random() < 0.3 ? [item] : []);

  const start = addDays('2025-01-01', below(250));
  const days = [0, 20 + below(30), 60 + below(30)]
    .slice(0, 2 + below(2))
    .map((gap) => addDays(start, gap));
  const prefix = pick(['', '', 'K-', '0']);
  const herd = Array.from({ length: 3 + below(8) }, (_, index): Beast => {
    const [entry, adg] = [200 + below(250), 0.7 + random()];
    const kgs = days.map((day) => entry + Math.round(adg * daysBetween(start, day)));
    return {
      tag: `${prefix}${110 + index * 9 + below(8)}`,
      born: addDays(start, -200 - below(200)),
      kgs,
    };
  });

  const order = pick(['ymd', 'dmy', 'mdy'] as const);
  const written = (day: Day) => {
    const [y, m, d] = day.split('-');
    return { ymd: day, dmy: `${d}/${m}/${y}`, mdy: `${m}/${d}/${y}` }[order];
  };
  const [tagWord, dateWord, weightWord] = [pick(WORDS.tag), pick(WORDS.date), pick(WORDS.weight)];
  const stages = pick(STAGES);
  const weight = (heading: string, session?: number): Column => ({
    heading,
    role: 'weight',
    session,
    cell: ({ kgs }, own) => String(kgs[session ?? own]),
  });
  const date = (heading: string, session?: number): Column => ({
    heading,
    role: 'date',
    session,
    cell: (_, own) => written(days[session ?? own]!),
  });
  const other = (heading: string, cell: Column['cell']): Column => ({
    heading,
    role: 'ignore',
    cell,
  });

  const layout = pick([
    'long',
    'sessions',
    'wide',
    'datesBelow',
    'datesAbove',
    'pairs',
    'datesFirst',
  ] as const);
  const dates = days.map((_, session) => date(`${stages[session]} ${dateWord}`, session));
  const weights = days.map((_, session) => weight(`${stages[session]} ${weightWord}`, session));
  const undated = days.map((_, session) => weight(weightWord, session));
  const measured = {
    long: [date(dateWord), weight(weightWord)],
    sessions: [weight(weightWord)],
    wide: days.map((day, session) =>
      weight(`${pick([weightWord, 'Wt', ''])} ${written(day)}`.trim(), session),
    ),
    datesBelow: undated,
    datesAbove: undated,
    pairs: dates.flatMap((own, session) => [own, weights[session]!]),
    datesFirst: [...dates, ...weights],
  }[layout];
  if (random() < 0.3) measured.reverse();
  const columns: Column[] = [
    { heading: tagWord, role: 'tag', cell: ({ tag }) => tag },
    ...measured,
  ];
  const others = [
    ...sometimes(other(pick(['DOB', 'Geboren']), ({ born }) => written(born))),
    ...sometimes(
      other(pick(['Carcass wt', 'Schlachtung']), ({ kgs }) => String(Math.round(kgs[0]! * 0.6))),
    ),
    ...sometimes(other(pick(['Price', 'Prix']), ({ kgs }) => String(kgs[0]! * 3))),
    ...sometimes(other('Bemerkung', () => pick(['', '', 'lahm', 'ok']))),
  ];
  for (const column of others) columns.splice(pick([1, columns.length]), 0, column);

  const header = [columns.map(({ heading }) => heading)];
  const dayRow = columns.map(({ session }) =>
    session === undefined ? '' : written(days[session]!),
  );
  if (layout === 'datesAbove') header.unshift(dayRow);
  if (layout === 'datesBelow') header.push(dayRow);
  const isDatedOnce = random() < 0.3;
  const rowsOf = (session: number) =>
    herd.map((beast, row) =>
      columns.map(({ cell, role }) =>
        layout === 'long' && isDatedOnce && role === 'date' && row > 0 ? '' : cell(beast, session),
      ),
    );
  const averageWord = pick(WORDS.average);
  const average = (session: number) =>
    sometimes(
      columns.map((column) => {
        const total = herd.reduce((kg, beast) => kg + Number(column.cell(beast, session)), 0);
        return column.role === 'weight'
          ? String(Math.round(total / herd.length))
          : column.role === 'tag'
            ? averageWord
            : '';
      }),
    );
  const body =
    layout === 'long'
      ? [...header, ...days.flatMap((_, session) => rowsOf(session))]
      : layout === 'sessions'
        ? days.flatMap((day, session) => [
            [`${dateWord}: ${written(day)}`],
            ...header,
            ...rowsOf(session),
            ...average(session),
          ])
        : [
            ...header,
            ...rowsOf(0),
            ...(dates.some((own) => columns.includes(own)) ? [] : average(0)),
          ];
  const separator = pick([',', ';', '\t']);
  const text = [...sometimes(['Hof Sonnental']), ...body]
    .map((cells) => cells.join(separator))
    .join('\n');

  const numberOf = (isWanted: (column: Column) => boolean) =>
    String(columns.findIndex(isWanted) + 1);
  const truth = ({ id, kind, subject, options }: Question): string | undefined => {
    const column = columns[Number(id.split('-').at(-1))];
    const answers: Partial<Record<Question['kind'], string>> = {
      tag: numberOf(({ role }) => role === 'tag'),
      column: column?.role,
      date:
        layout === 'sessions'
          ? options?.[0]?.value
          : layout === 'datesAbove'
            ? days[column?.session ?? 0]
            : numberOf(({ role, session }) => role === 'date' && session === column?.session),
      dates: order,
      unit: 'kg',
      blanks: 'above',
      rows: subject === averageWord ? 'skip' : 'keep',
    };
    return answers[kind];
  };
  const figures = herd.map(({ tag, kgs }) => {
    const [last, kg] = [days.at(-1)!, kgs.at(-1)!];
    return [tag, start, kgs[0], last, kg, fixed((kg - kgs[0]!) / daysBetween(start, last), 2)].join(
      ' ',
    );
  });
  return { text, truth, figures };
}

it('reads a known herd rightly in any layout, once what it asks is answered', () => {
  const { context } = new TestFarm();
  for (let seed = 1; seed <= SHEETS; seed++) {
    const { text, truth, figures } = writeSheet(seed);
    const tables = [readText(text)];
    // Whatever is assumed stands, as it does for a user who only answers.
    const preview = previewImport(context, tables, (question) =>
      question.assumed ? undefined : truth(question),
    );
    const refusals = refusalsIn(preview).filter((refusal) => !refusal.endsWith('as you chose'));
    expect([figuresIn(preview), refusals], `Seed ${seed}:\n${text}\n`).toEqual([figures, []]);
  }
}, 60_000);
