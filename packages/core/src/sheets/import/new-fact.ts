import type { Vaccination } from '../../records/schemas';
import type { Fact } from '../read/sheet-row';

/** A fact that the herd lacks. */
export interface NewFact<Kind extends Fact = Fact> {
  readonly fact: Kind;
  /** Tells it from the animal's other facts. Its record's id is derived from this. */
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
