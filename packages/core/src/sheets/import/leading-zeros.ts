import { tagKey } from '../../values/tag';
import type { Interview } from '../questions';
import type { SheetRow } from '../read/sheet-row';
import type { TagIndex } from './tag-index';

const PAIRS_SHOWN = 3;

/**
 * The herd's tags for each of the file's that the user says lost or gained leading zeros.
 * A file that has both `42` and `0042` has told them apart, and is not asked about.
 */
export function askAboutZeros(
  rows: readonly SheetRow[],
  tags: TagIndex,
  interview: Interview,
): Map<string, string[]> {
  const inFile = new Set(rows.map(({ tag }) => tagKey(tag)));
  const pairs = new Map<string, string[]>();
  for (const { tag, eid, key } of rows) {
    if (key || pairs.has(tag)) continue;
    const isInHerd = tags.withTag(tag).length > 0 || (eid && tags.withEid(eid).length > 0);
    if (isInHerd) continue;
    const others = tags.lookalikes(tag).filter((other) => !inFile.has(tagKey(other)));
    pairs.set(tag, others);
  }
  const doubtful = [...pairs].filter(([, others]) => others.length > 0);
  if (doubtful.length === 0) return new Map();

  const shown = doubtful
    .slice(0, PAIRS_SHOWN)
    .map(([tag, others]) => `${tag} and ${others.join(' or ')}`);
  const rest = doubtful.length - shown.length;
  const answer = interview.choose({
    id: 'zeros',
    kind: 'zeros',
    prompt: "Some tags differ from the herd's only in their zeros. Are they the same animals?",
    example: shown.join(' · ') + (rest > 0 ? ` · ${rest} more` : ''),
    options: [
      { value: 'same', label: 'The same animals' },
      { value: 'other', label: 'Other animals' },
    ],
  });
  return new Map(answer === 'same' ? doubtful : []);
}
