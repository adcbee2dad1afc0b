import { BottomTabBarHeightContext } from '@react-navigation/bottom-tabs';
import { useNavigation } from '@react-navigation/native';
import { use, type ComponentProps, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { HEADER_MAX_SCALE, headerScale, space, themedStyles, type TextVariant } from '@/theme';

import { AppText } from './app-text';
import { FormScroll } from './form-scroll';
import { IconButton } from './icon-button';
import { SnackbarOutlet } from './snackbar';
import { useBottomInset } from './use-keyboard-open';

interface Props {
  /** Without one the page has no header. */
  readonly title?: string;
  readonly subtitle?: string;
  readonly back?: boolean;
  /** `IconButton`s at the end of the header. */
  readonly actions?: ReactNode;
  /** False for a page whose list scrolls itself. Its body then has side padding only. */
  readonly scroll?: boolean;
  /** For a page that places its own `SnackbarOutlet`, or is beside another page. */
  readonly noSnackbar?: boolean;
  /** Stays in view, above the keyboard. */
  readonly footer?: ReactNode;
  readonly children?: ReactNode;
}

/** The frame of every screen. It spaces its children evenly. */
export function Page(props: Props): ReactNode {
  const { title, subtitle, back, actions, scroll = true, footer, children } = props;
  const styles = useStyles();
  const navigation = useNavigation();
  const bottomInset = useBottomInset();
  const aboveTabs = use(BottomTabBarHeightContext) !== undefined;
  return (
    <View style={[styles.page, { paddingBottom: aboveTabs ? 0 : bottomInset }]}>
      {title !== undefined && (
        <View style={[styles.header, back && styles.headerWithBack]}>
          {back && <IconButton icon="chevron-left" label="Back" onPress={navigation.goBack} />}
          <View style={styles.fill}>
            <AppText role="heading" {...headerText(back ? 'heading' : 'title')}>
              {title}
            </AppText>
            {!!subtitle && <AppText {...headerText('meta')}>{subtitle}</AppText>}
          </View>
          {actions}
        </View>
      )}
      {scroll ? (
        <FormScroll tabIndex={0} contentContainerStyle={styles.scrolling}>
          {children}
        </FormScroll>
      ) : (
        <View style={styles.fixed}>{children}</View>
      )}
      {!props.noSnackbar && <SnackbarOutlet />}
      {!!footer && <View style={styles.footer}>{footer}</View>}
    </View>
  );
}

function headerText(variant: TextVariant): ComponentProps<typeof AppText> {
  return {
    variant,
    style: headerScale[variant],
    maxFontSizeMultiplier: HEADER_MAX_SCALE,
    numberOfLines: 2,
  };
}

const useStyles = themedStyles((palette) => ({
  page: { flex: 1, backgroundColor: palette.background },
  fill: { flex: 1 },
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    minHeight: 60,
    paddingHorizontal: space.lg,
    paddingVertical: space.xs,
    borderBottomWidth: StyleSheet.hairlineWidth,
    borderBottomColor: palette.hairline,
  },
  headerWithBack: { paddingLeft: space.xs },
  scrolling: { flexGrow: 1, padding: space.lg, gap: space.lg },
  fixed: { flex: 1, paddingHorizontal: space.lg },
  footer: {
    gap: space.sm,
    paddingHorizontal: space.lg,
    paddingVertical: space.md,
    borderTopWidth: StyleSheet.hairlineWidth,
    borderTopColor: palette.hairline,
  },
}));
