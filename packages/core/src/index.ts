// What the app, the device and the server may use. All else is private to this package.

// Values
export { LIMITS } from './limits';
export { chunks, pushTo, remembered } from './values/collections';
export {
  addDays,
  dayFromNumber,
  dayNumber,
  daysBetween,
  formatDay,
  lastDayOf,
  localDay,
  type Day,
} from './values/day';
export { deriveId } from './values/derived-id';
export {
  formatFeedKg,
  formatPercent,
  formatPrice,
  formatTotalKg,
  signed,
} from './values/feed-amounts';
export { formatMoney, withoutThousands } from './values/money';
export { counted, fixed, formatAdg, formatGain, formatKg, NO_FIGURE, round } from './values/number';
export { penLabel } from './values/pen-label';
export { compareText, nameTags, naturalKey, tagKey, withoutScan } from './values/tag';
export { sum } from './values/totals';

// Records
export {
  animalIdOf,
  ENTITIES,
  ENTITY_NAMES,
  referencesOf,
  type AnimalEventEntity,
  type EditableEntity,
  type Entity,
  type EntityRecord,
  type EventEntity,
  type Reference,
} from './records/entities';
export type { RecordSource } from './records/record-source';
export {
  DIET_TOTAL_MESSAGE,
  isWholeDiet,
  SCHEMAS,
  type Animal,
  type Conflict,
  type Cycle,
  type Diet,
  type EditableRecord,
  type EventRecord,
  type Exit,
  type FeedBatch,
  type Ingredient,
  type Load,
  type Note,
  type Pen,
  type PenFeeding,
  type Records,
  type Revision,
  type SyncedRecord,
  type Weighing,
} from './records/schemas';
export { fieldsAfter, isKnownTo, PROTOCOL_VERSION, withAllFields } from './records/versions';

// Sync
export { isRemoved } from './protocol/apply-event';
export {
  CODE_FOR_OTHER_FARM,
  FARM_CONTENTS,
  hasOtherManager,
  whyMemberIsProtected,
  whyNoResetCode,
} from './protocol/crew-rules';
export { firstPen } from './protocol/first-pen';
export type { LanSetup } from './protocol/lan-setup';
export {
  accountReply,
  changePasswordRequest,
  codeReply,
  createFarmRequest,
  crewOffer,
  crewReply,
  doneReply,
  errorReply,
  farm,
  farmReply,
  healthReply,
  inviteReply,
  inviteRequest,
  invitesReply,
  joinRequest,
  loginRequest,
  member,
  newsDigest,
  newsReply,
  pullQuery,
  pullReply,
  pushReply,
  pushRequest,
  recoverFarmRequest,
  registerRequest,
  resetPasswordRequest,
  SERVER_OUTDATED,
  sessionReply,
  setRoleRequest,
  sharedVersion,
  user,
  type AccountReply,
  type CodeReply,
  type ErrorReply,
  type Farm,
  type FarmReply,
  type InviteReply,
  type Member,
  type NewsReply,
  type PendingInvite,
  type PulledRecords,
  type PullReply,
  type PushReply,
  type SentOperation,
  type SessionReply,
  type User,
} from './protocol/messages';
export { restoredFields } from './protocol/newer-fields';
export {
  isRefusal,
  operationHead,
  readOperation,
  STATUS,
  type Actor,
  type Operation,
  type OperationResult,
  type Role,
} from './protocol/operation';
export { NO_RECORDS, Overlay } from './protocol/overlay';
export { ASK_A_MANAGER, mayAmend } from './protocol/permissions';
export {
  asAbsent,
  commitsNamedBy,
  markOf,
  membersToOffer,
  settleCrewOffer,
  userIdFor,
} from './protocol/recovery';
export { includesVersion, lostRevisions } from './protocol/revisions';
export { settlePush, type Ledger } from './protocol/settle-push';
export { detailsLostTo, IMPORTED_TWICE } from './protocol/twin-imports';

