import { LIMITS } from '../../limits';
import type { Animal, Exit } from '../../records/schemas';
import { remembered } from '../../values/collections';
import { formatDay, type Day } from '../../values/day';
import { Unreadable } from '../questions';
import type { ColumnRole } from './headings';
import { readIdentity } from './identity';
import type { DateSource } from './date-sources';
import type { ExitSlot, Layout, WeightSlot } from './layout';
import { readDose, readWeight, readWithdrawal, unitNamedIn } from './numbers';
import { beforeEntry, compareDates } from './sheet-row';
import type { Fact, Place, RowProblem, SheetRow, WeighingFact } from './sheet-row';
import type { VaccineDefaults } from './vaccine-defaults';
import { isBlank, quoted, readExitStatus, readSex } from './words';

/** Turns the rows of one sheet into what they mean, and notes every part that it can't take. */
export class RowReader {
  private cells: readonly string[] = [];
  private place: Place = { sheet: '', line: 0 };
  private who = '';
  // A long sheet repeats the same few hundred values.
  private readonly weightIn = {
    kg: remembered((cell: string) => readWeight(cell, 'kg')),
    lb: remembered((cell: string) => readWeight(cell, 'lb')),
  };
  private readonly sexOf = remembered(readSex);
  private readonly statusOf = remembered(readExitStatus);
  private readonly unitOf = remembered(unitNamedIn);

  constructor(
    private readonly layout: Layout,
    private readonly vaccines: VaccineDefaults,
    private readonly today: Day,
    private readonly problems: RowProblem[],
  ) {}

  read(cells: readonly string[], place: Place): SheetRow | null {
    [this.cells, this.place, this.who] = [cells, place, ''];
    const ids = {
      tag: this.cell('tag'),
      prefix: this.cell('tagPrefix'),
      eid: this.cell('eid'),
      key: this.cell('key'),
    };
    const identity = this.take(readIdentity(ids, (message) => this.report(message)));
    if (!identity) return null;
    this.who = `${identity.tag}: `;

    const reported = this.problems.length;
    const { entry, weighings } = this.weighings();
    const facts = [...weighings, ...this.vaccination(), ...this.exit()].sort(compareDates);
    facts.push(...this.movement(facts.at(-1)?.date));
    const [first] = facts.sort(compareDates);
    if (!first) return this.problems.length > reported ? null : this.report(this.whyEmpty());

    const [breed, entryPen] = [this.text('breed', 'breed'), this.text('entryPen', 'pen name')];
    const { tag, eid, key } = identity;
    const [firstDay, sex] = [first.date, this.sex()];
    // Such a column may only say yes or no.
    const newTag = /\d/.test(this.cell('newTag'))
      ? this.text('newTag', 'new tag', LIMITS.tagLength)
      : null;
    return { tag, newTag, eid, key, place, facts, firstDay, entry, sex, breed, entryPen };
  }

  private weighings(): { entry: WeighingFact | null; weighings: WeighingFact[] } {
    const hasLeft = this.exitDates().length > 0 && this.status();
    let entry = null as WeighingFact | null;
    const all = this.layout.weights.flatMap((slot): WeighingFact | [] => {
      if (hasLeft && slot.column.role === 'exitWeight') return [];
      const kg = this.weight(slot);
      const date = kg && this.day(slot.date);
      if (!kg || !date) return [];
      const { index: column } = slot.column;
      const fact: WeighingFact = { kind: 'weighing', place: this.place, column, date, kg };
      if (slot.column.role === 'entryWeight' && !(entry && entry.date <= date)) entry = fact;
      return fact;
    });
    // A slip in a later date must not turn the row's gain into a loss.
    const weighings = all.filter(
      ({ date }) => !entry || date >= entry.date || this.report(beforeEntry(date, entry.date)),
    );
    return { entry, weighings };
  }

  private weight({ column, unit }: WeightSlot): number | null {
    const cell = this.cells[column.index] ?? '';
    if (isBlank(cell)) return null;
    const named = this.cell('unit');
    const cellUnit = isBlank(named) || this.layout.hasDoseUnit ? unit : this.unitOf(named);
    if (!cellUnit) return this.report(`${quoted(named)} is not kg or lb`);
    const kg = this.weightIn[cellUnit](cell);
    const isOneOfMany = this.layout.weights.length > 1;
    return kg instanceof Unreadable && isOneOfMany
      ? this.report(`${kg.reason} (${column.name})`)
      : this.take(kg);
  }

