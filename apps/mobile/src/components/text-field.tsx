import type { ReactNode, Ref } from 'react';
import { TextInput, View, type TextInputProps } from 'react-native';
import { TextInput as PaperTextInput, type TextInputProps as PaperProps } from 'react-native-paper';

import { cappedTextSize } from '@/platform/text-size';
import {
  radius,
  space,
  target,
  themedStyles,
  typeScale,
  useLightOrDark,
  usePalette,
} from '@/theme';

import { AppText } from './app-text';
import { Icon, type IconName } from './icon';
import { Labelled, type LabelledProps } from './labelled';

export interface TextFieldProps
  extends LabelledProps, Omit<TextInputProps, 'style' | `${string}Color`> {
  readonly ref?: Ref<TextInput>;
  /** Taller, with large figures, for gloves and sun. */
  readonly chute?: boolean;
  /** Marks the box, for a field whose error is shown elsewhere. */
  readonly invalid?: boolean;
  readonly pill?: boolean;
  readonly icon?: IconName;
  /** Shown after the text: "kg". */
  readonly unit?: string;
  /** A control inside the box, at its end. */
  readonly trailing?: ReactNode;
}

/** The chute's text is already large, and a whole weight must fit beside a tag. */
const CHUTE_MAX_SCALE = 1.5;
const NO_LIMIT = 0;

/** For numbers pass `inputMode="decimal"`. Enter keeps the keyboard up if it has a handler. */
export function TextField({ invalid, ref, placeholder, ...props }: TextFieldProps): ReactNode {
  const { label, hideLabel, error, hint, style, chute, pill, icon, unit, trailing, ...input } =
    props;
  const styles = useStyles();
  const palette = usePalette();
  // Paper's own row has a fixed height and room for one icon, which large text and a date outgrow.
  const row: PaperProps['render'] = ({ selectionColor, ...native }) => (
    <View style={[styles.row, pill && styles.pillRow]}>
      {icon && <Icon name={icon} size={22} tone="muted" />}
      <TextInput
        {...native}
        ref={ref}
        placeholder={placeholder}
        placeholderTextColor={palette.muted}
        style={[styles.input, chute && styles.chute, input.multiline && styles.multiline]}
      />
      {unit && (
        <AppText tone="muted" style={styles.unit}>
          {unit}
        </AppText>
      )}
      {trailing}
    </View>
  );
  return (
    <Labelled {...{ label, hideLabel, error, hint, style }}>
      <PaperTextInput
        mode="outlined"
        dense
        render={row}
        error={invalid || !!error}
        outlineStyle={pill && styles.pill}
        aria-label={label}
        aria-invalid={invalid || !!error}
        maxFontSizeMultiplier={chute ? CHUTE_MAX_SCALE : NO_LIMIT}
        autoCorrect={false}
        autoComplete="off"
        keyboardAppearance={useLightOrDark()}
        // iOS's number pads have no Enter key, and so no way to close, unless one is named.
        enterKeyHint={input.multiline || input.returnKeyType ? undefined : 'done'}
        // The browser build reads only the older of these two props.
        {...(input.onSubmitEditing && { submitBehavior: 'submit', blurOnSubmit: false })}
        {...input}
      />
    </Labelled>
  );
}

const useStyles = themedStyles((palette) => ({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    padding: 1,
    paddingLeft: space.md,
  },
  pillRow: { paddingLeft: space.lg },
  pill: { borderRadius: radius.pill },
  // No line height: on iOS it pushes the text of a one-line input off centre.
  input: {
    flex: 1,
    minWidth: 0,
    minHeight: target.normal,
    paddingVertical: space.xs,
    paddingLeft: 0,
    paddingRight: space.sm,
    color: palette.text,
    fontFamily: typeScale.body.fontFamily,
    fontSize: typeScale.body.fontSize,
    includeFontPadding: false,
    outlineStyle: 'solid',
    outlineWidth: 0,
  },
  chute: {
    minHeight: target.chute,
    fontFamily: typeScale.title.fontFamily,
    fontSize: cappedTextSize(26, CHUTE_MAX_SCALE),
  },
  multiline: { height: 144, paddingVertical: space.sm, textAlignVertical: 'top' },
  unit: { paddingRight: space.md },
}));
