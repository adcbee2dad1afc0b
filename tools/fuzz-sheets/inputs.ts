import { seededRandom } from '@tallybook/core/testing';

/** One of each layout. Mutations of these reach further into the reader than random bytes do. */
export const SEED_SHEETS = [
  'Tag,Date,Weight (kg),Pen,Sex\n007,2026-01-05,200,East,M\n007,2026-01-25,230,West,M\n8,2026-01-05,250.5,East,F',
  'Sesión: 4;;\nIDE;Peso;Fecha;Raza\n982 000123456701;250,5;20/1/2026;Cruza\n982 000123456701;286;19/2/2026;\n;Total;2',
  'Heifers\n\nCalf #\tWt 11/14\tWt 1/20/2026 (lb)\tWt/day of age\n1\t700\t1,010\t2.2\n007\t\tdied\t',
  'Brinco;Data Entrada;Peso Entrada;Data Saída;Peso Saída;Situação\n8;05/01/2026;380,0;25/04/2026;1.010,0;vendido',
  'Tag,Date,Vaccine,Dose (ml),Batch,Withdrawal days\n007,2026-01-10,Lepto,"2,5",001,21\n8,1/2/26,Lepto,2,,0',
  'Tag,EID,Date,From pen,To pen\n007,982000123456701,2026-02-01,East,Hospital\n8,,3 Feb 2026,,West',
  'Date: 14/2/2026\nVID,Weight\n007,260\n70,290\nDate: 16/3/2026\nVID,Weight\n007,296\n8,330\nMob,313',
  'Nr;Gewicht;;Geboren\n;14/02/2026;16/03/2026;\n007;260;296;1/3/2025\nLot 2;20/3/2026;19/4/2026\n9;280;325;',
  'Tag colour,Tag,Day,Kind,Weight\nRed,8,2026-02-14,Live,300\nBlue,8,,Live,280\nRed,8,2026-03-17,Carcass,170\nBlue,8,,Live,310',
];

const AWKWARD = [
  ...[
    '"',
    '""',
    ',',
    ';',
    '\t',
    '|',
    '\n',
    '\r',
    ' ',
    '\0',
    '\ufeff',
    '\ud800',
    '💥',
    '１２',
    '=1+1',
    "'",
    '__proto__',
  ],
  ...[
    '0',
    '-1',
    '7',
    '1e99',
    '9.99E+14',
    '1.000',
    '1,050',
    'NaN',
    '--.--',
    '#REF!',
    '9'.repeat(400),
    '1 '.repeat(400),
  ],
  ...[
    '2026-02-30',
    '1969-12-31',
    '9999-01-01',
    '00/00/00',
    '29/2',
    '2/3',
    '46042',
    '99999',
    'May 5',
    '2025-12-31',
  ],
  ...[
    'Tag',
    'EID',
    'Date',
    'Weight',
    'lb',
    'Entry date',
    'Exit date',
    'Status',
    'sold',
    'Pen',
    'Unit',
    'Tallybook ID',
    'Total',
  ],
];

export class Dice {
  readonly roll: () => number;

  constructor(seed: number) {
    this.roll = seededRandom(seed);
  }

  below(limit: number): number {
    return Math.floor(this.roll() * limit);
  }

  pick<Item>(items: readonly Item[]): Item {
    return items[this.below(items.length)] as Item;
  }
}

function mutateOnce(text: string, dice: Dice): string {
  const at = dice.below(text.length);
  const cells = text.split(/([,;\t\n])/);
  const lines = text.split('\n');
  const withCell = (cell: string): string => {
    cells[dice.below(cells.length / 2) * 2] = cell;
    return cells.join('');
  };
  return dice.pick([
    () => text.slice(0, at) + dice.pick(AWKWARD) + text.slice(at),
    () => text.slice(0, at) + text.slice(at + 1 + dice.below(8)),
    () => text.slice(0, at) + String.fromCharCode(dice.below(0x250)) + text.slice(at + 1),
    () => withCell(dice.pick(AWKWARD)),
    () => withCell(dice.pick(AWKWARD)),
    () => withCell(dice.pick(cells)),
    () => `${text}\n${dice.pick(lines)}`,
    () => `${text}\n${dice.pick(dice.pick(SEED_SHEETS).split('\n'))}`,
  ])();
}

export function mutate(text: string, dice: Dice): string {
  for (let left = 1 + dice.below(5); left > 0; left--) text = mutateOnce(text, dice);
  return text;
}

export function encode(text: string, dice: Dice): Uint8Array {
  const encoding = dice.pick(['utf8', 'utf8', 'latin1', 'utf16le'] as const);
  return Buffer.from(encoding === 'utf16le' ? `\ufeff${text}` : text, encoding);
}

export function damage(bytes: Uint8Array, dice: Dice): Uint8Array {
  const copy = Uint8Array.from(bytes);
  for (let left = dice.below(4); left >= 0; left--) copy[dice.below(copy.length)] = dice.below(256);
  return copy;
}
