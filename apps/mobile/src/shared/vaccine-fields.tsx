import { usedVaccines, vaccineKey, type Day, type VaccineForm } from '@tallybook/core';
import { useState, type ReactNode } from 'react';
import { ScrollView, type TextInput } from 'react-native';

import {
  Cluster,
  Column,
  Labelled,
  TextField,
  ToggleChip,
  type TextFieldProps,
} from '@/components';
import { useDevice } from '@/state';
import { space } from '@/theme';

import { FieldPair } from './field-pair';

type Field = Exclude<keyof VaccineForm, 'kind'>;

interface FieldsProps {
  readonly value: VaccineForm;
  readonly onChange: (value: VaccineForm) => void;
  readonly errorOf: (field: Field) => string | undefined;
  /** Enter in the last field. */
  readonly onSubmit?: () => void;
}

const NEXT: Partial<Record<Field, Field>> = {
  vaccine: 'doseMl',
  doseMl: 'withdrawalDays',
  withdrawalDays: 'batchNo',
  perKg: 'batchNo',
  batchNo: 'route',
};

/** A vaccine's or a drug's name, dose, withdrawal, batch and route. Enter goes from each to the next. */
export function VaccineFields({ value, onChange, errorOf, onSubmit }: FieldsProps): ReactNode {
  const [inputs] = useState(() => new Map<Field, TextInput | null>());
  const field = (name: Field): Omit<TextFieldProps, 'label'> => {
    const next = NEXT[name];
    return {
      ref: (input) => void inputs.set(name, input),
      value: value[name] ?? '',
      error: errorOf(name),
      onChangeText: (text) => onChange({ ...value, [name]: text }),
      enterKeyHint: next ? 'next' : 'done',
      onSubmitEditing: () => (next ? inputs.get(next)?.focus() : onSubmit?.()),
    };
  };
  const isDrug = value.kind === 'drug';
  return (
    <Column>
      <TextField label={isDrug ? 'Drug' : 'Vaccine'} autoCapitalize="words" {...field('vaccine')} />
      <Cluster>
        <ToggleChip
          role="checkbox"
          icon={isDrug ? 'checkbox-marked-outline' : 'checkbox-blank-outline'}
          label="It is an antibiotic, wormer or other drug"
          selected={isDrug}
          onPress={() => onChange({ ...value, kind: isDrug ? null : 'drug' })}
        />
      </Cluster>
      <FieldPair>
        <TextField label="Dose" unit="ml" inputMode="decimal" {...field('doseMl')} />
        <TextField
          label="Withdrawal"
          unit="days"
          inputMode="numeric"
          {...field('withdrawalDays')}
        />
      </FieldPair>
      {value.perKg !== undefined && (
        <TextField
          label="Dose is for every"
          placeholder="Optional: for a dose by weight"
          unit="kg"
          inputMode="decimal"
          {...field('perKg')}
        />
      )}
      <FieldPair>
        <TextField
          label="Batch number"
          placeholder="Optional"
          autoCapitalize="characters"
          {...field('batchNo')}
        />
        <TextField
          label="Route"
          placeholder="Optional"
          autoCapitalize="characters"
          {...field('route')}
        />
      </FieldPair>
      <TextField
        label="Repeat in"
        placeholder="Optional: for a booster"
        unit="days"
        inputMode="numeric"
        {...field('repeatDays')}
      />
    </Column>
  );
}

interface UsedProps {
  readonly onPick: (vaccine: VaccineForm) => void;
  /** The name typed so far, which narrows the offers. */
  readonly typed?: string;
  /** The day being recorded, if not today. */
  readonly day?: Day;
}

const MAX_OFFERS = 12;

/** The farm's vaccines, each of which fills the fields in one tap. */
export function UsedVaccines({ onPick, typed = '', day }: UsedProps): ReactNode {
  const device = useDevice();
  const [used] = useState(() => {
    const { herd, today } = device.context();
    return usedVaccines(herd, day ?? today);
  });
  const key = vaccineKey({ vaccine: typed });
  const isPicked = used.some((vaccine) => vaccineKey(vaccine) === key);
  const offers = used.filter((vaccine) => isPicked || vaccineKey(vaccine).includes(key));
  if (used.length === 0) return null;
  return (
    <Labelled label="Used before">
      <ScrollView
        horizontal
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={{ gap: space.sm }}
      >
        {(offers.length > 0 ? offers : used).slice(0, MAX_OFFERS).map((vaccine) => (
          <ToggleChip
            key={vaccineKey(vaccine)}
            chute
            label={vaccine.vaccine}
            selected={vaccineKey(vaccine) === key}
            onPress={() => onPick(vaccine)}
          />
        ))}
      </ScrollView>
    </Labelled>
  );
}
