import { findDate } from './dates';
import { KG_WORDS, LB_WORDS } from './numbers';
import { anyOf, plainWords } from './words';

/** What a column can hold, as the user is offered it. */
export const COLUMN_ROLES = {
  ignore: 'Not imported',
  tag: 'Tag',
  tagPrefix: 'Start of the tag',
  newTag: 'New tag',
  eid: 'EID',
  date: 'Date',
  time: 'Time of day',
  weight: 'Weight',
  entryDate: 'Entry date',
  entryWeight: 'Entry weight',
  lastDate: 'Latest date',
  lastWeight: 'Latest weight',
  exitDate: 'Exit date',
  exitWeight: 'Exit weight',
  status: 'Sold or dead',
  unit: 'Weight unit',
  pen: 'Pen',
  entryPen: 'Entry pen',
  fromPen: 'Moved from',
  toPen: 'Moved to',
  sex: 'Sex',
  breed: 'Breed',
  vaccine: 'Vaccine',
  dose: 'Dose in ml',
  batch: 'Batch number',
  route: 'Route',
  withdrawal: 'Withdrawal days',
  key: 'Tallybook ID',
} as const;

export type ColumnRole = keyof typeof COLUMN_ROLES;

const LONGEST_HEADING = 80;
const FILLERS = /\b(?:de|del|da|do|la|el|of|the|on|at|em|en|in)\b/g;
const NUMBER = '(?:no|n|nr|nro|num|number|numero|#|id|code|codigo)';
const PEN = '(?:pen|corral|curral|lote|lot|paddock|piquete|potrero|baia|yard)';
const numbered = (nouns: string): string => `(?:${NUMBER} )?(?:${nouns})(?: ${NUMBER})?`;

/** English, Spanish and Portuguese, as `headingWords` leaves them. */
const VOCABULARY = Object.entries({
  key: 'tallybook id',
  eid: numbered(
    'eid|ide|rfid|nlis|chip|e id|(?:eid|rfid) tag|electronic(?: tag)?|(?:\\w+ )?elec?tronic[oa]',
  ),
  tag:
    numbered(
      '(?:(?:ear|visual|animal|management|official) ?)?tags?|vid|idv|visual|animal|cattle|calf|steer|heifer|cow|' +
        '(?:brinco|caravana|arete|crotal|chapeta)(?: visual)?|identificacion|identificacao',
    ) + '|id',
  newTag: numbered(
    '(?:new|replacement|nuev[oa]|novo) (?:(?:ear ?)?tag|vid|id|brinco|caravana|arete)|(?:brinco|caravana|arete) (?:nuev[oa]|novo)',
  ),
  entryPen: `(?:entry|first) ${PEN}|${PEN} (?:entrada|ingreso|inicial)`,
  fromPen: `(?:moved )?from(?: ${PEN})?|(?:old|previous) ${PEN}|(?:${PEN} )?(?:origin|origen|origem|anterior|desde)`,
  toPen: `(?:moved? )?to(?: ${PEN})?|(?:new|destination|nuevo|novo) ${PEN}|(?:${PEN} )?(?:destination|destino|para)`,
  pen: numbered(`(?:current )?${PEN}(?: name| actual| atual)?`),
  sex: 'sexo?(?: m [fh])?|gender',
  breed: 'breed|raza|raca',
  time: '(?:weigh(?:ing)? )?time(?: day)?|hora(?:rio)?(?: pesaje| pesagem)?',
  status: '(?:exit )?status|estado|situacion|situacao|sold or dead',
  unit: '(?:weight )?(?:units?|unidade?)',
  vaccine:
    '(?:vaccine|vaccination|product|treatment|drug|medicine)(?: name)?|vacuna|vacina|produc?to|tratami?ento|medicamento',
  dose: '(?:dose|dosage|dosis|dosagem)(?: ml| cc)?|ml',
  batch: numbered('(?:vaccine )?batch|vaccine lot|serial|partida|lote (?:vacuna|vacina|produc?to)'),
  route: 'route|via(?: aplicacion| aplicacao| administracion| administracao)?',
  withdrawal:
    '(?:(?:days|dias|periodo|tiempo|meat) )?(?:withdrawal|withhold(?:ing)?|whp|carencia|retiro)(?: period| time)?(?: days| dias| d)?',
}).map(([role, patterns]) => [role as ColumnRole, anyOf(patterns)] as const);

