import { z } from 'zod';

import { openCycles } from '../commands/cycles';
import type { PassForm } from '../commands/pass';
import { question, type Confirmation } from '../commands/questions';
import type { VaccineForm } from '../commands/vaccine-form';
import type { Herd } from '../herd/herd';
import { day } from '../records/fields';
import { formatDay, type Day } from '../values/day';
import { sortRule, type SortRule } from './sorting';

export const JOBS = ['receiving', 'weighing', 'vaccination', 'movement', 'sorting'] as const;
export type Job = (typeof JOBS)[number];

const typed = z.string();
const choice = z.string().nullable();
const jobs = z.array(z.enum(JOBS));

/** A field that an earlier release did not store needs a default. */
const passSetup = z.object({
  jobs,
  vaccines: z.array(
    z.object({
      vaccine: typed,
      doseMl: typed,
      perKg: typed.optional(),
      batchNo: typed,
      route: typed,
      withdrawalDays: typed,
      kind: z.enum(['vaccine', 'drug']).nullish(),
      repeatDays: typed.optional(),
    }),
  ),
  toPenId: choice,
  sort: sortRule.nullable().default(null),
  receiveBy: z.enum(['tag', 'eid', 'both']).default('tag'),
  /** What each new animal is given. */
  arrival: z
    .object({
      penId: choice,
      cycleId: choice,
      sex: z.enum(['M', 'F']).nullable(),
      breed: typed,
      party: typed.optional(),
    })
    .nullable(),
  /** The day that is being copied from paper. Null is today. */
  date: day.nullable(),
  /** The day on which this set-up was last changed or used. */
  checkedOn: day.nullable(),
  /** What was set up on an earlier day, and has been neither changed nor confirmed since. */
  leftOver: z.object({ from: day, jobs, date: z.boolean() }).nullable().default(null),
});

/** What is done to every animal of a pass. It is set up once, and kept on the phone. */
export type PassSetup = Readonly<z.output<typeof passSetup>>;
export type Arrival = NonNullable<PassSetup['arrival']>;

export const WEIGHING_ONLY: PassSetup = passSetup.parse({
  jobs: ['weighing'],
  vaccines: [],
  toPenId: null,
  arrival: null,
  date: null,
  checkedOn: null,
});

/** Throws for text that is not a set-up. */
export function readPassSetup(stored: string): PassSetup {
  return passSetup.parse(JSON.parse(stored));
}

/** A changed date holds only on the day that it was chosen. */
export function passDay({ date, checkedOn }: PassSetup, today: Day): Day {
  return date !== null && checkedOn === today ? date : today;
}

export function receivingBy({ jobs, receiveBy }: PassSetup): PassSetup['receiveBy'] | null {
  return jobs.includes('receiving') ? receiveBy : null;
}

export function sortRuleOf({ jobs, sort }: PassSetup): SortRule | null {
  return jobs.includes('sorting') ? sort : null;
}

export function passForm(setup: PassSetup, today: Day, kg: string): PassForm {
  const { jobs, vaccines, toPenId } = setup;
  return {
    date: passDay(setup, today),
    ...(jobs.includes('weighing') && { kg }),
    ...(jobs.includes('vaccination') && { vaccines }),
    ...(jobs.includes('movement') && { toPenId }),
  };
}

export function isSetUp({ jobs, vaccines, toPenId }: PassSetup): boolean {
  if (jobs.includes('vaccination') && vaccines.length === 0) return false;
  return jobs.length > 0 && !(jobs.includes('movement') && toPenId === null);
}

/** The jobs with one switched on or off. A sort is a move that needs a weight. */
export function withJob({ jobs }: PassSetup, job: Job, isOn: boolean): Job[] {
  const chosen = new Set(jobs);
  if (isOn) {
    chosen.add(job);
    if (job === 'sorting' || job === 'receiving') chosen.add('weighing');
    if (job === 'sorting') chosen.delete('movement');
    if (job === 'movement') chosen.delete('sorting');
  } else {
    chosen.delete(job);
    if (job === 'weighing') chosen.delete('sorting');
  }
  return [...chosen];
}

