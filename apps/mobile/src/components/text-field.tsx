import { useState, type ReactNode, type Ref } from 'react';
import { TextInput, View, type TextInputProps } from 'react-native';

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

export interface TextFieldProps extends LabelledProps, Omit<TextInputProps, 'style'> {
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

/** The figures are large to begin with, and a whole weight must fit beside a tag. */
const CHUTE_MAX_SCALE = 1.5;

/** For numbers pass `inputMode="decimal"`. Enter keeps the keyboard up if it has a handler. */
export function TextField({ invalid, ...props }: TextFieldProps): ReactNode {
  const { label, hideLabel, error, hint, style, chute, pill, icon, unit, trailing, ...input } =
    props;
  const styles = useStyles();
  const palette = usePalette();
  const [focused, setFocused] = useState(false);
  return (
    <Labelled {...{ label, hideLabel, error, hint, style }}>
      <View
        style={[
          styles.box,
          pill && styles.pill,
          focused && styles.focused,
          (invalid || !!error) && styles.invalid,
        ]}
      >
        {icon && <Icon name={icon} size={22} tone="muted" />}
        <TextInput
          aria-label={label}
          aria-invalid={invalid || !!error}
          maxFontSizeMultiplier={chute ? CHUTE_MAX_SCALE : undefined}
          autoCorrect={false}
          autoComplete="off"
          keyboardAppearance={useLightOrDark()}
          placeholderTextColor={palette.muted}
          cursorColor={palette.text}
          // iOS's number pads have no Enter key, and so no way to close, unless one is named.
          enterKeyHint={input.multiline || input.returnKeyType ? undefined : 'done'}
          // The browser build reads only the older of these two props.
          {...(input.onSubmitEditing && { submitBehavior: 'submit', blurOnSubmit: false })}
          {...input}
          onFocus={(event) => {
            setFocused(true);
            input.onFocus?.(event);
          }}
          onBlur={(event) => {
            setFocused(false);
            input.onBlur?.(event);
          }}
          style={[styles.input, chute && styles.chute, input.multiline && styles.multiline]}
        />
        {unit && (
          <AppText tone="muted" style={styles.unit}>
            {unit}
          </AppText>
        )}
        {trailing}
      </View>
    </Labelled>
  );
}

const useStyles = themedStyles((palette) => ({
  box: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingLeft: space.md,
    borderWidth: 1,
    borderColor: palette.outline,
    borderRadius: radius.md,
    backgroundColor: palette.background,
  },
  pill: { borderRadius: radius.pill, paddingLeft: space.lg },
  focused: { borderColor: palette.text, boxShadow: `0 0 0 1px ${palette.text}` },
  invalid: { borderColor: palette.danger, boxShadow: `0 0 0 1px ${palette.danger}` },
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
