import type { ReactNode } from 'react';

import { TextField, type TextFieldProps } from '@/components';

type Props = Partial<TextFieldProps>;

export function EmailField(props: Props): ReactNode {
  return <TextField pill label="E-mail" inputMode="email" autoCapitalize="none" {...props} />;
}

export function CodeField(props: TextFieldProps): ReactNode {
  return <TextField pill autoCapitalize="characters" {...props} />;
}

export function AddressField(props: Props): ReactNode {
  return (
    <TextField
      pill
      label="Server address"
      placeholder="https://herd.example.com"
      inputMode="url"
      autoCapitalize="none"
      {...props}
    />
  );
}
