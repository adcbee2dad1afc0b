import { fixed, round } from './number';

/** "31,352.71", "−84.00". Money has no currency. */
export function formatMoney(amount: number): string {
  const digits = fixed(Math.abs(amount), 2).replace(/\B(?=(\d{3})+\.)/g, ',');
  return isNegative(amount) ? `−${digits}` : digits;
}

/** As it is shown, to the hundredth. */
export function isNegative(amount: number): boolean {
  return round(amount, 2) < 0;
}

/** "193,640.94" or "193.640,94" without its thousands marks, where they can't be decimal ones. */
export function withoutThousands(typed: string): string {
  const text = typed.trim();
  const [, mark, decimals] = /^[1-9]\d{0,2}([., ])\d{3}(?:\1\d{3})*([.,]\d+)?$/.exec(text) ?? [];
  if (!mark || decimals?.startsWith(mark)) return text;
  const groups = text.split(mark);
  return decimals || groups.length > 2 || mark === ' ' ? groups.join('') : text;
}
