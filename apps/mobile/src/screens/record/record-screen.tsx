import { formatDay } from '@tallybook/core';
import { useState, type ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { IconButton, Page, useCrampedByKeyboard } from '@/components';
import { space } from '@/theme';

import { ActionBar } from './action-bar';
import { AnimalSlot } from './animal-slot';
import { DaysWork } from './days-work';
import { EntryFields } from './entry-fields';
import { ChuteContext, useOpenChute, usePassDay } from './flow/use-chute';
import { JobsSetup } from './jobs-setup';
import { LastSaved } from './last-saved';
import { ChangedDateBand, DateSheet } from './pass-date';
import { UnsavedPasses } from './unsaved-passes';
import { useScrollToWork } from './use-scroll-to-work';

export function RecordScreen(): ReactNode {
  const open = useOpenChute();
  if (!open) return <Page title="Record" />;
  return (
    <ChuteContext value={open}>
      <ChutePage />
    </ChuteContext>
  );
}

/** With the keyboard open, the header and the set-up make way for the animal and the last result. */
function ChutePage(): ReactNode {
  const compact = useCrampedByKeyboard();
  const { day, today } = usePassDay();
  const [choosesDate, setChoosesDate] = useState(false);
  const { scrollRef, onViewLayout, onSetupLayout } = useScrollToWork();
  return (
    <Page
      title={compact ? undefined : 'Record'}
      subtitle={day === today ? `Today, ${formatDay(day)}` : undefined}
      actions={
        <IconButton
          chute
          icon="calendar-edit"
          label="Change the date"
          onPress={() => setChoosesDate(true)}
        />
      }
      scroll={false}
    >
      <ChangedDateBand compact={compact} />
      <ScrollView
        ref={scrollRef}
        onLayout={onViewLayout}
        keyboardShouldPersistTaps="always"
        style={styles.scroll}
        contentContainerStyle={[styles.content, compact && styles.compact]}
      >
        <View onLayout={onSetupLayout}>
          <JobsSetup compact={compact} />
        </View>
        <EntryFields compact={compact} />
        <UnsavedPasses />
        <AnimalSlot compact={compact} />
        <LastSaved compact={compact} />
        <DaysWork />
      </ScrollView>
      <ActionBar compact={compact} />
      {choosesDate && <DateSheet onClose={() => setChoosesDate(false)} />}
    </Page>
  );
}

const styles = StyleSheet.create({
  scroll: { marginHorizontal: -space.lg },
  content: { paddingHorizontal: space.lg, paddingVertical: space.md, gap: space.md },
  compact: { paddingTop: 0, gap: space.xs },
});
