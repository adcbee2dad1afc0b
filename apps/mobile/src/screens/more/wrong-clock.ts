import { formatDay, type Day } from '@tallybook/core';
import type { DateStatus } from '@tallybook/device';

/** Which clock differs from the date that the user gave, and what to do about it. */
export function wrongClockOf(date: DateStatus): { title: string; message: string } | null {
  const { today, isInDoubt, phoneDay, serverDay } = date;
  const says = (day: Day, where: string): string =>
    `Its clock says ${formatDay(day)}, but today is ${formatDay(today)}. ` +
    `Set it ${where}. Until then, Tallybook asks for the date each day.`;
  if (isInDoubt) return null;
  if (phoneDay !== today) {
    return { title: "Phone's date is wrong", message: says(phoneDay, "in the phone's settings") };
  }
  return serverDay === null
    ? null
    : { title: "Server's date is wrong", message: says(serverDay, "on the farm's computer") };
}
