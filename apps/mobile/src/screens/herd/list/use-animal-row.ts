import {
  counted,
  daysBetween,
  describeGain,
  FLAG_TITLES,
  flagsOf,
  formatAdg,
  isDue,
  isLosingWeight,
  isReady,
  type Day,
  type Herd,
  type HerdAnimal,
  type Note,
} from '@tallybook/core';

import { describeRepeat, inWithdrawalUntil, lastWeight, statusName } from '@/shared/animal-labels';
import { useSelectionStore } from '@/state';

export interface RowProps {
  readonly herd: Herd;
  readonly animal: HerdAnimal;
  /** The one that a search found it by. */
  readonly note: Note | undefined;
  /** Finding a duplicate reads every animal's record, which a list's first frame does not wait for. */
  readonly showsFlags: boolean;
  readonly onOpen: (animalId: string) => void;
}

interface AnimalRow {
  readonly pen: string;
  readonly weight: string;
  /** Of the weight. */
  readonly age: string | null;
  readonly gain: string | null;
  readonly isLosing: boolean;
  readonly isReady: boolean;
  readonly status: string;
  /** Shown in red. */
  readonly warnings: readonly string[];
  readonly remarks: readonly string[];
  /** Undefined unless the user is selecting. */
  readonly ticked: boolean | undefined;
  /** Props for the row's `Tappable`. */
  readonly press: {
    readonly testID: string;
    readonly role: 'checkbox' | 'button';
    readonly 'aria-checked': boolean | undefined;
    readonly 'aria-label': string;
    readonly onPress: () => void;
  };
}

function ageOf(date: Day, today: Day): string {
  const days = daysBetween(date, today);
  return days > 0 ? `${counted(days, 'day')} ago` : 'today';
}

/** What a phone's list and a desk's table both say of an animal, and what a tap on it does. */
export function useAnimalRow({ herd, animal, note, showsFlags, onOpen }: RowProps): AnimalRow {
  const ticked = useSelectionStore(({ ids }) => ids?.has(animal.id));
  const { today } = herd;
  const { growth, recentGain, nextRepeat } = animal;
  const until = animal.status === 'active' ? animal.withdrawalUntil(today) : null;
  const ready = !animal.record.deleted && isReady(herd, animal, today);
  const row = {
    ticked,
    pen: herd.nameOf('pen', animal.penId),
    weight: lastWeight(animal),
    age: growth && ageOf(growth.to.date, today),
    gain: recentGain && describeGain(recentGain),
    isLosing: isLosingWeight(animal),
    isReady: ready,
    status: ready ? 'Ready' : statusName(animal),
    warnings: [
      ...(showsFlags ? flagsOf(herd, animal) : []).map(({ kind }) => FLAG_TITLES[kind]),
      ...(until ? [inWithdrawalUntil({ until })] : []),
    ],
    remarks: [
      ...(nextRepeat && isDue(animal, today) ? [describeRepeat(nextRepeat)] : []),
      ...(note ? [`“${note.text}”`] : []),
    ],
  };
  const adg = animal.adg === null ? 'no ADG yet' : formatAdg(animal.adg);
  const spoken = [animal.tag, row.pen, row.weight, row.age && `weighed ${row.age}`, adg, row.gain];
  return {
    ...row,
    press: {
      testID: `animal-${animal.tag}`,
      role: ticked === undefined ? 'button' : 'checkbox',
      'aria-checked': ticked,
      'aria-label': [...spoken, row.status, ...row.remarks, ...row.warnings]
        .filter(Boolean)
        .join(', '),
      onPress: () =>
        ticked === undefined ? onOpen(animal.id) : useSelectionStore.getState().toggle([animal.id]),
    },
  };
}
