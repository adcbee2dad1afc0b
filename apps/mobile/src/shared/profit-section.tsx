import { useNavigation } from '@react-navigation/native';
import {
  missingPrices,
  profitReadings,
  type GroupProfit,
  type Herd,
  type HerdAnimal,
  type MissingPrice,
  type Profit,
} from '@tallybook/core';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import { AppText, Column, ListItem, PillButton, Section } from '@/components';
import { useManagerOnly } from '@/state';

interface Props {
  readonly herd: Herd;
  readonly animals: readonly HerdAnimal[];
  readonly money: Profit | GroupProfit;
  /** Buttons, under the lines. */
  readonly children?: ReactNode;
}

/** The lines that make a profit, and a way to each price that is missing. */
export function ProfitSection({ herd, animals, money, children }: Props): ReactNode {
  return (
    <Section title="Profit">
      <Column gap="sm">
        <View>
          {profitReadings(herd, money).map(({ label, value, note, caution, danger }) => (
            <ListItem
              key={label}
              testID={`money-${label}`}
              title={label}
              meta={note}
              trailing={
                <AppText
                  variant={label === 'Profit' ? 'heading' : undefined}
                  tone={danger ? 'danger' : 'text'}
                >
                  {value}
                </AppText>
              }
            >
              {!!caution && (
                <AppText variant="caption" tone="danger">
                  {caution}
                </AppText>
              )}
            </ListItem>
          ))}
        </View>
        <MissingPriceButtons herd={herd} animals={animals} />
        {children}
      </Column>
    </Section>
  );
}

export function MissingPriceButtons({ herd, animals }: Pick<Props, 'herd' | 'animals'>): ReactNode {
  return missingPrices(herd, animals).map((missing) => (
    <MissingPriceButton key={missing.reason} {...missing} />
  ));
}

function MissingPriceButton({ reason, source: { kind, id }, animalIds }: MissingPrice): ReactNode {
  const { navigate } = useNavigation();
  const managerOnly = useManagerOnly();
  const button = (label: string, go: () => void): ReactNode => (
    <PillButton kind="outlined" label={label} onPress={managerOnly(go)} />
  );
  if (kind === 'batch') {
    return id && button(`${reason}: enter it`, () => navigate('PrepareDiet', { batchId: id }));
  }
  if (kind === 'cycle') {
    return id
      ? button('Enter an expected price', () => navigate('CycleForm', { cycleId: id }))
      : button('Assign a cycle, for its price', () => navigate('ChangeCycle', { animalIds }));
  }
  const noun = kind === 'arrival' ? 'purchase' : 'sale';
  return id
    ? button(`Enter the ${noun} amount`, () => navigate('LoadAmount', { loadId: id }))
    : button(`Put in a load, for the ${noun}`, () => navigate('PutInLoad', { animalIds }));
}
