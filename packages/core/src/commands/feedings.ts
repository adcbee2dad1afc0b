import { currentBatches, mixOf } from '../feed/batch';
import { feedEaten } from '../feed/feed-log';
import { headInPen } from '../feed/stays';
import type { Herd } from '../herd/herd';
import type { PenFeeding } from '../records/schemas';
import { formatDay } from '../values/day';
import { formatFeedKg } from '../values/feed-amounts';
import { counted } from '../values/number';
import { readOpenPen } from './animal-guards';
import type { CommandContext } from './context';
import { correct, create, remove } from './drafts';
import { FormReader } from './form-reader';
import { refuse, type Plan } from './plan';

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
  const { herd } = context;
  const before = id === undefined ? undefined : standingFeeding(herd, id);
  if (id !== undefined && !before) return refuse('changedSince');
  const reader = new FormReader(context);
  if (form.penId !== before?.penId) readOpenPen(reader, herd, 'penId', form.penId);
  const fields: FeedingFields = {
    penId: form.penId ?? '',
    batchId: readBatchId(reader, herd, form.batchId, before),
    date: reader.eventDay('date', form.date),
    deliveredKg: reader.number('deliveredKg', 'Amount delivered', form.deliveredKg),
    leftoverKg: reader.optionalNumber('leftoverKg', 'Leftovers', form.leftoverKg) ?? 0,
  };
  if (fields.deliveredKg === 0 && fields.leftoverKg === 0) {
    reader.fail('deliveredKg', 'Amount delivered must be above 0');
  }
  confirmUnlikely(reader, herd, fields, before);
  confirmOverfed(reader, herd, fields);
  return reader.plan([
    before
      ? correct(context, 'penFeeding', before, fields)
      : [create(context, 'penFeeding', fields)],
  ]);
}

export function removeFeeding(context: CommandContext, id: string): Plan {
  const feeding = standingFeeding(context.herd, id);
  if (!feeding) return refuse('changedSince');
  const reader = new FormReader(context);
  reader.confirm('removeFeeding', 'Its dry matter will no longer count in any figure.');
  return reader.plan([[remove('penFeeding', feeding)]]);
}

function standingFeeding(herd: Herd, id: string): PenFeeding | undefined {
  return herd.events('penFeeding').find((feeding) => feeding.id === id);
}

/** The version that stands, even if the batch was corrected while the form was open. */
function readBatchId(
  reader: FormReader,
  herd: Herd,
  id: string | null,
  before?: PenFeeding,
): string {
  const versions = currentBatches(herd);
  const batch = id === null ? undefined : versions.get(id);
  if (before && batch === versions.get(before.batchId)) return before.batchId;
  if (!batch || batch.deleted) reader.fail('batchId', 'Choose a batch');
  return batch?.id ?? '';
}

function confirmUnlikely(
  reader: FormReader,
  herd: Herd,
  { penId, date, deliveredKg, leftoverKg }: FeedingFields,
  before?: PenFeeding,
): void {
  if (leftoverKg > deliveredKg) {
    reader.confirm(
      'leftoversExceed',
      `This feeding will count as ${formatFeedKg(deliveredKg - leftoverKg)}, taken off the pen's total.`,
    );
  }
  const isSame = (other: PenFeeding): boolean =>
    other.date === date && other.penId === penId && other.deliveredKg === deliveredKg;
  if (!before && herd.events('penFeeding').some(isSame)) {
    reader.confirm(
      'secondFeeding',
      `${herd.nameOf('pen', penId)} already has a feeding of ${formatFeedKg(deliveredKg)} on ` +
        `${formatDay(date)}. Both will count.`,
    );
  }
}

function confirmOverfed(reader: FormReader, herd: Herd, feeding: FeedingFields): void {
  const batch = currentBatches(herd).get(feeding.batchId);
  if (!batch || !herd.records.complete) return;
  const head = headInPen(herd, feeding.penId, feeding.date);
  const { dmKg } = feedEaten(feeding, mixOf(batch.lines));
  if (head > 0 && dmKg / head > MOST_DM_KG_A_HEAD) {
    reader.confirm(
      'unusualAmount',
      `${formatFeedKg(feeding.deliveredKg)} for ${counted(head, 'animal')} is ` +
        `${formatFeedKg(dmKg / head)} of dry matter a head, far more than cattle eat in a day.`,
    );
  }
}
