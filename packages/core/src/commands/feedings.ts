import { currentBatches, kgLeftIn, MAX_DEVIATION_PERCENT, mixOf } from '../feed/batch';
import { feedFlagsOf, isSameDelivery } from '../feed/feed-flags';
import { dryMatterEaten } from '../feed/feed-log';
import { headInPen } from '../feed/stays';
import type { Herd } from '../herd/herd';
import type { PenFeeding } from '../records/schemas';
import { formatDay } from '../values/day';
import { formatFeedKg, formatTotalKg } from '../values/feed-amounts';
import { counted } from '../values/number';
import { readOpenPen } from './animal-guards';
import type { CommandContext } from './context';
import { correct, create, remove } from './drafts';
import { FormReader } from './form-reader';
import { plan, refuse, type Plan } from './plan';

export interface FeedingForm {
  readonly penId: string | null;
  readonly batchId: string | null;
  readonly date: string;
  readonly deliveredKg: string;
  /** Blank is none. */
  readonly leftoverKg: string;
}

/** Even a heavy steer eats under 20 kg a day, so more than this is likely a digit too many. */
const MOST_DM_KG_A_HEAD = 30;

type FeedingFields = Pick<PenFeeding, keyof FeedingForm>;

/** Records a pen's feeding, or corrects the one with this id. */
export function saveFeeding(context: CommandContext, form: FeedingForm, id?: string): Plan {
  const before = id === undefined ? undefined : currentFeeding(context.herd, id);
  if (id !== undefined && !before) return refuse('changedSince');
  const reader = new FormReader(context);
  if (form.penId !== before?.penId) readOpenPen(reader, 'penId', form.penId);
  const fields: FeedingFields = {
    penId: form.penId ?? '',
    batchId: readBatchId(reader, form.batchId, before),
    date: reader.eventDay('date', form.date),
    deliveredKg: reader.number('deliveredKg', 'Amount delivered', form.deliveredKg),
    leftoverKg: reader.optionalNumber('leftoverKg', 'Leftovers', form.leftoverKg) ?? 0,
  };
  if (fields.deliveredKg === 0 && fields.leftoverKg === 0) {
    reader.fail('deliveredKg', 'Amount delivered must be above 0');
  }
  confirmLeftovers(reader, fields);
  const isRepeat = confirmRepeat(reader, fields, before);
  confirmAgainstBatch(reader, fields, before);
  confirmOverfed(reader, fields);
  return reader.plan([
    before
      ? correct(context, 'penFeeding', before, { ...fields, isRepeat })
      : [create(context, 'penFeeding', { ...fields, isRepeat })],
  ]);
}

/** Settles the flag on a feeding that was recorded twice: the pen really was fed each time. */
export function keepRepeatedFeedings(context: CommandContext, id: string): Plan {
  const flag = feedFlagsOf(context.herd).find(
    ({ kind, records }) => kind === 'twice' && records[0]?.id === id,
  );
  if (flag?.kind !== 'twice') return refuse('changedSince');
  const repeats = flag.records.slice(1);
  return plan(context, [
    repeats.flatMap((feeding) => correct(context, 'penFeeding', feeding, { isRepeat: true })),
  ]);
}

export function removeFeeding(context: CommandContext, id: string): Plan {
  const feeding = currentFeeding(context.herd, id);
  if (!feeding) return refuse('changedSince');
  const reader = new FormReader(context);
  reader.confirm('removeFeeding', 'Its dry matter will no longer count in any figure.');
  return reader.plan([[remove('penFeeding', feeding)]]);
}

function currentFeeding(herd: Herd, id: string): PenFeeding | undefined {
  return herd.events('penFeeding').find((feeding) => feeding.id === id);
}

/** The batch's current version, even if it was corrected while the form was open. */
function readBatchId(reader: FormReader, id: string | null, before?: PenFeeding): string {
  const versions = currentBatches(reader.herd);
  const batch = id === null ? undefined : versions.get(id);
  if (before && batch === versions.get(before.batchId)) return before.batchId;
  if (!batch || batch.deleted) reader.fail('batchId', 'Choose a batch');
  return batch?.id ?? '';
}

function confirmLeftovers(reader: FormReader, { deliveredKg, leftoverKg }: FeedingFields): void {
  if (leftoverKg <= deliveredKg) return;
  reader.confirm(
    'leftoversExceed',
    `This feeding will count as ${formatFeedKg(deliveredKg - leftoverKg)}, taken off the pen's total.`,
  );
}

/** Gives the feeding's `isRepeat`. */
function confirmRepeat(
  reader: FormReader,
  feeding: FeedingFields,
  before?: PenFeeding,
): boolean | null {
  const { herd } = reader;
  if (before && isSameDelivery(before, feeding)) return before.isRepeat;
  if (!herd.events('penFeeding').some((other) => isSameDelivery(other, feeding))) return false;
  reader.confirm(
    'secondFeeding',
    `${herd.nameOf('pen', feeding.penId)} already has a feeding of ` +
      `${formatFeedKg(feeding.deliveredKg)} on ${formatDay(feeding.date)}. Both will count.`,
  );
  return true;
}

function confirmAgainstBatch(
  reader: FormReader,
  { batchId, date, deliveredKg }: FeedingFields,
  before?: PenFeeding,
): void {
  const batch = currentBatches(reader.herd).get(batchId);
  if (!batch) return;
  const old = before?.batchId === batchId ? before : undefined;
  if (date < batch.date && date !== old?.date) {
    reader.confirm(
      'batchNotMixed',
      `This batch was mixed on ${formatDay(batch.date)}, after ${formatDay(date)}.`,
    );
  }
  const { loadedKg } = mixOf(batch.lines);
  const fedKg = loadedKg - kgLeftIn(reader.herd, batch, before?.id) + deliveredKg;
  // The wagon's scale and the mixer's never quite agree.
  const isOver = fedKg > loadedKg * (1 + MAX_DEVIATION_PERCENT / 100);
  if (isOver && deliveredKg > (old?.deliveredKg ?? 0)) {
    reader.confirm(
      'batchUsedUp',
      `This makes ${formatTotalKg(fedKg)} fed from a batch of ${formatTotalKg(loadedKg)}.`,
    );
  }
}

function confirmOverfed(reader: FormReader, feeding: FeedingFields): void {
  const batch = currentBatches(reader.herd).get(feeding.batchId);
  if (!batch || !reader.herd.records.complete) return;
  const head = headInPen(reader.herd, feeding.penId, feeding.date);
  const dmKg = dryMatterEaten(feeding, mixOf(batch.lines));
  if (head > 0 && dmKg / head > MOST_DM_KG_A_HEAD) {
    reader.confirm(
      'unusualAmount',
      `${formatFeedKg(feeding.deliveredKg)} for ${counted(head, 'animal')} is ` +
        `${formatFeedKg(dmKg / head)} of dry matter a head, far more than cattle eat in a day.`,
    );
  }
}
