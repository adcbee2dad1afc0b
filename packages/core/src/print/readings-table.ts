import type { Reading } from '../reports/reading';
import { html, htmlTable, type Markup } from './printable-page';

export function readingsTable(readings: readonly Reading[]): Markup {
  const rows = readings.map(({ label, value, unit, note, caution, danger }) => [
    html`<span class="unbroken">${label}</span>`,
    html`<strong class="unbroken ${danger ? 'alert' : ''}">${value}</strong> ${unit ?? null}`,
    html`<div class="note">${note ?? null}</div>
      <div class="alert">${caution ?? null}</div>`,
  ]);
  return htmlTable(['Figure', 'Value', 'Basis'], rows);
}
