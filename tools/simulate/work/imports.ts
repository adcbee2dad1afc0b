import * as core from '@tallybook/core';
import { importOf } from '@tallybook/core/testing';

import { job } from './hand';

const HEADINGS = 'Tag,Pen,Breed,Date,Weight (kg)';
/** Each sheet has some of these rows, so that two phones import the same ones. */
const ROWS = [
  'N-1,North,Angus,2026-04-20,301',
  'N-2,North,Boran,2026-04-20,288',
  'N-1,North,Angus,2026-05-18,337',
  'N-2,North,Boran,2026-05-18,320',
];

export const IMPORT_JOBS = {
  import: job(2, ({ dice }, context) => {
    const sheet = [HEADINGS, ...ROWS.slice(0, dice.between(1, ROWS.length))].join('\n');
    // Two sheets may disagree about an animal.
    return importOf(context, sheet.replaceAll('Angus', dice.pick(['Angus', 'Angus', 'Nguni'])));
  }),
  undoImport: job(1, ({ dice }, context) => {
    const made = dice.pick(core.pastImports(context.herd));
    return made && core.undoImport(context, made.id);
  }),
};
