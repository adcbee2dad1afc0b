import { useState, type ReactNode } from 'react';

import { radius, space, target, themedStyles } from '@/theme';

import { AppText } from './app-text';
import type { OneOfProps } from './choice';
import { ChoiceSheet } from './choice-sheet';
import { Icon } from './icon';
import { Labelled } from './labelled';
import { Tappable } from './tappable';

interface Props<Value> extends OneOfProps<Value> {
  readonly placeholder?: string;
  readonly emptyText?: string;
}

/** A field that opens a sheet of choices. Its accessible name is "Label: choice". */
export function SelectField<Value>(props: Props<Value>): ReactNode {
  const { choices, value, onChange, chute, placeholder = 'Choose', emptyText, ...labelled } = props;
  const styles = useStyles();
  const [open, setOpen] = useState(false);
  const chosen = choices.find((choice) => choice.value === value);
  const shown = chosen?.label ?? placeholder;
  return (
    <Labelled {...labelled}>
      <Tappable
        aria-label={`${labelled.label}: ${shown}`}
        aria-expanded={open}
        onPress={() => setOpen(true)}
        style={[styles.box, chute && styles.chute, !!labelled.error && styles.invalid]}
      >
        <AppText tone={chosen ? 'text' : 'muted'} style={styles.value}>
          {shown}
        </AppText>
        <Icon name="chevron-down" tone="muted" />
      </Tappable>
      {open && (
        <ChoiceSheet
          title={labelled.label}
          onClose={() => setOpen(false)}
          {...{ choices, value, onChange, emptyText }}
        />
      )}
    </Labelled>
  );
}

const useStyles = themedStyles((palette) => ({
  box: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingHorizontal: space.md,
    paddingVertical: space.xs,
    borderWidth: 1,
    borderColor: palette.outline,
    borderRadius: radius.md,
  },
  chute: { minHeight: target.chute },
  invalid: { borderColor: palette.danger, borderWidth: 2 },
  value: { flex: 1 },
}));
