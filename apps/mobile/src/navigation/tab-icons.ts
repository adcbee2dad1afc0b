import type { IconName } from '@/components';

import type { TabRoutes } from './routes';

/** In the order of the tabs. */
export const TAB_ICONS: Readonly<Record<keyof TabRoutes, IconName>> = {
  Herd: 'cow',
  Record: 'scale',
  Feed: 'barley',
  Reports: 'chart-line',
  More: 'menu',
};
