import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { space } from '@/theme';

import { AppText } from './app-text';
import { Avatar } from './avatar';
import type { IconName } from './icon';
import { Column } from './layout';

interface Props {
  readonly icon: IconName;
  readonly title: string;
  readonly message?: string;
  /** Buttons for what to do next. */
  readonly children?: ReactNode;
}

export function EmptyState({ icon, title, message, children }: Props): ReactNode {
  return (
    <Column style={styles.empty}>
      <Avatar icon={icon} size={72} />
      <AppText variant="heading" centered style={styles.wide}>
        {title}
      </AppText>
      {!!message && (
        <AppText tone="muted" centered style={styles.wide}>
          {message}
        </AppText>
      )}
      {!!children && <Column style={styles.wide}>{children}</Column>}
    </Column>
  );
}

const styles = StyleSheet.create({
  empty: { flexGrow: 1, alignItems: 'center', justifyContent: 'center', paddingVertical: space.xl },
  wide: { width: '100%', maxWidth: 400 },
});
