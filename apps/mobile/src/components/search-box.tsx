import type { ReactNode } from 'react';

import { IconButton } from './icon-button';
import { TextField, type TextFieldProps } from './text-field';

interface Props extends TextFieldProps {
  readonly value: string;
  readonly onChangeText: (text: string) => void;
}

export function SearchBox(props: Props): ReactNode {
  return (
    <TextField
      pill
      hideLabel
      icon="magnify"
      inputMode="search"
      enterKeyHint="search"
      autoCapitalize="none"
      placeholder={props.label}
      trailing={
        props.value !== '' && (
          <IconButton icon="close" label="Clear search" onPress={() => props.onChangeText('')} />
        )
      }
      {...props}
    />
  );
}
