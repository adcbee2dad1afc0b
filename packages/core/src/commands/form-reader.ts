import type { Herd } from '../herd/herd';
import type { HerdAnimal } from '../herd/herd-animal';
import { formatDay, type Day } from '../values/day';
import type { CommandContext } from './context';
import type { Draft } from './drafts';
import { plan, rejected, type Plan, type Problem } from './plan';
import { question, type Confirmation, type QuestionCode } from './questions';
import { readTypedDay, readTypedNumber } from './typed-values';

/**
 * Reads what a user typed into a form, gathering every problem by field. A value that could not
 * be read comes back as a stand-in (NaN, today), and `plan` then rejects.
 */
export class FormReader {
  readonly problems: Problem[] = [];
  readonly confirmations: Confirmation[] = [];

  constructor(readonly context: CommandContext) {}

  get herd(): Herd {
    return this.context.herd;
  }

  /** A field shows its first problem only. */
  fail(field: string, message: string, code: Problem['code'] = 'invalid'): void {
    if (!this.hasFailed(field)) this.problems.push({ code, field, message });
  }

  hasFailed(field: string): boolean {
    return this.problems.some((problem) => problem.field === field);
  }

  confirm(code: QuestionCode, message: string, title?: string): void {
    if (!this.confirmations.some((asked) => asked.message === message)) {
      this.confirmations.push(question(code, message, title));
    }
  }

  number(field: string, label: string, typed: string): number {
    const read = readTypedNumber(typed, label);
    if (typeof read === 'number') return read;
    this.fail(field, read);
    return NaN;
  }

  optionalNumber(field: string, label: string, typed: string): number | null {
    return typed.trim() === '' ? null : this.number(field, label, typed);
  }

  /** Any calendar day. */
  day(field: string, typed: string): Day {
    const day = readTypedDay(typed);
    if (day !== null) return day;
    const { today } = this.context;
    const isYearFirst = /^(19[7-9]|2[01]\d)\d([-/.]\d\d?){2}$/.test(typed.trim());
    const advice = `Write the date year first, like ${today}`;
    this.fail(field, isYearFirst ? `There is no such day as ${typed.trim()}` : advice);
    return today;
  }

  /** The day of something that has happened: not in the future, nor before the animal's entry. */
  eventDay(field: string, typed: string, animal?: HerdAnimal): Day {
    const { today, isDateInDoubt } = this.context;
    const day = this.day(field, typed);
    if (isDateInDoubt) this.fail(field, "Say what today's date is first");
    else if (day > today) this.fail(field, "The date can't be in the future");
    if (animal?.entry && day < animal.entry.date) {
      this.fail(
        field,
        `The date can't be before ${animal.tag} entered, on ${formatDay(animal.entry.date)}`,
      );
    }
    return day;
  }

  /** The plan for these drafts, or every problem found in the form and in the drafts. */
  plan(groups: readonly (readonly Draft[])[]): Plan {
    const planned = plan(this.context, groups, this.confirmations);
    for (const { field, message, code } of planned.ok ? [] : planned.problems) {
      this.fail(field, message, code);
    }
    return this.problems.length > 0 ? rejected(this.problems) : planned;
  }
}
