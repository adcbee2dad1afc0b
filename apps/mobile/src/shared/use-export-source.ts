import type { ExportSource } from '@tallybook/core';

import { useLiveHerd, useMemberName, useToday } from '@/state';

export function useExportSource(): ExportSource {
  const [herd, today, memberName] = [useLiveHerd(), useToday(), useMemberName()];
  return { herd, today, memberName };
}
