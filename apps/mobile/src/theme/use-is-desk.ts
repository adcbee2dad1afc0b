import { Platform, useWindowDimensions } from 'react-native';

import { useTextScale } from '@/platform/text-size';

const DESK_WIDTH = 1024;

/** The window's width, in points of text at its usual size. */
export function useTextWidth(): number {
  return useWindowDimensions().width / useTextScale();
}

/** A browser window wide enough for a side rail and a table. */
export function useIsDesk(): boolean {
  return useTextWidth() >= DESK_WIDTH && Platform.OS === 'web';
}
