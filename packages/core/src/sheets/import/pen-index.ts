import type { Herd } from '../../herd/herd';
import { remembered } from '../../values/collections';
import { penLabel } from '../../values/pen-label';
import { tagKey } from '../../values/tag';
import { keysOf } from '../export/record-keys';
import type { KeyOf } from '../export/sheet-fields';

/** One of the farm's pens, or one that the import will create. Each pen has one such object. */
export interface SheetPen {
  /** Null until it is created. */
  readonly id: string | null;
  readonly name: string;
  readonly archived: boolean;
}

/** "North", "NORTH" and "North." are one pen, as are "2" and "Pen 2". */
export function penKey(name: string): string {
  return tagKey(penLabel(name.normalize('NFKC').trim().replace(/\.$/, ''))).replace(/ +/g, ' ');
}

export class PenIndex {
  readonly withId = remembered((id: string): SheetPen => {
    const { archived = false } = this.herd.records.get('pen', id) ?? {};
    return { id, name: this.keyOf('pen', id) ?? '', archived };
  });

  readonly named = remembered((name: string): SheetPen => {
    const pen = this.exact.get(name) ??
      this.alike.get(penKey(name)) ?? { id: null, name, archived: false };
    if (pen.id === null) this.alike.set(penKey(name), pen);
    return pen;
  });

  /** Two pens of one name are told apart as an export tells them. */
  private readonly keyOf: KeyOf;
  private readonly exact = new Map<string, SheetPen>();
  private readonly alike = new Map<string, SheetPen>();

  constructor(private readonly herd: Herd) {
    this.keyOf = keysOf(herd);
    // An open pen comes before an archived one of the same name.
    for (const { id } of [...herd.list('pen'), ...herd.openPens]) {
      const pen = this.withId(id);
      this.exact.set(pen.name, pen);
      this.alike.set(penKey(pen.name), pen);
    }
  }
}
