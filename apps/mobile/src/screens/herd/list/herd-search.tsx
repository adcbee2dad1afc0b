import { pickAnimal } from '@tallybook/core';
import { useEffect, useRef, useState, type ReactNode } from 'react';
import { Keyboard, StyleSheet, View, type TextInput } from 'react-native';

import { Notice, PillButton, SearchBox } from '@/components';
import { buzz } from '@/platform/haptics';
import { playSound, prepareSounds } from '@/platform/sound';
import { useDevice, useLiveHerd, useSelectionStore } from '@/state';
import { space } from '@/theme';

const MISSES_SHOWN = 3;

interface Props {
  readonly search: string;
  readonly onChange: (search: string) => void;
  readonly onOpen: (animalId: string) => void;
}

/**
 * Enter after a whole tag or a scan opens the animal. While selecting, it ticks it, and the box
 * keeps the keys whatever came of it, so that no later scan is lost.
 */
export function HerdSearch({ search, onChange, onOpen }: Props): ReactNode {
  const device = useDevice();
  const herd = useLiveHerd();
  const selecting = useSelectionStore(({ ids }) => ids !== null);
  const box = useRef<TextInput>(null);
  const [misses, setMisses] = useState<readonly string[]>([]);
  if (!selecting && misses.length > 0) setMisses([]);
  useEffect(() => {
    if (selecting) prepareSounds();
  }, [selecting]);

  const take = (typed: string): void => {
    const picked = pickAnimal(herd, typed);
    const { animal, scan } = picked;
    const { ids, toggle } = useSelectionStore.getState();
    if (!ids) {
      onChange(animal ? '' : (scan ?? typed));
      if (animal || !scan) Keyboard.dismiss();
      if (animal) onOpen(animal.id);
      return;
    }
    if (animal && !ids.has(animal.id)) toggle([animal.id]);
    if (animal || picked.misses.length > 0) onChange('');
    if (picked.misses.length === 0) return;
    setMisses((earlier) => [...new Set([...earlier, ...picked.misses])]);
    playSound('stopped');
    buzz('error');
  };
  const more = misses.length - MISSES_SHOWN;
  return (
    <View style={styles.search}>
      <SearchBox
        ref={box}
        label="Search by tag or EID"
        placeholder="Search by tag, EID or note"
        value={search}
        onChangeText={(text) => {
          device.noteKey();
          onChange(text);
        }}
        onSubmitEditing={({ nativeEvent }) => take(nativeEvent.text)}
      />
      {misses.length > 0 && (
        <Notice
          danger
          title={`${misses.length} not selected`}
          message={misses.slice(0, MISSES_SHOWN).join('\n')}
        >
          <PillButton
            kind="outlined"
            label={more > 0 ? `Show the next ${Math.min(more, MISSES_SHOWN)}` : 'OK'}
            onPress={() => {
              setMisses(misses.slice(MISSES_SHOWN));
              box.current?.focus();
            }}
          />
        </Notice>
      )}
    </View>
  );
}

const styles = StyleSheet.create({ search: { gap: space.sm, paddingVertical: space.sm } });