  private vaccination(): Fact[] {
    const vaccine = this.text('vaccine', 'vaccine name');
    const date = vaccine && this.day(this.layout.eventDate);
    if (!vaccine || !date) return [];
    const amount = (role: 'dose' | 'withdrawal', read: typeof readDose): number | null => {
      const cell = this.cell(role);
      const unit =
        role === 'dose' && this.layout.hasDoseUnit && !/\D$/.test(cell) ? this.cell('unit') : '';
      return isBlank(cell)
        ? (this.vaccines[role].get(vaccine) ?? this.report(`No ${role} for ${vaccine}`))
        : this.take(read(isBlank(unit) ? cell : `${cell} ${unit}`));
    };
    const doseMl = amount('dose', readDose);
    const withdrawalDays = amount('withdrawal', readWithdrawal);
    if (doseMl === null || withdrawalDays === null) return [];
    const batchNo = this.text('batch', 'batch number', LIMITS.tagLength);
    const route = this.text('route', 'route', LIMITS.tagLength);
    const dose = { vaccine, doseMl, withdrawalDays, batchNo, route };
    return [{ kind: 'vaccination', place: this.place, date, ...dose }];
  }

  private exit(): Fact[] {
    const [dated, rival] = this.exitDates();
    const status = this.status();
    if (rival) this.report('It has two exit dates, so it is not marked sold or dead');
    else if (status && !dated) this.report(`Not marked ${status}, as the row has no exit date`);
    else if (!status && dated)
      this.report('It has an exit date, but stays on the farm as it is not marked sold or dead');
    const date = status && dated && this.day(dated);
    if (!status || !date) return [];
    const slot = this.layout.weights.find(
      ({ column }) => column.role === 'exitWeight' && !isBlank(this.cells[column.index] ?? ''),
    );
    return [{ kind: 'exit', place: this.place, date, status, kg: slot ? this.weight(slot) : null }];
  }

  private exitDates(): ExitSlot[] {
    return this.layout.exits.filter(({ column }) => !isBlank(this.cells[column] ?? ''));
  }

  private status(): Exit['status'] | null {
    const [dated, rival] = this.exitDates();
    return rival ? null : (this.statusOf(this.cell('status')) ?? dated?.status ?? null);
  }

  /** A plain "Pen" is where the animal was on the row's last day. */
  private movement(lastDay: Day | undefined): Fact[] {
    const { eventDate, index } = this.layout;
    const destination = this.text('toPen', 'pen name');
    const pen = this.text('pen', 'pen name');
    const to = destination ?? (index.toPen === undefined || lastDay ? pen : null);
    const isListed = eventDate && (destination || (!lastDay && index.vaccine === undefined));
    const date = to && (isListed ? this.day(eventDate) : lastDay);
    if (!to || !date) return [];
    const from = this.text('fromPen', 'pen name') ?? (destination && pen);
    return [
      { kind: 'movement', place: this.place, date, from, to, isImplied: !destination && !!lastDay },
    ];
  }

  private whyEmpty(): string {
    const { weights, index } = this.layout;
    if (weights.length > 0) return 'No weight';
    if (index.vaccine !== undefined) return 'No vaccine';
    return index.exitDate === undefined ? 'No pen' : 'No exit date';
  }

  private day(source: DateSource | null): Day | null {
    const text = !source ? '' : 'text' in source ? source.text : (this.cells[source.column] ?? '');
    const read = this.layout.days.get(text);
    if (!read) return this.report(isBlank(text) ? 'No date' : `${quoted(text)} is not a date`);
    const day = this.take(read);
    return day && day > this.today ? this.report(`${formatDay(day)} is in the future`) : day;
  }

  private sex(): Animal['sex'] {
    const cell = this.cell('sex');
    if (isBlank(cell) || /^unknown$/i.test(cell)) return null;
    return (
      this.sexOf(cell) ??
      this.report(`Sex is left unknown, as ${quoted(cell)} is not male or female`)
    );
  }

  private text(role: ColumnRole, noun: string, limit: number = LIMITS.nameLength): string | null {
    const cell = this.cell(role);
    if (cell === '' || (isBlank(cell) && !this.cell('key'))) return null;
    if (cell.length <= limit) return cell;
    const why = `it can have at most ${limit} characters`;
    return this.report(`The ${noun} ${quoted(cell)} is left out: ${why}`);
  }

  private cell(role: ColumnRole): string {
    const column = this.layout.index[role];
    return column === undefined ? '' : (this.cells[column] ?? '');
  }

  private take<Value>(value: Value | Unreadable): Value | null {
    return value instanceof Unreadable ? this.report(value.reason) : value;
  }

  private report(message: string): null {
    this.problems.push({ ...this.place, message: this.who + message });
    return null;
  }
}
