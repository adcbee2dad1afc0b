import { useLayoutEffect, type ReactNode } from 'react';
import { Keyboard, View } from 'react-native';

import { COLUMN_WIDTH, radius, space, themedStyles } from '@/theme';

import { AppText } from './app-text';
import { ConfirmOutlet } from './confirm';
import { FormScroll } from './form-scroll';
import { IconButton } from './icon-button';
import { Overlay } from './overlay';
import { useBottomInset } from './use-keyboard-open';

interface Props {
  readonly title: string;
  readonly onClose: () => void;
  readonly footer?: ReactNode;
  /** False gives the full height to a list that scrolls itself. */
  readonly scroll?: boolean;
  readonly children: ReactNode;
}

/** Open while it is mounted: `{open && <BottomSheet … />}`. */
export function BottomSheet({ title, onClose, footer, scroll = true, children }: Props): ReactNode {
  const styles = useStyles();
  const paddingBottom = useBottomInset() + space.md;
  // A keyboard that is already up would cover the sheet, which makes room only as one opens.
  useLayoutEffect(() => {
    if (Keyboard.isVisible()) Keyboard.dismiss();
  }, []);
  return (
    <Overlay label={title} align="flex-end" onClose={onClose}>
      <View style={[styles.sheet, !scroll && styles.fill, { paddingBottom }]}>
        <View style={styles.head}>
          <AppText role="heading" variant="heading" style={styles.fill}>
            {title}
          </AppText>
          <IconButton icon="close" label="Close" onPress={onClose} />
        </View>
        {scroll ? (
          <FormScroll contentContainerStyle={styles.body}>{children}</FormScroll>
        ) : (
          <View style={[styles.body, styles.fill]}>{children}</View>
        )}
        {!!footer && <View style={styles.footer}>{footer}</View>}
      </View>
      <ConfirmOutlet />
    </Overlay>
  );
}

const useStyles = themedStyles((palette) => ({
  sheet: {
    flexShrink: 1,
    width: '100%',
    maxWidth: COLUMN_WIDTH,
    borderTopLeftRadius: radius.lg,
    borderTopRightRadius: radius.lg,
    borderTopWidth: 1,
    borderColor: palette.hairline,
    backgroundColor: palette.background,
  },
  fill: { flex: 1 },
  head: { flexDirection: 'row', alignItems: 'center', padding: space.sm, paddingLeft: space.lg },
  body: { paddingHorizontal: space.lg, paddingVertical: space.xs, gap: space.md },
  footer: { paddingHorizontal: space.lg, paddingTop: space.md, gap: space.sm },
}));
