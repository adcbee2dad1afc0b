import { formatDay, readTypedDay, type Day } from '@tallybook/core';
import type { DateStatus } from '@tallybook/device';
import type { ReactNode } from 'react';

import { AppText, Dialog, PillButton, TextField } from '@/components';
import { useDateStatus, useDevice, useForm } from '@/state';

/** Stands over the app while today's date is in doubt, as every record and withdrawal needs it. */
export function DateQuestion(): ReactNode {
  const status = useDateStatus();
  return status.isInDoubt && <DateDialog status={status} />;
}

function explain({ phoneDay, serverDay, knownDay }: DateStatus): string {
  const phone = `This phone says ${formatDay(phoneDay)}`;
  if (serverDay) return `${phone}, but the farm's server says ${formatDay(serverDay)}.`;
  return knownDay ? `${phone}, and was last used on ${formatDay(knownDay)}.` : `${phone}.`;
}

function DateDialog({ status }: { readonly status: DateStatus }): ReactNode {
  const device = useDevice();
  const form = useForm({ date: '' });
  const typed = readTypedDay(form.values.date);
  const { phoneDay, serverDay, knownDay } = status;
  const days = typed ? [typed] : [phoneDay, serverDay ?? knownDay];
  const choices = [...new Set(days)].filter((day): day is Day => day !== null);
  // The field comes first and so takes the focus: a tag reader's stray Enter chooses nothing.
  return (
    <Dialog title="What is today's date?">
      <AppText tone="muted">{`${explain(status)} Records and withdrawals go by your answer.`}</AppText>
      <TextField
        label="Type it, or choose below"
        placeholder="YYYY-MM-DD"
        keyboardType="numbers-and-punctuation"
        {...form.text('date')}
      />
      {choices.map((day) => (
        <PillButton
          key={day}
          chute
          kind="outlined"
          label={`Today is ${formatDay(day)}`}
          onPress={() => device.answerDate(day)}
        />
      ))}
    </Dialog>
  );
}
