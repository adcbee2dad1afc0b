import type { ViewProps } from 'react-native';

/** For each row of a list that recycles its rows. */
export const RECYCLED_ROW: ViewProps = {};

/** Call it when such rows have moved. A phone reads and focuses them by where they are drawn. */
export function restoreReadingOrder(): void {}
