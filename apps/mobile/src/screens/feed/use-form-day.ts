import type { Day } from '@tallybook/core';
import { useState } from 'react';

import { useToday, type Form } from '@/state';

interface FormDay {
  readonly today: Day;
  /** The date to show, and to save, on a given day. */
  readonly dateOn: (today: Day) => string;
  /** Props for the `DateField`. */
  readonly field: ReturnType<Form<{ date: string }>['text']> & { readonly today: Day };
}

/** A new record's date, which goes back to today if the form is left open overnight. */
export function useFormDay(
  form: Pick<Form<{ date: string }>, 'values' | 'text'>,
  isCorrection: boolean,
): FormDay {
  const today = useToday();
  const [typedOn, setTypedOn] = useState(today);
  const dateOn = (day: Day): string => (isCorrection || day === typedOn ? form.values.date : day);
  const field = form.text('date');
  const onChangeText = (text: string): void => {
    setTypedOn(today);
    field.onChangeText(text);
  };
  return { today, dateOn, field: { ...field, today, value: dateOn(today), onChangeText } };
}
