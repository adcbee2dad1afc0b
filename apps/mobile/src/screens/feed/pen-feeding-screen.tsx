import {
  addDays,
  asTyped,
  counted,
  currentBatches,
  deliveredOn,
  formatDay,
  formatFeedKg,
  kgLeftIn,
  readTypedDay,
  removeFeeding,
  saveFeeding,
  unfedPenIds,
  type Day,
  type FeedBatch,
  type FeedingForm,
  type Herd,
  type PenFeeding,
} from '@tallybook/core';
import { useMemo, type ReactNode } from 'react';

import { DateField, SelectField, TextField, type Choice } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { penChoices } from '@/shared/choices';
import { FormPage } from '@/shared/form-page';
import { RemoveButton } from '@/shared/remove-button';
import { soleId } from '@/shared/sole-id';
import { useForm, useLiveHerd } from '@/state';

import { describeMix } from './feed-log-items';
import { FeedingResult } from './feeding-result';
import { NextFeedStepPage } from './next-feed-step';
import { useFormDay } from './use-form-day';

function typedFeeding(herd: Herd, feeding?: PenFeeding, batchId?: string): FeedingForm {
  const { today } = herd;
  const todaysBatches = herd.events('feedBatch').filter(({ date }) => date === today);
  return {
    penId: feeding?.penId ?? unfedPenIds(herd, today)[0] ?? soleId(herd.openPens),
    batchId: feeding?.batchId ?? batchId ?? soleId(todaysBatches),
    date: feeding?.date ?? today,
    deliveredKg: asTyped(feeding?.deliveredKg),
    leftoverKg: asTyped(feeding?.leftoverKg),
  };
}

/** Newest first. A feeding's own batch is offered even if it has been removed since. */
function batchChoices(herd: Herd, chosen?: FeedBatch): Choice<string>[] {
  return [...herd.events('feedBatch'), ...(chosen?.deleted ? [chosen] : [])]
    .reverse()
    .map((batch) => ({
      value: batch.id,
      label: `${herd.nameOf('diet', batch.dietId)} · ${formatDay(batch.date)}`,
      meta: describeMix(batch),
    }));
}

/** What the driver needs in view: the pens to go, the feed on the wagon, and the last amount. */
function roundHints(
  herd: Herd,
  day: Day | null,
  penId: string | null,
  batch?: FeedBatch,
  feedingId?: string,
): Partial<Record<'pen' | 'batch' | 'delivered', string>> {
  if (day === null) return {};
  const toFeed = unfedPenIds(herd, day).length;
  const fedKg = penId && !feedingId ? deliveredOn(herd, penId, day) : null;
  const lastKg = penId ? deliveredOn(herd, penId, addDays(day, -1)) : null;
  const leftKg = batch && kgLeftIn(herd, batch, feedingId);
  const toGo = toFeed === 0 ? 'Every pen is fed' : `${counted(toFeed, 'pen')} to feed`;
  const dayBefore = day === herd.today ? 'Yesterday' : 'The day before';
  return {
    pen: fedKg === null ? toGo : `Already fed ${formatFeedKg(fedKg)}. ${toGo}`,
    batch: leftKg === undefined ? undefined : `${formatFeedKg(Math.max(0, leftKg))} left`,
    delivered: lastKg === null ? undefined : `${dayBefore}: ${formatFeedKg(lastKg)}`,
  };
}

export function PenFeedingScreen({ route }: ScreenProps<'PenFeeding'>): ReactNode {
  const { feedingId: id, fromBatchId } = route.params ?? {};
  const herd = useLiveHerd();
  const before = id === undefined ? undefined : herd.records.get('penFeeding', id);
  const form = useForm(() => typedFeeding(herd, before, fromBatchId));
  const { today, dateOn, field: dateField } = useFormDay(form, !!id);
  const values = { ...form.values, date: dateOn(today) };
  const { penId, date } = values;
  const batch = currentBatches(herd).get(values.batchId ?? '');
  const batches = useMemo(() => batchChoices(herd, batch), [herd, batch]);
  const hints = useMemo(
    () => roundHints(herd, readTypedDay(date), penId, batch, id),
    [herd, date, penId, batch, id],
  );

  async function save(): Promise<void> {
    const saved = await form.run(
      (context) => saveFeeding(context, { ...values, date: dateOn(context.today) }, id),
      { done: `Feeding saved for ${herd.nameOf('pen', penId ?? '')}`, undoable: true },
    );
    if (!saved) return;
    if (id) return form.leave();
    // The wagon goes on to the next pen with the same batch.
    const next = unfedPenIds(herd, readTypedDay(date) ?? today, penId).find((pen) => pen !== penId);
    form.set('penId', next ?? soleId(herd.openPens));
    form.set('deliveredKg', '');
    form.set('leftoverKg', '');
    if (next) form.focus('deliveredKg');
  }

  if (batches.length === 0) return <NextFeedStepPage title="Pen feeding" />;
  return (
    <FormPage
      title={id ? 'Correct feeding' : 'Pen feeding'}
      form={form}
      unsaved={id ? form.dirty : values.deliveredKg + values.leftoverKg !== ''}
      onSave={save}
    >
      <SelectField
        label="Pen"
        hint={id ? undefined : hints.pen}
        choices={penChoices(herd, before?.penId)}
        {...form.choice('penId')}
      />
      <SelectField
        label="Batch"
        hint={hints.batch}
        choices={batches}
        {...form.choice('batchId')}
        value={batch?.id}
      />
      <TextField
        label="Delivered"
        hint={hints.delivered}
        unit="kg"
        inputMode="decimal"
        onSubmitEditing={() => form.focus('leftoverKg')}
        {...form.text('deliveredKg')}
      />
      <TextField
        label="Leftovers from the day before"
        unit="kg"
        inputMode="decimal"
        placeholder="0"
        onSubmitEditing={save}
        {...form.text('leftoverKg')}
      />
      <FeedingResult herd={herd} batch={batch} form={values} />
      <DateField label="Date" {...dateField} />
      {id && (
        <RemoveButton
          verb="Remove"
          noun="feeding"
          command={(context) => removeFeeding(context, id)}
          onRemoved={form.leave}
        />
      )}
    </FormPage>
  );
}
