import { z } from 'zod';

import type { PassForm } from '../commands/pass';
import { question, type Confirmation } from '../commands/questions';
import type { Herd } from '../herd/herd';
import { day } from '../records/fields';
import { formatDay, type Day } from '../values/day';

export const JOBS = ['weighing', 'vaccination', 'movement'] as const;
export type Job = (typeof JOBS)[number];

const typed = z.string();
const choice = z.string().nullable();

const passSetup = z.object({
  jobs: z.array(z.enum(JOBS)),
  vaccines: z.array(
    z.object({
      vaccine: typed,
      doseMl: typed,
      batchNo: typed,
      route: typed,
      withdrawalDays: typed,
    }),
  ),
  toPenId: choice,
  /** The day that is being copied from paper. Null is today. */
  date: day.nullable(),
  /** The day on which this set-up was last changed or used. */
  checkedOn: day.nullable(),
  /** What the last new animal was given. */
  arrival: z
    .object({ penId: choice, cycleId: choice, sex: z.enum(['M', 'F']).nullable(), breed: typed })
    .nullable(),
  /** Null follows the herd's tags. */
  tagKeypad: z.enum(['numeric', 'text']).nullable(),
});

/** What is done to every animal of a pass. It is set up once, and kept on the phone. */
export type PassSetup = Readonly<z.output<typeof passSetup>>;
export type Arrival = NonNullable<PassSetup['arrival']>;

export const WEIGHING_ONLY: PassSetup = {
  jobs: ['weighing'],
  vaccines: [],
  toPenId: null,
  date: null,
  checkedOn: null,
  arrival: null,
  tagKeypad: null,
};

/** Throws for text that is not a set-up. */
export function readPassSetup(stored: string): PassSetup {
  return passSetup.parse(JSON.parse(stored));
}

/** A changed date holds only on the day that it was chosen. */
export function passDay({ date, checkedOn }: PassSetup, today: Day): Day {
  return date !== null && checkedOn === today ? date : today;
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

/** "Weigh · Clostridial 8 + BRD · Move to Pen 2". */
export function describeJobs({ jobs, vaccines, toPenId }: PassSetup, herd: Herd): string {
  const words: Record<Job, string> = {
    weighing: 'Weigh',
    vaccination: vaccines.map(({ vaccine }) => vaccine.trim()).join(' + ') || 'No vaccine yet',
    movement: toPenId === null ? 'No pen yet' : `Move to ${herd.nameOf('pen', toPenId)}`,
  };
  const chosen = JOBS.filter((job) => jobs.includes(job));
  return chosen.map((job) => words[job]).join(' · ') || 'No job chosen';
}

/** Asked once on a new day, so that another day's vaccines, move or date are never used unseen. */
export function newDayQuestion(setup: PassSetup, herd: Herd, today: Day): Confirmation | null {
  const { checkedOn, date, jobs } = setup;
  if (checkedOn === null || checkedOn === today) return null;
  if (date === null && jobs.every((job) => job === 'weighing')) return null;
  return question(
    date === null ? 'sameJobs' : 'backToToday',
    `This pass was set up on ${formatDay(checkedOn)}. ` +
      `It will be recorded today, ${formatDay(today)}: ${describeJobs(setup, herd)}.`,
  );
}
