import { asTyped, FormReader, MAX_BANDS, readSortRule, withJob } from '@tallybook/core';
import type { SortForm } from '@tallybook/core';
import { useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText, BottomSheet, IconButton, PillButton, SelectField, TextField } from '@/components';
import { penChoices } from '@/shared/choices';
import { byField, useLiveHerd, type Problems } from '@/state';
import { roomForText, space } from '@/theme';

import { useChute, useChuteState } from './use-chute';

type Band = SortForm['bands'][number];

const BLANK_BAND: Band = { fromKg: '', penId: null };
const BY_WEIGHT = 'by weight';

/** The bands of a sort, lightest first, and the rule for animals that are losing weight. */
export function SortSheet({ onClose }: { readonly onClose: () => void }): ReactNode {
  const chute = useChute();
  const setup = useChuteState((state) => state.setup);
  const pens = [{ value: null, label: 'Stay' }, ...penChoices(useLiveHerd())];
  const [bands, setBands] = useState<readonly Band[]>(
    setup.sort?.bands.map(({ fromKg, penId }) => ({ fromKg: asTyped(fromKg), penId })) ?? [
      BLANK_BAND,
      BLANK_BAND,
    ],
  );
  const [losing, setLosing] = useState(setup.sort?.losing ?? null);
  const [problems, setProblems] = useState<Problems>({});

  const changeBands = (changed: readonly Band[]): void => {
    setBands(changed);
    setProblems({});
  };
  const change = (place: number, changes: Partial<Band>): void =>
    changeBands(bands.map((band, at) => (at === place ? { ...band, ...changes } : band)));
  const apply = (): void => {
    const context = chute.device.context();
    const reader = new FormReader(context);
    const sort = readSortRule(reader, { bands, losing }, context.now(), setup.sort);
    if (reader.problems.length > 0) return setProblems(byField(reader.problems));
    chute.setUp({ sort, jobs: withJob(setup, 'sorting', true) });
    onClose();
  };

  return (
    <BottomSheet
      title="Sort by weight"
      onClose={onClose}
      footer={<PillButton chute label="Start sorting" onPress={apply} />}
    >
      {bands.map(({ fromKg, penId }, place) => (
        <View key={place} style={styles.band}>
          <View style={styles.half}>
            {place === 0 ? (
              <AppText variant="strong" style={styles.lightest}>
                {bands[1]?.fromKg ? `Under ${bands[1].fromKg} kg` : 'The lightest'}
              </AppText>
            ) : (
              <TextField
                label={`Band ${place + 1} from`}
                unit="kg"
                inputMode="decimal"
                value={fromKg}
                error={problems[`bands.${place}.fromKg`]}
                onChangeText={(typed) => change(place, { fromKg: typed })}
              />
            )}
          </View>
          <View style={styles.half}>
            <SelectField
              label={`Band ${place + 1} goes to`}
              choices={pens}
              value={penId}
              onChange={(chosen) => change(place, { penId: chosen })}
            />
          </View>
        </View>
      ))}
      <View style={styles.buttons}>
        <PillButton
          kind="outlined"
          icon="plus"
          label="Add a band"
          disabled={bands.length >= MAX_BANDS}
          onPress={() => changeBands([...bands, BLANK_BAND])}
          style={styles.half}
        />
        <IconButton
          icon="minus"
          label="Remove the last band"
          disabled={bands.length <= 1}
          onPress={() => changeBands(bands.slice(0, -1))}
        />
      </View>
      <SelectField
        label="An animal that is losing weight"
        choices={[{ value: BY_WEIGHT, label: 'Goes by its weight' }, ...pens]}
        value={losing ? losing.penId : BY_WEIGHT}
        onChange={(penId) => setLosing(penId === BY_WEIGHT ? null : { penId })}
      />
    </BottomSheet>
  );
}

const styles = StyleSheet.create({
  band: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  half: { flexGrow: 1, flexShrink: 1, flexBasis: roomForText(130) },
  lightest: { marginTop: 'auto', paddingVertical: space.md },
  buttons: { flexDirection: 'row', alignItems: 'center', gap: space.sm },
});
