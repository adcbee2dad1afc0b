import { formatDay, readTypedDay, type Day } from '@tallybook/core';
import type { DateStatus } from '@tallybook/device';
import { useState, type ReactNode } from 'react';

import { AppText, Dialog, PillButton, TextField } from '@/components';
import { buzz } from '@/platform/haptics';
import { playSound } from '@/platform/sound';
import { useDateStatus, useDevice, useForm } from '@/state';

const NOT_A_DATE = "Not a date, and not recorded. Give today's date first.";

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
  const [wasRefused, setWasRefused] = useState(false);
  const typed = readTypedDay(form.values.date);
  const { phoneDay, serverDay, knownDay } = status;
  const days = typed ? [typed] : [phoneDay, serverDay ?? knownDay];
  const choices = [...new Set(days)].filter((day): day is Day => day !== null);

  // A tag reader goes on typing. The field comes first and keeps the focus through a reader's Enter
  // or Tab, so that the next Enter chooses no date.
  function refuseOtherText(): void {
    if (typed || form.values.date === '') return;
    form.set('date', '');
    form.focus('date');
    setWasRefused(true);
    playSound('stopped');
    buzz('error');
  }
  return (
    <Dialog title="What is today's date?">
      <AppText tone="muted">{`${explain(status)} Records and withdrawals go by your answer.`}</AppText>
      <TextField
        label="Type it, or choose below"
        placeholder="YYYY-MM-DD"
        keyboardType="numbers-and-punctuation"
        onSubmitEditing={refuseOtherText}
        onBlur={refuseOtherText}
        {...form.text('date')}
        error={wasRefused && !typed ? NOT_A_DATE : undefined}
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
