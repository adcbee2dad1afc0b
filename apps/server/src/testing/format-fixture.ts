import { fileURLToPath } from 'node:url';

/** The files of a database as one format was released, and of a pull of all that it holds. */
export function formatFixture(format: number): { database: string; pull: string } {
  const stem = fileURLToPath(new URL(`../../fixtures/format-${format}`, import.meta.url));
  return { database: `${stem}.sqlite`, pull: `${stem}.json` };
}