// The herd and its figures
export {
  bulkActionOf,
  findBulkAction,
  listBulkActions,
  type BulkAction,
  type BulkActionKey,
} from './herd/bulk-actions';
export { deletedAnimals } from './herd/deleted-animals';
export { explainFlag, FLAG_TITLES, flagsOf, pageFlagsOf, type Flag } from './herd/flags';
export { penAverages, totalWeight } from './herd/group-weights';
export {
  describeGain,
  describeWeight,
  growthBetween,
  isLoss,
  MIN_ADG_DAYS,
  type Growth,
  type Weight,
} from './herd/growth';
export {
  HEAD_COUNT_LINES,
  headCount,
  usualPeriods,
  type HeadCount,
  type HeadCountLine,
  type Period,
} from './herd/head-count';
export { Herd } from './herd/herd';
export { HerdAnimal } from './herd/herd-animal';
export {
  filterAnimals,
  groupByPen,
  headCounts,
  isDue,
  isLosingWeight,
  productsGiven,
  vaccineBatches,
  type HerdFilter,
  type PenGroup,
  type VaccineBatch,
  type WeightRange,
} from './herd/herd-list';
export { compareTags, sortAnimals, type HerdOrder } from './herd/herd-order';
export { searchAnimals, searchNotes } from './herd/herd-search';
export type { Bar } from './herd/histogram';
export { describeMove, penAfterMove } from './herd/later-moves';
export {
  animalsInLoad,
  earlierWeightsNote,
  listLoads,
  loadKg,
  loadName,
  loadOf,
  partiesOf,
  type LoadKind,
} from './herd/loads';
export { pickAnimal } from './herd/pick-animal';
export { finishDateOf, isReady, targetKgOf, weightToday } from './herd/readiness';
export { repeatsOf, type Repeat } from './herd/repeats';
export { saleWarningOf } from './herd/sale-withdrawals';
export { summariseAnimal } from './herd/summarise-animal';
export type { AnimalStatus, AnimalSummary, Summaries } from './herd/summary';
export { describeEvent, timelineOf, type AnimalEvent, type TimelineItem } from './herd/timeline';
export {
  weighDay,
  weighDays,
  type WeighDayHeading,
  type WeighDayPart,
  type Weighed,
  type WeighedGroup,
} from './herd/weigh-day';
export { describeRange, WEIGH_DAY_PARTS, weighDayPage } from './herd/weigh-day-page';
export type { Withdrawal } from './herd/withdrawal';

// Commands
export {
  addAnimal,
  deleteAnimal,
  editAnimal,
  restoreAnimal,
  type NewAnimalForm,
} from './commands/animals';
export {
  assignToCycle,
  describeUnweighed,
  leaving,
  leavingUnweighed,
  seemsMisassigned,
} from './commands/assign-to-cycle';
export {
  activeDiets,
  plannedLines,
  removeBatch,
  saveBatch,
  type BatchForm,
  type PlannedLine,
} from './commands/batches';
export { redateBulkAction, undoBulkAction } from './commands/bulk-actions';
export type { CommandContext } from './commands/context';
export {
  correctCycleChange,
  correctExit,
  correctMovement,
  correctNote,
  correctVaccination,
  correctWeighing,
  removeEvent,
} from './commands/corrections';
export {
  closeCycle,
  deleteCycle,
  openCycles,
  remainingInCycle,
  reopenCycle,
  saveCycle,
  type CycleForm,
} from './commands/cycles';
export {
  deleteDiet,
  dietTotal,
  saveDiet,
  setDietActive,
  type DietForm,
  type DietItemForm,
} from './commands/diets';
export { correct, create, edit, remove, type Draft, type NewFields } from './commands/drafts';
export { acknowledgeSale, exitAnimals, undoExit, withdrawalsAtSale } from './commands/exits';
export {
  keepRepeatedFeedings,
  removeFeeding,
  saveFeeding,
  type FeedingForm,
} from './commands/feedings';
export { FormReader } from './commands/form-reader';
export { deleteIngredient, saveIngredient, type IngredientForm } from './commands/ingredients';
export { describeAmount, setLoadAmount, type LoadAmountForm } from './commands/load-amount';
export { editLoad, putInLoad } from './commands/loads';
export { likelyWearer, mergeAnimals, previewMerge, separateAnimal } from './commands/merge';
export { keepFlaggedAnimal, leaveDeleted } from './commands/mistaken-animal';
export { addNote, usedNotes } from './commands/notes';
export { recordForMany, recordPass } from './commands/pass';
export { addPen, archivePen, editPen, reopenPen, restorePen } from './commands/pens';
export {
  plan,
  problemsOf,
  reject,
  toOperations,
  WHOLE_FORM,
  type Plan,
  type Problem,
  type ReadyPlan,
} from './commands/plan';
export { renameAnimal, retagAnimal } from './commands/tags';
export { asTyped, readTypedDay, readTypedNumber, typedNumberOrNull } from './commands/typed-values';
export { undo } from './commands/undo';
export { usedVaccines } from './commands/used-vaccines';
export {
  BLANK_VACCINE,
  readVaccines,
  vaccineForm,
  vaccineKey,
  type VaccineForm,
} from './commands/vaccine-form';

