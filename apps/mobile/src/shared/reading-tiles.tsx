import type { Reading } from '@tallybook/core';
import type { ReactNode } from 'react';

import { FigureTiles } from '@/components';

export function ReadingTiles({ readings }: { readonly readings: readonly Reading[] }): ReactNode {
  const figures = readings.map(({ unit, note, ...reading }) => ({
    ...reading,
    note: [unit, note].filter(Boolean).join('\n'),
  }));
  return <FigureTiles figures={figures} />;
}