const WEIGHT = anyOf('weights?|wt|wgt|liveweight|bodyweight|lwt?|bw|pesos?|pv');
const WEIGHING = anyOf('weigh|weighed|weighing|pesaje|pesada|pesagem');
const PREVIOUS = anyOf('previous|prev|prior|anterior');
const DATE = anyOf('date|fecha|data|dt|datetime|timestamp');
const UNIT = anyOf(`${KG_WORDS}|${LB_WORDS}`);
const BESIDE_WEIGHT = anyOf('live|body|vivo|animal|scale|#|\\d+|st|nd|rd|th|o|a');
const BESIDE_DATE = anyOf(
  'time|hora|session|event|treatment|vaccination|given|moved?|movement|vacunacion|vacinacao|' +
    'aplicacion|aplicacao|movimi?ento|[dmya]{1,4}|iso|\\d+|st|nd|rd|th|o',
);
const STAGES = [
  [
    'entry',
    'entry|entered|initial|start|starting|first|arrival|purchase|receiving|induction|entrada|ingreso|inicial|inicio|compra',
  ],
  ['last', 'last|latest|current|final|end|ending|off|ultim[oa]|actual|atual'],
  ['exit', 'exit|out|ship|shipping|sale|sold|death|muerte|morte|salida|saida|egreso|venta|venda'],
].map(([stage, words = '']) => [stage, anyOf(words)] as const);

