import type { ReactNode } from 'react';
import { Card } from 'react-native-paper';

import { radius, space, themedStyles } from '@/theme';

import { AppText } from './app-text';
import { Icon, type IconName } from './icon';
import { Cluster, Column } from './layout';

interface Props {
  readonly title?: string;
  readonly message?: string;
  readonly danger?: boolean;
  readonly icon?: IconName;
  /** Buttons, under the message. */
  readonly children?: ReactNode;
}

export function Notice({ title, message, danger, icon, children }: Props): ReactNode {
  const styles = useStyles();
  const tone = danger ? 'danger' : 'text';
  return (
    <Card
      mode="contained"
      role={danger ? 'alert' : undefined}
      style={[styles.notice, danger && styles.danger]}
      contentStyle={styles.content}
    >
      <Icon
        name={icon ?? (danger ? 'alert-circle-outline' : 'information-outline')}
        size={22}
        tone={tone}
      />
      <Column gap="xs" style={styles.words}>
        {!!title && (
          <AppText variant="strong" tone={tone}>
            {title}
          </AppText>
        )}
        {!!message && (
          <AppText variant="meta" tone={title ? 'text' : tone}>
            {message}
          </AppText>
        )}
        {!!children && <Cluster style={styles.actions}>{children}</Cluster>}
      </Column>
    </Card>
  );
}

const useStyles = themedStyles((palette) => ({
  notice: { borderRadius: radius.lg, backgroundColor: palette.tile },
  content: { flexDirection: 'row', gap: space.sm, padding: space.md },
  danger: { borderWidth: 1, borderColor: palette.danger, backgroundColor: palette.background },
  words: { flex: 1, justifyContent: 'center' },
  actions: { marginTop: space.xs },
}));
