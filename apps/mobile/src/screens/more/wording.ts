import type { Role } from '@tallybook/core';

export const ROLE_NAMES: Record<Role, string> = { manager: 'Manager', worker: 'Field hand' };

export const ROLE_DUTIES: Record<Role, string> = {
  manager: 'Can do everything, including pens, diets, cycles, deleting animals and the crew.',
  worker: 'Adds animals, and records weighings, vaccinations, moves, exits and feed.',
};

export const ROLE_CHOICES = (['worker', 'manager'] as const).map((value) => ({
  value,
  label: ROLE_NAMES[value],
}));
