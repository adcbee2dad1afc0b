import { useState, type ReactNode } from 'react';

import { ChoiceSheet, ToggleChip, type Choice } from '@/components';

interface Props<Value> {
  readonly title: string;
  /** The name of the choice, unless it is the usual one. */
  readonly chosen: string | undefined;
  /** Called when the sheet opens, as some choices take a pass over the whole herd. */
  readonly choices: () => readonly Choice<Value>[];
  readonly onChange: (value: Value) => void;
  readonly value: Value;
}

/** A chip that opens a sheet of choices, and is filled while it narrows the list. */
export function FilterChip<Value>({
  title,
  chosen,
  choices,
  value,
  onChange,
}: Props<Value>): ReactNode {
  const [offered, setOffered] = useState<readonly Choice<Value>[] | null>(null);
  // Some values are objects, which the sheet can neither compare nor use as keys.
  const keyOf = (one: Value): string => JSON.stringify([one === undefined, one]);
  return (
    <>
      <ToggleChip
        opens
        label={chosen === undefined ? title : `${title}: ${chosen}`}
        selected={chosen !== undefined}
        onPress={() => setOffered(choices())}
      />
      {offered && (
        <ChoiceSheet
          title={title}
          choices={offered.map((choice) => ({ ...choice, value: keyOf(choice.value) }))}
          value={keyOf(value)}
          onChange={(key) => {
            const picked = offered.find((choice) => keyOf(choice.value) === key);
            if (picked) onChange(picked.value);
          }}
          onClose={() => setOffered(null)}
        />
      )}
    </>
  );
}
