import { addDays, formatDay, readTypedDay, type Day } from '@tallybook/core';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import { IconButton } from './icon-button';
import { Cluster, Column } from './layout';
import { TextField, type TextFieldProps } from './text-field';
import { ToggleChip } from './toggle-chip';

interface Props extends TextFieldProps {
  /** As typed; `FormReader` reads it. */
  readonly value: string;
  readonly onChangeText: (text: string) => void;
  readonly today: Day;
}

/** A date typed year first, stepped by a day, or set to today or yesterday in one tap. */
export function DateField({ today, style, ...field }: Props): ReactNode {
  const { value, onChangeText } = field;
  const day = readTypedDay(value);
  const step = (days: number) => () => onChangeText(addDays(day ?? today, days));
  const shortcuts = { Today: today, Yesterday: addDays(today, -1) };
  return (
    <Column gap="xs" style={style}>
      <TextField
        placeholder="YYYY-MM-DD"
        keyboardType="numbers-and-punctuation"
        hint={day !== null && day !== today ? formatDay(day) : undefined}
        trailing={
          <View style={{ flexDirection: 'row' }}>
            <IconButton icon="chevron-left" label="A day earlier" onPress={step(-1)} />
            <IconButton icon="chevron-right" label="A day later" onPress={step(1)} />
          </View>
        }
        {...field}
      />
      <Cluster>
        {Object.entries(shortcuts).map(([name, shortcut]) => (
          <ToggleChip
            key={name}
            label={name}
            selected={day === shortcut}
            onPress={() => onChangeText(shortcut)}
          />
        ))}
      </Cluster>
    </Column>
  );
}