function spaced(text: string): string {
  return plainWords(text.replace(/([a-z])([A-Z])/g, '$1 $2'))
    .replace(/([a-z])([\d#])/g, '$1 $2')
    .replace(/(\d)([a-z])/g, '$1 $2');
}

function headingWords(text: string): string {
  return spaced(text).replace(FILLERS, '').replace(/ +/g, ' ').trim();
}

/** Which part of an animal's stay a word such as "Entry" or "Final" stands for. */
export function stageOf(word: string): string | undefined {
  return STAGES.find(([, words]) => words.test(word))?.[0];
}

/**
 * A weight or a date, only if every word of the heading is accounted for: "Birth weight" and
 * "Wt/day of age" are neither.
 */
function measurementRole(text: string, isDated: boolean): ColumnRole | null {
  const words = headingWords(text)
    .replace(/\b(?:day|d|dia|week) (?=\d)/, '')
    .split(' ')
    .filter(Boolean);
  const has = (pattern: RegExp): boolean => words.some((word) => pattern.test(word));
  const hasOnly = (...patterns: RegExp[]): boolean =>
    words.every((word) => stageOf(word) || [PREVIOUS, ...patterns].some((own) => own.test(word)));
  const saysIn = /^in \w+|^\w+ in$/.test(spaced(text)) && !UNIT.test(words[0] ?? '');
  const stage = words.map(stageOf).find(Boolean) ?? (saysIn ? 'entry' : undefined);

  if (has(DATE) && !isDated && hasOnly(DATE, WEIGHT, WEIGHING, BESIDE_DATE)) {
    return (stage ? `${stage}Date` : 'date') as ColumnRole;
  }
  if ((isDated || has(WEIGHT) || has(UNIT)) && hasOnly(WEIGHT, WEIGHING, UNIT, BESIDE_WEIGHT)) {
    return (stage ? `${stage}Weight` : 'weight') as ColumnRole;
  }
  return null;
}

/** What a heading says that its column holds, or null if it is not one that we know. */
export function roleOf(heading: string): ColumnRole | null {
  if (heading === '' || heading.length > LONGEST_HEADING) return null;
  const dated = findDate(heading);
  if (dated) return measurementRole(`${dated.before} ${dated.after}`, true);
  const words = headingWords(heading);
  return VOCABULARY.find(([, names]) => names.test(words))?.[0] ?? measurementRole(heading, false);
}

/** Whether a heading says when its weights were taken, as "Wt 3/14" or a bare date does. */
export function isWeighDay(heading: string): boolean {
  return roleOf(heading) === 'weight' && findDate(heading) !== null;
}

const someOf = (words: string): RegExp => new RegExp(`\\b(?:${words})\\b`);

const NO_WEIGHING = someOf(
  'birth\\w*|born|dob|calving|nac(?:imiento|er)|nasc(?:imento|er)?|target|projected|predicted|expected|' +
    'estimad[oa]|estimated|meta|objetivo|adj(?:usted)?|ajustado|carca(?:ss|se|ca)|canal|hcw|dressed',
);
const PAPERWORK = someOf(
  'created|updated|printed|exported|expir\\w+|withdrawal|vencimiento|validade',
);
const DERIVED = someOf(
  'gain(?:ed)?|change|diff\\w*|adg|gm[dp]|gdm|gpv|ganho|ganancia|of age|dofa|price|cost|value|prec[io]+|valor|c[ou]sto',
);
const OTHER_MEASURE = someOf(
  `age|edad|idade|days|dias|dof|height|altura|girth|length|cm|temp\\w*|score|amount|dam|sire|tag|${PEN}|${NUMBER}`,
);
const FEED = someOf('feed\\w*|diet|ration|ingredient|intake|racion|racao|dieta|trato|insumos?');

/** Whether a text is about a birth, a forecast or a carcass, and so about no weighing. */
export function isNoWeighing(text: string): boolean {
  return NO_WEIGHING.test(spaced(text));
}

/** Whether a heading or a label says that its dates are those of no record. */
export function namesOtherDates(text: string): boolean {
  return isNoWeighing(text) || PAPERWORK.test(spaced(text));
}

export function mentionsWeight(heading: string): boolean {
  return spaced(heading)
    .split(' ')
    .some((word) => WEIGHT.test(word) || UNIT.test(word));
}

export function isAboutFeed(heading: string): boolean {
  return FEED.test(spaced(heading));
}

/** Whether a heading says that its figures are no live weights. "Weight at 90 days" does not. */
export function namesOtherFigures(heading: string): boolean {
  const text = spaced(heading);
  const mayBeWeight = mentionsWeight(heading) || /\d/.test(text);
  return NO_WEIGHING.test(text) || DERIVED.test(text) || (!mayBeWeight && OTHER_MEASURE.test(text));
}

const SAYS_NO_MORE = anyOf('live|body|vivo|animal|scale|time|hora|session|[dmya]{1,4}|iso');

/** What "Reweigh wt (lb)" and "Reweigh date" have in common, whatever "Reweigh" may mean. */
export function pairName(heading: string): string {
  const nouns = [WEIGHT, WEIGHING, DATE, UNIT, SAYS_NO_MORE];
  return headingWords(heading)
    .split(' ')
    .filter((word) => !nouns.some((noun) => noun.test(word)))
    .join(' ');
}

/** "Tag colour", "Cor do brinco". */
export function namesTagColour(heading: string): boolean {
  const words = headingWords(heading);
  const rest = words.replace(/ ?\b(?:colou?r|cor)\b ?/, '');
  return rest !== words && roleOf(rest) === 'tag';
}

const SOME_NUMBER = someOf(`tag|${NUMBER}`);

/** A heading such as "house_id", which could be the animal's tag or something else's number. */
export function mayBeTag(heading: string): boolean {
  return SOME_NUMBER.test(spaced(heading));
}

export function isWeightRole(role: ColumnRole | null): boolean {
  return role !== null && /weight$/i.test(role);
}

export function isDateRole(role: ColumnRole | null): boolean {
  return role !== null && /date$/i.test(role);
}
