import { pushTo } from '../../values/collections';
import { describePlace, type RowProblem } from '../read/sheet-row';

/** One note, or many that differ only in their tags, cells and figures. */
export interface LikeNotes {
  readonly first: RowProblem;
  readonly all: readonly RowProblem[];
}

/** Up to this many like notes are each worth a line. */
const MOST_LISTED = 3;
const PARTICULARS = /^[^:]*: |"[^"]*"|\d+ \w{3} \d{4}|\S*\d\S*|\b(?:more|less)\b/g;

/** The notes in their order, with many of a kind gathered at the first. */
export function gatherLikeNotes(notes: readonly RowProblem[]): LikeNotes[] {
  const kinds = new Map<string, RowProblem[]>();
  const kindOf = notes.map((note) => {
    const kind = `${note.sheet} ${note.message.replace(PARTICULARS, '')}`;
    pushTo(kinds, kind, note);
    return kind;
  });
  return notes.flatMap((first, index) => {
    const all = kinds.get(kindOf[index] ?? '') ?? [];
    if (all.length <= MOST_LISTED) return { first, all: [first] };
    return all[0] === first ? { first, all } : [];
  });
}

/** "Line 7", or "Line 7 and 411 more like it". */
export function describeLikeNotes({ first, all }: LikeNotes): string {
  return describePlace(first) + (all.length > 1 ? ` and ${all.length - 1} more like it` : '');
}
