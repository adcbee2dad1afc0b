/** The title of each question that a command may ask, by its code. */
const TITLES = {
  unusualWeight: 'Confirm unusual weight',
  alreadyWeighed: 'Already weighed',
  alreadyVaccinated: 'Already vaccinated',
  samePen: 'Same pen',
  sameJobs: 'The same jobs today?',
  backToToday: 'The date is back to today',
  replaceEid: 'Replace its EID?',

  tagInUse: 'Its tag is in use',
  eidInUse: 'Its EID is in use',
  penArchived: 'Its pen is archived',
  cycleClosed: 'Its cycle is closed',
  eidsDiffer: 'Their EIDs differ',
  removeEntry: 'Remove its entry weight?',
  saleInWithdrawal: 'Sell within withdrawal?',
  withdrawalsUnknown: 'Withdrawals are not known yet',
  laterRecords: 'Records after this date',
  sharesTotal: "Part of this load's amount?",

  unusualDryMatter: 'Confirm unusual dry matter',
  unusualAmount: 'Confirm unusual amount',
  leftoversExceed: 'More left over than delivered',
  secondFeeding: 'Record a second feeding?',
  batchUsedUp: 'More than the batch held',
  batchNotMixed: 'Fed before it was mixed?',
  notWeighed: 'Change cycle without weighing?',
  removeFeeding: 'Remove this feeding?',
  removeBatch: 'Remove this batch?',
  delete: 'Delete it?',

  maybePounds: 'Are these weights in kilograms?',
  secondRecord: 'Add a second record of the day?',
  correctFromSheet: 'Correct these records?',
  undoImport: 'Undo this import?',
} as const;

export type QuestionCode = keyof typeof TITLES;

/** Something allowed but unlikely, which the user must confirm before the plan is saved. */
export interface Confirmation {
  readonly code: QuestionCode;
  readonly title: string;
  readonly message: string;
}

export function question(
  code: QuestionCode,
  message: string,
  title: string = TITLES[code],
): Confirmation {
  return { code, title, message };
}

/** One question of each kind, with a line for each time that it came up. */
export function askTogether(questions: readonly Confirmation[]): Confirmation[] {
  const byCode = new Map<QuestionCode, Confirmation>();
  for (const asked of questions) {
    const earlier = byCode.get(asked.code);
    const message = earlier ? `${earlier.message}\n${asked.message}` : asked.message;
    byCode.set(asked.code, { ...asked, message });
  }
  return [...byCode.values()];
}
