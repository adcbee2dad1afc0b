import type { AnimalEventEntity } from '@tallybook/core';

import type { IconName } from '@/components';

export const EVENT_ICONS: Readonly<Record<AnimalEventEntity, IconName>> = {
  weighing: 'scale',
  vaccination: 'needle',
  movement: 'swap-horizontal',
  exit: 'exit-to-app',
  cycleChange: 'calendar-sync-outline',
  note: 'note-text-outline',
};
