import type { HerdAnimal } from '../../herd/herd-animal';
import { currentEvents, originals } from '../../records/current-events';
import type { Vaccination } from '../../records/schemas';
import { pushTo } from '../../values/collections';
import { tagKey } from '../../values/tag';
import type { VaccinationFact } from '../read/sheet-row';
import type { NewFact } from './new-fact';

type Dose = Pick<
  Vaccination,
  'date' | 'vaccine' | 'doseMl' | 'withdrawalDays' | 'batchNo' | 'route'
>;

/** A recorded dose: its current version, and the versions that a row may match. */
interface Recorded {
  readonly current: Vaccination;
  readonly versions: readonly Vaccination[];
}

const doseOf = ({ date, vaccine, doseMl, withdrawalDays }: Dose): string =>
  `${date} given ${tagKey(vaccine)} ${doseMl} ${withdrawalDays}`;
const labelsOf = ({ batchNo, route }: Dose): string =>
  `${tagKey(batchNo ?? '')} ${tagKey(route ?? '')}`;

/** A sheet with no batch or route agrees with any. */
function agrees(fact: Dose, version: Dose): boolean {
  const [batchNo, route] = [fact.batchNo ?? version.batchNo, fact.route ?? version.route];
  return labelsOf({ ...fact, batchNo, route }) === labelsOf(version);
}

/**
 * Every row is a dose, even one that repeats another, and each recorded dose matches one row.
 * A row that differs from its recorded dose only in batch or route corrects it.
 */
export function findNewDoses(
  facts: readonly VaccinationFact[],
  animal: HerdAnimal | null,
): { added: NewFact<VaccinationFact>[]; known: number } {
  if (facts.length === 0) return { added: [], known: 0 };
  const recorded = recordedDoses(animal?.history('vaccination') ?? []);
  const claimed = new Set<Recorded>();
  const claim = (
    fact: Dose,
    fits: (version: Vaccination, dose: Recorded) => boolean,
  ): Recorded | undefined => {
    const said = doseOf(fact);
    const dose = recorded
      .get(said)
      ?.find(
        (one) =>
          !claimed.has(one) &&
          one.versions.some((version) => doseOf(version) === said && fits(version, one)),
      );
    if (dose) claimed.add(dose);
    return dose;
  };

  const rows = withoutCopies(facts);
  const added = rows
    .filter(({ fact }) => !claim(fact, (version) => labelsOf(version) === labelsOf(fact)))
    .filter(({ fact }) => !claim(fact, (version) => agrees(fact, version)))
    .map((row) => ({
      ...row,
      corrects: claim(row.fact, (version, { current }) => version === current)?.current,
    }));
  return { added, known: rows.length - added.length };
}

/** Two sheets of a workbook may list the same doses. */
function withoutCopies(facts: readonly VaccinationFact[]): NewFact<VaccinationFact>[] {
  const inSheet = new Map<string, number>();
  const rows = new Map<string, NewFact<VaccinationFact>>();
  for (const fact of facts) {
    const said = `${doseOf(fact)} ${labelsOf(fact)}`;
    const nth = (inSheet.get(fact.place.sheet + said) ?? 0) + 1;
    inSheet.set(fact.place.sheet + said, nth);
    const meaning = `${said} #${nth}`;
    if (!rows.has(meaning)) rows.set(meaning, { fact, meaning });
  }
  return [...rows.values()];
}

/** The doses that are not removed, each under the `doseOf` of every one of its versions. */
function recordedDoses(history: readonly Vaccination[]): Map<string, Recorded[]> {
  const firstOf = originals(history);
  const lines = new Map<Vaccination | undefined, Vaccination[]>();
  for (const version of history) pushTo(lines, firstOf.get(version.id), version);
  const doses = new Map<string, Recorded[]>();
  for (const all of lines.values()) {
    const [current] = currentEvents(all);
    if (!current) continue;
    const versions = all.filter((one) => one === current || !isImportedCorrection(one));
    const dose = { current, versions };
    for (const said of new Set(versions.map(doseOf))) pushTo(doses, said, dose);
  }
  return doses;
}

/** Such a version matches no row once it is undone or replaced, so it can be imported again. */
function isImportedCorrection({ importId, replacesId }: Vaccination): boolean {
  return importId !== null && replacesId !== null;
}
