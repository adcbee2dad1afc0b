import { NO_FIGURE } from '../values/number';
import { isKnown, type Figure } from './figure';

/** A figure in words, the same on a screen and on paper. */
export interface Reading {
  readonly label: string;
  readonly value: string;
  readonly unit?: string;
  /** What it covers, or why it can't be given. */
  readonly note?: string;
  /** Why it may mislead. */
  readonly caution?: string;
  /** A loss. */
  readonly danger?: boolean;
}

/** `format` is for a figure that can be given. One that can't has its reason as the note. */
export function reading(
  label: string,
  figure: Figure,
  format: (value: number) => Omit<Reading, 'label'>,
): Reading {
  if (isKnown(figure)) return { label, ...format(figure) };
  const { code, reason } = figure;
  const isAnAnswer = code === 'noGain' || code === 'targetReached';
  return isAnAnswer ? { label, value: reason } : { label, value: NO_FIGURE, note: reason };
}
