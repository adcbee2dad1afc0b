import type { Animal, Exit } from '../../records/schemas';

/** Lower-case words with no accents or punctuation, so that "Raça:" and "RACA" are alike. */
export function plainWords(text: string): string {
  return text
    .normalize('NFKD')
    .replace(/[\u0300-\u036f]/g, '')
    .toLowerCase()
    .replace(/[^a-z\d#@%]+/g, ' ')
    .trim();
}

/** Matches the whole of a text against patterns separated by `|`. */
export function anyOf(patterns: string): RegExp {
  return new RegExp(`^(?:${patterns})$`);
}

const NO_VALUE = /^(?:[-–—.,:/?\s]*|n\/?a|nan|null|s\/[dn]|#n\/[ad])$/i;

/** Empty, or what a scale or a spreadsheet writes for empty: `--.--`, `n/a`. */
export function isBlank(cell: string): boolean {
  return NO_VALUE.test(cell);
}

/** A cell as a message quotes it. */
export function quoted(cell: string): string {
  return `"${cell.length > 40 ? `${cell.slice(0, 40)}…` : cell}"`;
}

const MALE = anyOf(
  'm|s|b|mc|males?|steers?|str|bulls?|bullocks?|ox|macho( \\w+)?|novillo|novillito|ternero|toro|torito|' +
    'boi|novilho|bezerro|garrote|touro|castrado',
);
const FEMALE = anyOf(
  'f|h|females?|heifers?|hfr|cows?|hembra|vaca|vaquillona|vaquilla|novilla|ternera|femea|novilha|bezerra',
);

/** Null for a word that names neither sex. */
export function readSex(cell: string): Animal['sex'] {
  const word = plainWords(cell);
  return MALE.test(word) ? 'M' : FEMALE.test(word) ? 'F' : null;
}

const SOLD = anyOf('sold|sale|vendid[oa]|venta|venda');
const DEAD = anyOf('dead|died|death|muert[oae]|mort[oae]');

/** Null for any word, such as "active", that doesn't say that the animal has left. */
export function readExitStatus(cell: string): Exit['status'] | null {
  const word = plainWords(cell);
  return SOLD.test(word) ? 'sold' : DEAD.test(word) ? 'dead' : null;
}

/** These also end a subtotal's label, as in "Pen 1 Average". */
const TOTALS =
  '(?:grand? |sub ?)?tota(?:l|ls|les|is)|sum|suma|soma|averages?|avg|mean|promedios?|medias?|' +
  'count|mediana?|minim(?:um|o)|maxim(?:um|o)|std? ?dev(?:iation)?|standard deviation|desv(?:io|iacion)';
const SUMMARY = anyOf(
  `(?:${TOTALS}|min|max)(?: .*)?|.* (?:${TOTALS})|` +
    'n|sd|cv(?: ?%)?|range|head|cabezas|cabecas|cantidad|quantidade',
);
/** Spares a long sheet's tags the full test. */
const PLAIN_TAG = /^[a-z]{0,2}[\d\s/-]*\d[a-z]?$/i;

/** "Total Head", "Promedio", "Pen 1 Average". */
export function isSummaryLabel(cell: string): boolean {
  return !PLAIN_TAG.test(cell) && SUMMARY.test(plainWords(cell));
}

const NO_TAG = anyOf(
  'n t|nt|none|unknown|lost|missing|untagged|perdid[oa]|(?:no|lost|missing) ?(?:tag|id|vid|eid|read)|' +
    '(?:sin|sem|s) (?:caravana|arete|crotal|chapeta|brinco|id|numero)',
);

/** What a crew writes for an animal that has lost its tag. It stands for any number of them. */
export function saysNoTag(cell: string): boolean {
  return !PLAIN_TAG.test(cell) && NO_TAG.test(plainWords(cell));
}

const LONGEST_LABEL = 24;

/** A short label with a word in it, such as "Blue" or "Peso médio", and not a number or a code. */
export function isWord(cell: string): boolean {
  return (
    cell.length <= LONGEST_LABEL &&
    /[a-zà-ÿ]{3}/i.test(cell) &&
    !/\d{3}/.test(cell) &&
    !isBlank(cell)
  );
}
