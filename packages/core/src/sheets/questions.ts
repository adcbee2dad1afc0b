export type QuestionKind =
  | 'sheet'
  | 'column'
  | 'tag'
  | 'dates'
  | 'year'
  | 'date'
  | 'unit'
  | 'blanks'
  | 'rows'
  | 'status'
  | 'dose'
  | 'withdrawal'
  | 'zeros'
  | 'unknownTag'
  | 'pen'
  | 'sex'
  | 'cycle';

export interface AnswerOption {
  readonly value: string;
  readonly label: string;
  readonly example?: string;
}

/** Something that a file leaves open, or that the user may overrule. */
export interface Question {
  /** The same each time that the same file is read. */
  readonly id: string;
  readonly kind: QuestionKind;
  readonly prompt: string;
  /** The sheet that it is about, where a workbook has several. */
  readonly sheet?: string;
  /** The column, row, tag or vaccine that it is about. */
  readonly subject?: string;
  /** What helps to answer it, mostly cells from the file. */
  readonly example?: string;
  /** A column's cells in the first rows. */
  readonly cells?: readonly string[];
  /** Without options, the answer is typed. A day can be typed beside its options. */
  readonly options?: readonly AnswerOption[];
  /** For a column in doubt, the few options that are worth offering first. */
  readonly likely?: readonly string[];
  /** What holds until the user says otherwise. Without it, the import waits for an answer. */
  readonly assumed?: string;
}

export interface AskedQuestion extends Question {
  /** The answer in force, given or assumed; null while the import waits for one. */
  readonly answer: string | null;
  /** Why the answer that was given won't do. */
  readonly problem?: string;
}

/** The screen answers from what the user has chosen, and the command line from its options. */
export type Answerer = (question: Question) => string | undefined;

/** What casts doubt on a column. */
export type Doubt = Required<Pick<Question, 'prompt' | 'likely'>>;

/** Puts questions as reading meets them, and keeps them all for the preview. */
export class Interview {
  constructor(
    private readonly answerer: Answerer,
    private readonly questions = new Map<string, AskedQuestion>(),
    private readonly scope: string = '',
    private readonly sheet: string = '',
  ) {}

  /** For the questions about one sheet or a part of it, whose ids must differ from another's. */
  about(position: number, sheet: string): Interview {
    return new Interview(this.answerer, this.questions, `${this.scope}${position}/`, sheet);
  }

  get asked(): AskedQuestion[] {
    return [...this.questions.values()];
  }

  get isWaiting(): boolean {
    return this.asked.some(({ id, answer }) => answer === null && id.startsWith(this.scope));
  }

  /** Takes back what was assumed, so that the user must say. False if they already have. */
  reopen(id: string, doubt: Doubt): boolean {
    const asked = this.questions.get(this.scope + id);
    if (!asked || this.answerer(asked)) return false;
    this.questions.set(asked.id, { ...asked, ...doubt, assumed: undefined, answer: null });
    return true;
  }

  choose(question: Question & { options: readonly AnswerOption[] }): string | null {
    const isOffered = (given: string): boolean => question.options.some((o) => o.value === given);
    return this.ask(question, (given) =>
      isOffered(given) ? given : new Unreadable(`"${given}" is not a choice`),
    );
  }

  ask<Value>(question: Question, read: (given: string) => Value | Unreadable): Value | null {
    const scoped = { ...question, id: this.scope + question.id, sheet: this.sheet };
    const given = this.answerer(scoped)?.trim() || question.assumed;
    const value = given === undefined ? null : read(given);
    const problem = value instanceof Unreadable ? value.reason : undefined;
    const answer = problem === undefined ? (given ?? null) : null;
    // Blocks of rows share a question, and it is open if any one of them needs it answered.
    if (answer === null || !this.questions.has(scoped.id))
      this.questions.set(scoped.id, { ...scoped, answer, problem });
    return value instanceof Unreadable ? null : value;
  }
}

/** Why a cell or an answer can't be taken. */
export class Unreadable {
  constructor(readonly reason: string) {}
}
