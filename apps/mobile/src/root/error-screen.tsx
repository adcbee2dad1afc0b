import type { ReactNode } from 'react';
import { ScrollView } from 'react-native';

import { EmptyState, PillButton, type IconName } from '@/components';
import { space } from '@/theme';

interface Props {
  readonly icon: IconName;
  readonly title: string;
  readonly message: string;
  readonly action: string;
  readonly onPress: () => void;
}

/** Fills the window when the app can't go on, with the one thing to do about it. */
export function ErrorScreen({ action, onPress, ...words }: Props): ReactNode {
  return (
    <ScrollView contentContainerStyle={{ flexGrow: 1, padding: space.xl }}>
      <EmptyState {...words}>
        <PillButton label={action} onPress={onPress} />
      </EmptyState>
    </ScrollView>
  );
}