/** The set-up on a day. What is left over from an earlier one is marked, to be asked about. */
export function setupOn(setup: PassSetup, today: Day): PassSetup {
  const { checkedOn, arrival, date } = setup;
  if (checkedOn === today) return setup;
  if (checkedOn === null) return { ...setup, checkedOn: today };
  const isReceiving = setup.jobs.includes('receiving');
  const hasDetails: Record<Job, boolean> = {
    receiving: isReceiving,
    weighing: false,
    vaccination: setup.vaccines.length > 0,
    movement: setup.toPenId !== null,
    sorting: setup.sort !== null,
  };
  return {
    ...setup,
    arrival: isReceiving ? arrival : arrival && { ...arrival, sex: null, breed: '', party: '' },
    date: null,
    checkedOn: today,
    leftOver: { from: checkedOn, jobs: JOBS.filter((job) => hasDetails[job]), date: date !== null },
  };
}

/** Setting one job's details afresh says nothing of the others'. */
export function changeSetup(setup: PassSetup, changes: Partial<PassSetup>): PassSetup {
  const { leftOver } = setup;
  const isFresh: Record<Job, boolean> = {
    receiving: 'receiveBy' in changes,
    weighing: true,
    vaccination: changes.vaccines?.every((one) => !setup.vaccines.includes(one)) ?? false,
    movement: 'toPenId' in changes,
    sorting: 'sort' in changes,
  };
  const jobs = leftOver?.jobs.filter((job) => !isFresh[job]) ?? [];
  const date = !('date' in changes) && (leftOver?.date ?? false);
  return { ...setup, ...changes, leftOver: leftOver && { ...leftOver, jobs, date } };
}

/** After a save, the jobs that it did have been seen today. */
export function markChecked(setup: PassSetup): PassSetup {
  const { leftOver } = setup;
  if (!leftOver || !isInQuestion(setup)) return setup;
  const jobs = leftOver.jobs.filter((job) => !setup.jobs.includes(job));
  return { ...setup, leftOver: { ...leftOver, jobs, date: false } };
}

function isInQuestion({ leftOver, jobs }: PassSetup): boolean {
  return leftOver !== null && (leftOver.date || leftOver.jobs.some((job) => jobs.includes(job)));
}

/** Asked until a save, so that another day's vaccines, move or date are never used unseen. */
export function newDayQuestion(setup: PassSetup, herd: Herd): Confirmation | null {
  const { leftOver, checkedOn, date } = setup;
  if (!leftOver || checkedOn === null || !isInQuestion(setup)) return null;
  const when = date === null ? `today, ${formatDay(checkedOn)}` : `on ${formatDay(date)}`;
  return question(
    leftOver.date ? 'backToToday' : 'sameJobs',
    `This pass was set up on ${formatDay(leftOver.from)}. ` +
      `It will be recorded ${when}: ${describeJobs(setup, herd, { withBatches: true })}.`,
  );
}

/** "Weigh · Clostridial 8 + BRD · Move to Pen 2". */
export function describeJobs(
  setup: PassSetup,
  herd: Herd,
  { withBatches = false }: { readonly withBatches?: boolean } = {},
): string {
  const { jobs, vaccines, toPenId } = setup;
  const { penId } = nextArrival(setup, herd);
  const name = ({ vaccine, batchNo }: VaccineForm): string =>
    vaccine.trim() + (withBatches && batchNo.trim() ? ` (batch ${batchNo.trim()})` : '');
  const words: Record<Job, string> = {
    receiving: penId === null ? 'Receive' : `Receive into ${herd.nameOf('pen', penId)}`,
    weighing: 'Weigh',
    vaccination: vaccines.map(name).join(' + ') || 'No vaccine yet',
    movement: toPenId === null ? 'No pen yet' : `Move to ${herd.nameOf('pen', toPenId)}`,
    sorting: 'Sort by weight',
  };
  const chosen = JOBS.filter((job) => jobs.includes(job));
  return chosen.map((job) => words[job]).join(' · ') || 'No job chosen';
}

/** What the next new animal is given: the same as the last, as far as its pen and cycle are open. */
export function nextArrival({ arrival, jobs, toPenId }: PassSetup, herd: Herd): Arrival {
  const pens = herd.openPens;
  const cycles = openCycles(herd);
  const destination = jobs.includes('movement') ? toPenId : null;
  return {
    penId: among(pens, arrival?.penId) ?? among(pens, destination) ?? onlyOne(pens),
    cycleId:
      arrival?.cycleId === null ? null : (among(cycles, arrival?.cycleId) ?? onlyOne(cycles)),
    sex: arrival?.sex ?? null,
    breed: arrival?.breed ?? '',
    party: arrival?.party ?? '',
  };
}

type Open = readonly { readonly id: string }[];

function among(open: Open, id?: string | null): string | undefined {
  return open.find((record) => record.id === id)?.id;
}

function onlyOne(open: Open): string | null {
  return open.length === 1 ? (open[0]?.id ?? null) : null;
}
