const BROWSER_ONLY = 'Only browsers and the server read and write files';

/** What can't run on Hermes, by a part of its path or of its full name, and why. */
const SKIPPED: Readonly<Record<string, string>> = {
  'packages/core/src/sheets/files/': BROWSER_ONLY,
  'same figures > as one workbook': BROWSER_ONLY,
  'text stays text > in the workbook': BROWSER_ONLY,
  'figures > are the same in': "The VM can't change its time zone or reload modules",
};

export function reasonToSkip(name: string): string | undefined {
  return Object.entries(SKIPPED).find(([part]) => name.includes(part))?.[1];
}
