import type { ComponentType } from 'react';

import type { ScreenProps } from '@/navigation/routes';

import * as screens from './desk-screens';

export type DeskRoute = keyof typeof screens;

/** An installed app has every screen in its one bundle. */
export function deskScreen<Name extends DeskRoute>(name: Name): ComponentType<ScreenProps<Name>> {
  return screens[name] as ComponentType<ScreenProps<Name>>;
}
