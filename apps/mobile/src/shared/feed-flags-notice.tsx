import { useNavigation } from '@react-navigation/native';
import { counted, feedFlagsOf, type Herd } from '@tallybook/core';
import type { ReactNode } from 'react';

import { Notice, PillButton } from '@/components';

export function FeedFlagsNotice({ herd }: { readonly herd: Herd }): ReactNode {
  const { navigate } = useNavigation();
  const { length } = feedFlagsOf(herd);
  if (length === 0) return null;
  return (
    <Notice
      danger
      title={`${counted(length, 'feed flag')} to settle`}
      message="Feed figures may be wrong until then."
    >
      <PillButton kind="outlined" label="Review feed flags" onPress={() => navigate('FeedFlags')} />
    </Notice>
  );
}
