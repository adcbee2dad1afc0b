import { LIMITS } from '@tallybook/core';
import { useState, type ReactNode } from 'react';

import { IconButton, TextField, type TextFieldProps } from '@/components';

interface Props extends TextFieldProps {
  /** True where the user chooses a new password. */
  readonly isNew?: boolean;
}

export function PasswordField({ isNew, ...field }: Props): ReactNode {
  const [shown, setShown] = useState(false);
  return (
    <TextField
      pill
      secureTextEntry={!shown}
      autoCapitalize="none"
      autoComplete={isNew ? 'new-password' : 'current-password'}
      hint={isNew ? `At least ${LIMITS.minPasswordLength} characters` : undefined}
      trailing={
        <IconButton
          icon={shown ? 'eye-off-outline' : 'eye-outline'}
          label={shown ? 'Hide what is typed' : 'Show what is typed'}
          tone="muted"
          onPress={() => setShown(!shown)}
        />
      }
      {...field}
    />
  );
}
