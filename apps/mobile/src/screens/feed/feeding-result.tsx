import {
  counted,
  dryMatterEaten,
  formatFeedKg,
  headInPen,
  mixOf,
  NO_FIGURE,
  readTypedDay,
  typedNumberOrNull,
  type FeedBatch,
  type FeedingForm,
  type Herd,
} from '@tallybook/core';
import { useMemo, type ReactNode } from 'react';

import { LiveResult } from '@/components';

interface Props {
  readonly herd: Herd;
  readonly batch?: FeedBatch;
  readonly form: FeedingForm;
}

const LABEL = 'Dry matter per animal';

export function FeedingResult({ herd, batch, form }: Props): ReactNode {
  const { penId, date } = form;
  // The compiler would count again for each digit of the weight.
  const head = useMemo(() => {
    const day = readTypedDay(date);
    return penId && day && herd.records.complete ? headInPen(herd, penId, day) : null;
  }, [herd, penId, date]);
  const deliveredKg = typedNumberOrNull(form.deliveredKg);
  const leftoverKg = typedNumberOrNull(form.leftoverKg.trim() || '0');
  if (!batch || head === null || deliveredKg === null || leftoverKg === null) {
    return <LiveResult label={LABEL} value={NO_FIGURE} />;
  }
  const dmKg = dryMatterEaten({ deliveredKg, leftoverKg }, mixOf(batch.lines));
  return head === 0 ? (
    <LiveResult
      danger
      label={LABEL}
      value={NO_FIGURE}
      note={`The pen is empty that day, so ${formatFeedKg(dmKg)} will be unallocated`}
    />
  ) : (
    <LiveResult
      label={LABEL}
      value={formatFeedKg(dmKg / head)}
      note={`${formatFeedKg(dmKg)} for ${counted(head, 'animal')}`}
    />
  );
}