// The chute
export { daysWork, stillToDo, type Visit } from './chute/days-work';
export { findAnimal, type Offer } from './chute/find-animal';
export { endsScan, shownText } from './chute/keys';
export { advance } from './chute/machine';
export { describeGains, passOutcome, type PassOutcome } from './chute/pass-outcome';
export {
  describeJobs,
  isSetUp,
  nextArrival,
  passDay,
  passForm,
  readPassSetup,
  receivingBy,
  sortRuleOf,
  WEIGHING_ONLY,
  withJob,
  type Job,
  type PassSetup,
} from './chute/pass-setup';
export { previewPass, weightBy } from './chute/preview';
export { MAX_BANDS, readSortRule, tallyBands, type SortForm } from './chute/sorting';
export {
  NO_WORK,
  openChute,
  readWork,
  storedWork,
  type ChuteEvent,
  type ChuteState,
  type Identity,
  type LastPass,
  type Stop,
  type StopChoice,
  type Transition,
} from './chute/state';
export { describeOffer } from './chute/stops';

// Feed and reports
export type { DailyDryMatter } from './feed/allocation';
export {
  currentBatches,
  deviationOf,
  kgLeftIn,
  MAX_DEVIATION_PERCENT,
  mixOf,
  type Deviation,
} from './feed/batch';
export { feedFlagsOf, type FeedFlag } from './feed/feed-flags';
export { dryMatterEaten } from './feed/feed-log';
export { deliveredOn, unfedPenIds } from './feed/feed-round';
export { headInPen } from './feed/stays';
export { cyclePage } from './reports/cycle-page';
export { comparedReadings, cycleReadings, describeCycle } from './reports/cycle-readings';
export { summariseCycle, type CycleSummary } from './reports/cycle-summary';
export { animalFeed, NO_FEED, type AnimalFeedFigures } from './reports/feed-figures';
export {
  animalReadings,
  batchReadings,
  EFFICIENCY_UNIT,
  FEED_LABELS,
  feedReadings,
} from './reports/feed-readings';
export { feedReport } from './reports/feed-report';
export { isKnown, isMissing } from './reports/figure';
export { closeoutPage } from './reports/load-closeout';
export { byPen, penOutlook, type PenOutlook } from './reports/outlook';
export {
  groupProfit,
  hasPrices,
  loadTotal,
  missingPrices,
  profitOf,
  reportProfit,
  type GroupProfit,
  type MissingPrice,
  type Profit,
} from './reports/profit';
export { MOVED_ON_NOTE, profitPerHeadReading, profitReadings } from './reports/profit-readings';
export { bottomOf, rank, type RankBy, type Ranked } from './reports/ranking';
export type { Reading } from './reports/reading';
export { animalsOnFeed, reportOn, type Report, type ReportScope } from './reports/report';
export {
  deathsNote,
  describeDates,
  growthReadings,
  rankedReading,
  UNSYNCED_NOTE,
} from './reports/report-readings';

// Pages to print, and spreadsheets
export { loadLines, loadSheetPage } from './print/load-sheet';
export { tableToCsv, toCsv, type ExportTable } from './sheets/export/export-table';
export { farmTables, recordTable } from './sheets/export/farm-tables';
export { herdListTable, type ExportSource } from './sheets/export/herd-tables';
export { RECORD_SHEETS, SHEET_ENTITIES } from './sheets/export/record-sheets';
export {
  salesOf,
  treatmentRecordPage,
  treatmentsOf,
  type TreatedAnimal,
} from './sheets/export/treatment-record';
export type { AnimalChange } from './sheets/import/animal-change';
export { whyNoImport } from './sheets/import/every-import';
export { planImport } from './sheets/import/import-plan';
export { describeLikeNotes, gatherLikeNotes, type LikeNotes } from './sheets/import/like-notes';
export { describeImport, pastImports } from './sheets/import/past-imports';
export { mayBePounds } from './sheets/import/pounds';
export { previewImport, type ImportPreview } from './sheets/import/preview';
export {
  canRestoreInto,
  isOwnWorkbook,
  planRestoration,
  readRestoration,
  type Restoration,
} from './sheets/import/restore-farm';
export {
  describeCounts,
  displacedEntry,
  summarise,
  type EntityCounts,
  type ImportSummary,
} from './sheets/import/summary';
export { undoImport } from './sheets/import/undo-import';
export { UNKNOWN_TAG } from './sheets/import/unknown-tags';
export type { Answerer, AskedQuestion, Question as SheetQuestion } from './sheets/questions';
export { COLUMN_ROLES } from './sheets/read/headings';
export { readText } from './sheets/read/read-text';
export { describePlace, type RowProblem } from './sheets/read/sheet-row';
export { checkFileSize, SHEET_LIMITS, SheetError, type Table } from './sheets/table';
