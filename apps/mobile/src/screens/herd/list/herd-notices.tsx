import { useNavigation } from '@react-navigation/native';
import { counted } from '@tallybook/core';
import type { ReactNode } from 'react';

import { Avatar, ListItem, Notice } from '@/components';
import { useLiveHerd } from '@/state';

import { useFlags } from '../flags/use-flags';

export function HerdNotices({ searching }: { readonly searching: boolean }): ReactNode {
  const navigation = useNavigation();
  const herd = useLiveHerd();
  const flags = useFlags(herd) ?? [];
  if (searching) return null;
  if (!herd.records.complete) {
    return (
      <Notice message="Part of the history has yet to arrive. Weights and ADG show once it has synced." />
    );
  }
  return (
    flags.length > 0 && (
      <ListItem
        chevron
        tone="danger"
        title={`${counted(flags.length, 'flag')} to settle`}
        leading={<Avatar icon="flag-outline" tone="danger" />}
        onPress={() => navigation.navigate('Flags')}
      />
    )
  );
}
