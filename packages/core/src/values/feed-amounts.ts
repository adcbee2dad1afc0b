import { fixed, round } from './number';

/** "600 kg", "10.02 kg": as a mixer's scale shows it, and as a form takes it. */
export function formatFeedKg(kg: number): string {
  return `${round(kg, 2)} kg`;
}

/** "20.04 kg", "16,695 kg": a total, in whole kilograms from a thousand on. */
export function formatTotalKg(kg: number): string {
  if (Math.abs(kg) < 1000) return formatFeedKg(kg);
  return `${fixed(kg, 0).replace(/\B(?=(\d{3})+$)/g, ',')} kg`;
}

/** "0.30", "0.065": as it was entered, with at least two decimals. */
export function formatPrice(price: number): string {
  return price === round(price, 2) ? fixed(price, 2) : String(price);
}

/** "66.8%". */
export function formatPercent(percent: number): string {
  return `${round(percent, 2)}%`;
}

/** "+5", "−60", "0". */
export function signed(value: number, decimals: number): string {
  const rounded = round(value, decimals);
  return rounded > 0 ? `+${rounded}` : String(rounded).replace('-', '−');
}
