import { checkFileSize } from '@tallybook/core';

import type { SheetFiles } from './sheet-files';

/** The libraries are large, so they load on first use, from the offline cache if need be. */
export const sheetFiles: SheetFiles | null = {
  choose: () =>
    new Promise((resolve) => {
      const input = document.createElement('input');
      Object.assign(input, { type: 'file', accept: '.csv,.tsv,.txt,.xlsx', hidden: true });
      for (const outcome of ['change', 'cancel']) {
        input.addEventListener(outcome, () => {
          input.remove();
          resolve(input.files?.[0] ?? null);
        });
      }
      // Safari sends no events to an input that is outside the page.
      document.body.append(input);
      input.click();
    }),

  async read(file) {
    checkFileSize(file.size, /\.xlsx$/i.test(file.name));
    const { readSheetFile } = await import('@tallybook/core/sheet-files');
    return readSheetFile(new Uint8Array(await file.arrayBuffer()));
  },

  async workbook(tables, onProgress) {
    const { writeWorkbook } = await import('@tallybook/core/sheet-files');
    return writeWorkbook(tables, onProgress);
  },
};
