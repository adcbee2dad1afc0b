import { describeWeight } from '../../herd/growth';
import { tagKey } from '../../values/tag';
import { Unreadable, type Interview } from '../questions';
import type { SheetRow } from '../read/sheet-row';
import type { SheetAnimal } from './sheet-animal';

/** The answers for a tag that the herd lacks, besides the id of the animal that it stands for. */
export const UNKNOWN_TAG = { create: 'create', skip: 'skip' } as const;

const SKIPPED = new Unreadable('Skipped, as the tag is not in the herd');

/** For a row whose tag is not in the herd: the animal that the user says it is, or null for a new one. */
export function unknownTagResolver(
  herd: ReadonlyMap<string, SheetAnimal>,
  interview: Interview,
): (row: SheetRow) => SheetAnimal | Unreadable | null {
  const answers = new Map<string, string | null>();
  const ask = ({ tag, facts }: SheetRow): string | null => {
    const weighing = facts.find((fact) => fact.kind === 'weighing');
    const example = weighing && describeWeight(weighing);
    return interview.ask(
      {
        id: `unknown-${tagKey(tag)}`,
        kind: 'unknownTag',
        subject: tag,
        prompt: `Which animal is ${tag}?`,
        example,
        // An animal can't be added without a weight.
        options: [
          ...(weighing ? [{ value: UNKNOWN_TAG.create, label: 'Add as new', example }] : []),
          { value: UNKNOWN_TAG.skip, label: 'Skip' },
        ],
        assumed: UNKNOWN_TAG.create,
      },
      (given) =>
        given in UNKNOWN_TAG || herd.has(given)
          ? given
          : new Unreadable('That animal has been removed'),
    );
  };
  return (row) => {
    if (herd.size === 0 || row.key) return null;
    const key = tagKey(row.tag);
    if (!answers.has(key)) answers.set(key, ask(row));
    const answer = answers.get(key) ?? UNKNOWN_TAG.skip;
    return answer === UNKNOWN_TAG.skip ? SKIPPED : (herd.get(answer) ?? null);
  };
}
