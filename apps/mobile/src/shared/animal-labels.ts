import {
  counted,
  formatDay,
  formatKg,
  nameTags,
  NO_FIGURE,
  type AnimalStatus,
  type Herd,
  type HerdAnimal,
  type Repeat,
  type Withdrawal,
} from '@tallybook/core';

export const SEX_NAMES = { M: 'Male', F: 'Female' } as const;

export const STATUS_NAMES: Readonly<Record<AnimalStatus | 'deleted', string>> = {
  active: 'Active',
  sold: 'Sold',
  dead: 'Dead',
  deleted: 'Deleted',
};

export function statusName(animal: HerdAnimal): string {
  return STATUS_NAMES[animal.record.deleted ? 'deleted' : animal.status];
}

/** A dash while records are still downloading, since a later weight may be among them. */
export function lastWeight({ growth }: HerdAnimal): string {
  return growth ? formatKg(growth.to.kg) : NO_FIGURE;
}

export function inWithdrawalUntil({ until }: Pick<Withdrawal, 'until'>): string {
  return `In withdrawal until ${formatDay(until)}`;
}

export function describeRepeat({ vaccine, due }: Repeat): string {
  return `${vaccine} due ${formatDay(due)}`;
}

export function cycleName(herd: Herd, { cycleId }: HerdAnimal): string {
  return cycleId === null ? 'No cycle' : herd.nameOf('cycle', cycleId);
}

/** One animal by its tag, or several by their number. */
export function tagOrCount(animals: readonly HerdAnimal[]): string {
  const [only] = animals;
  return only && animals.length === 1 ? only.tag : counted(animals.length, 'animal');
}

/** The first few tags, if there are several animals. */
export function tagsIfMany(animals: readonly HerdAnimal[]): string | undefined {
  return animals.length > 1 ? nameTags(animals) : undefined;
}
