import type { Vaccination } from '../../records/schemas';
import type { Fact } from '../read/sheet-row';

/** A fact that the herd lacks, with what sets it apart from the animal's others. */
export interface NewFact<Kind extends Fact = Fact> {
  readonly fact: Kind;
  readonly meaning: string;
  /** The recorded dose whose batch or route the fact puts right. */
  readonly corrects?: Vaccination;
}

export function ofKind<Kind extends Fact['kind']>(
  added: readonly NewFact[],
  kind: Kind,
): NewFact<Extract<Fact, { kind: Kind }>>[] {
  return added.filter(({ fact }) => fact.kind === kind) as NewFact<Extract<Fact, { kind: Kind }>>[];
}
