import { shownText } from '../chute/keys';
import { advance } from '../chute/machine';
import type { PassSetup } from '../chute/pass-setup';
import type { KeyEvent } from '../chute/state';
import { BLANK_VACCINE } from '../commands/vaccine-form';
import { addDays } from '../values/day';
import { seededRandom } from './seeded';
import { TestChute } from './test-chute';
import { TestFarm } from './test-farm';

interface Beast {
  readonly tag: string;
  readonly number: number;
  readonly kg: number;
}

const COUNTRY = 982;
const digits = (number: number): string => String(number).padStart(12, '0');
const hex = (value: number, width: number): string =>
  value.toString(16).toUpperCase().padStart(width, '0');
const eidOf = ({ number }: Beast): string => `${COUNTRY}${digits(number)}`;

const SPELLINGS: readonly ((number: number) => string)[] = [
  (number) => `${COUNTRY}${digits(number)}`,
  (number) => `0${COUNTRY}${digits(number)}`,
  (number) => `${COUNTRY} ${digits(number)}`,
  (number) => `${COUNTRY}.${digits(number)}`,
  (number) => `LA 00000 0 ${COUNTRY} ${digits(number)}`,
  (number) => `${hex(COUNTRY, 3)}.${hex(number, 10)}`,
  (number) => `8000${hex(COUNTRY * 2 ** 38 + number, 12)}`,
];

const DAYS = ['weigh by tag', 'weigh', 'vaccinate', 'receive by EID', 'receive by both'] as const;
const VACCINE = { ...BLANK_VACCINE, perKg: '', vaccine: 'BRD', doseMl: '2', withdrawalDays: '0' };
const SETUPS: Record<(typeof DAYS)[number], Partial<PassSetup>> = {
  'weigh by tag': {},
  weigh: { jobs: ['weighing', 'vaccination'], vaccines: [VACCINE] },
  vaccinate: { jobs: ['vaccination'], vaccines: [VACCINE] },
  'receive by EID': { jobs: ['weighing', 'receiving'], receiveBy: 'eid' },
  'receive by both': { jobs: ['weighing', 'receiving'], receiveBy: 'both' },
};

export interface YardReport {
  readonly faults: readonly string[];
  readonly saved: number;
  readonly stops: number;
}

/**
 * One day in a yard: cattle, a reader that stutters, and a user who slips and looks at the phone
 * only when the line stops. Gives whatever was recorded untruly, or was missed with no stop.
 */
export function workYard(seed: number, head: number, machine = advance): YardReport {
  const random = seededRandom(seed);
  const chance = (share: number): boolean => random() < share;
  const between = (from: number, to: number): number => from + Math.floor(random() * (to - from));
  const day = DAYS[seed % DAYS.length] ?? 'weigh';
  const spell = SPELLINGS[between(0, SPELLINGS.length)] ?? String;
  const from: KeyEvent['from'] = chance(0.5) ? 'keypad' : 'wire';
  const [scans, weighs, isNew] = [day !== 'weigh by tag', day !== 'vaccinate', /^rec/.test(day)];

  // Tags look like weights. Where they are typed they must not: no chute could tell 403 from 403.
  const cattle = Array.from({ length: head }, (_, place): Beast => {
    const tag = String((scans ? 330 : 700) + place);
    return { tag, number: between(1e6, 1e9) * head + place, kg: between(660, 780) / 2 };
  });
  const farm = new TestFarm(seed);
  for (const beast of isNew ? [] : cattle) {
    const entry = { [addDays(farm.today, -30)]: beast.kg - between(0, 45) };
    farm.addAnimal(beast.tag, entry, { eid: eidOf(beast) });
  }
  const chute = new TestChute(farm, SETUPS[day], machine);

  const faults: string[] = [];
  const [saved, stopped] = [new Set<Beast>(), new Set<Beast>()];
  let stops = 0;

  /** Says whether the line is still running. Whatever this saves must be true of `beast`. */
  function send(beast: Beast, text: string, source: KeyEvent['from']): boolean {
    const before = farm.operations.length;
    chute.keys(text, source);
    for (const operation of farm.operations.slice(before)) {
      if (operation.op !== 'upsert' || operation.entity === 'load') continue;
      const { id, animalId = id, kg = beast.kg } = operation.payload as Partial<Recorded>;
      const record = farm.herd.animal(animalId ?? '')?.record;
      const tag = day === 'receive by EID' ? eidOf(beast) : beast.tag;
      if (record?.tag === tag && record.eid === eidOf(beast) && kg === beast.kg) saved.add(beast);
      else faults.push(`${day}: ${record?.tag} at ${kg} was saved for ${beast.tag} at ${beast.kg}`);
    }
    return chute.state.stop === null;
  }

  /** Says whether the user went through to the end. */
  function work(beast: Beast, slip: number): boolean {
    const read = spell(beast.number);
    const type = (text: string): boolean => send(beast, text, from);
    const enter = (): boolean => type(chance(slip) ? '\n\n' : '\n');
    const scan = (): boolean => send(beast, chance(slip) ? `${read}\n\n` : `${read}\n`, 'wire');
    // Beside a keyboard, one or two stray digits are just digits.
    const cutOff = (): boolean =>
      send(beast, `${read.slice(0, between(from === 'wire' ? 3 : 1, read.length))}\n`, 'wire');
    const stutter = (): boolean => !scans || !chance(slip) || (chance(0.3) ? cutOff() : scan());

    if (scans) {
      if (!(chance(slip) ? cutOff() : scan()) || !stutter()) return false;
    } else if (!type(chance(slip) ? `${beast.tag}${between(0, 10)}` : beast.tag) || !enter()) {
      return false;
    }
    if (day === 'receive by both' && !(type(beast.tag) && stutter() && enter())) return false;
    if (!weighs || chance(slip / 2)) return true;
    if (!type(String(beast.kg)) || !stutter()) return false;
    if (!saved.has(beast) && shownText(chute.state.keys) !== String(beast.kg)) {
      faults.push(`${day}: a scan made ${shownText(chute.state.keys)} of ${beast.kg}`);
    }
    return enter() && stutter();
  }

  for (const [place, beast] of cattle.entries()) {
    // A stop is dealt with by starting the animal again, with care.
    for (let tries = 0; !work(beast, tries === 0 ? 0.1 : 0); tries++) {
      stops++;
      // One that came before is stopped only if the screen still names it.
      const previous = cattle[place - 1];
      const shown = JSON.stringify(chute.state.step);
      if (previous && (shown.includes(`"${previous.tag}"`) || shown.includes(eidOf(previous)))) {
        stopped.add(previous);
      }
      chute.choose(chute.choices.at(-1) ?? '');
      chute.send({ type: 'clear' });
      if (tries > 1) faults.push(`${day}: ${beast.tag} can't be put through`);
      if (saved.has(beast) || tries > 1) break;
    }
  }

  // The last animal has none behind it to stop the line, and is still on the screen.
  for (const beast of chute.state.step.name === 'tag' ? cattle : cattle.slice(0, -1)) {
    if (!saved.has(beast) && !stopped.has(beast)) faults.push(`${day}: ${beast.tag} was missed`);
  }
  for (const animal of farm.herd.animals) {
    const isRepeated = animal.events('vaccination').length > 1;
    if (isRepeated || animal.weights.filter(({ date }) => date === farm.today).length > 1) {
      faults.push(`${day}: ${animal.tag} was saved twice`);
    }
  }
  return { faults, saved: saved.size, stops };
}

interface Recorded {
  readonly id: string;
  readonly animalId: string;
  readonly kg: number;
}
