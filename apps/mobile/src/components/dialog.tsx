import type { ReactNode } from 'react';
import { ScrollView, View } from 'react-native';
import { Dialog as PaperDialog } from 'react-native-paper';

import { radius, space, themedStyles, typeScale } from '@/theme';

import { Overlay } from './overlay';

interface Props {
  readonly title: string;
  /** Called for Escape, Back and a tap outside. Without it, only the dialog's buttons close it. */
  readonly onClose?: () => void;
  readonly children: ReactNode;
}

/** Open while it is mounted. For a plain yes or no, call `confirm`. */
export function Dialog({ title, onClose, children }: Props): ReactNode {
  const styles = useStyles();
  return (
    <Overlay label={title} align="center" onClose={() => onClose?.()}>
      <View style={styles.dialog}>
        <ScrollView keyboardShouldPersistTaps="handled">
          <PaperDialog.Title style={styles.title}>{title}</PaperDialog.Title>
          <PaperDialog.Content style={styles.content}>{children}</PaperDialog.Content>
        </ScrollView>
      </View>
    </Overlay>
  );
}

const useStyles = themedStyles((palette) => ({
  dialog: {
    flexShrink: 1,
    width: '90%',
    maxWidth: 420,
    marginBottom: space.lg,
    borderRadius: radius.lg,
    borderWidth: 1,
    borderColor: palette.hairline,
    backgroundColor: palette.background,
  },
  title: { ...typeScale.heading, marginTop: space.xl, marginBottom: space.sm },
  content: { gap: space.sm },
}));
