import { format } from 'date-fns';

/** "14 Mar 2026, 08:05", on this phone's clock. */
export function formatMoment(instant: number): string {
  return format(instant, 'd MMM yyyy, HH:mm');
}
