import { useIsFocused } from '@react-navigation/native';
import { describeJobs, isSetUp } from '@tallybook/core';
import { useEffect, useRef, useState, type ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { IconButton, Page, SnackbarOutlet } from '@/components';
import { HardwareKeys } from '@/platform/hardware-keys';
import { useLiveHerd, useStayAwake } from '@/state';
import { space } from '@/theme';

import { AnimalInChute } from './animal-in-chute';
import { DaysWork } from './days-work';
import { JobsSetup } from './jobs-setup';
import { KeypadOrButton } from './keypad';
import { LastSave } from './last-save';
import { NoteButton } from './note-button';
import { ChangedDateBand, DateSheet } from './pass-date';
import { StopScreen } from './stop-screen';
import { ChuteContext, useChute, useChuteState, useOpenChute } from './use-chute';

export function RecordScreen(): ReactNode {
  const chute = useOpenChute();
  const isFocused = useIsFocused();
  useStayAwake();
  if (!chute) return <Page title="Record" />;
  return (
    <ChuteContext value={chute}>
      <ChutePage />
      <StopScreen />
      {isFocused && <HardwareKeys onKey={chute.hearKey} takesTab={chute.takesTab} />}
    </ChuteContext>
  );
}

/** The set-up stands above the animal until the first key, and then folds into the header. */
function ChutePage(): ReactNode {
  const { store } = useChute();
  const herd = useLiveHerd();
  const setup = useChuteState((state) => state.setup);
  const isStopped = useChuteState((state) => state.stop !== null);
  const isUnderWay = useChuteState((state) => state.step.name !== 'tag');
  const [wantsSetup, setWantsSetup] = useState(!isUnderWay);
  const [choosesDate, setChoosesDate] = useState(false);
  const showsSetup = wantsSetup || !isSetUp(setup);
  const scroll = useRef<ScrollView>(null);
  const isScrolled = useRef(false);

  useEffect(
    () =>
      store.subscribe((state, before) => {
        if (state.keys === before.keys) return;
        setWantsSetup(!isSetUp(state.setup));
        // Scrolling makes a browser lay the page out, even when it has nowhere to go.
        if (isScrolled.current) scroll.current?.scrollTo({ y: 0, animated: false });
      }),
    [store],
  );

  const toggleSetup = (): void => {
    setWantsSetup(!showsSetup);
    scroll.current?.scrollTo({ y: 0, animated: false });
  };
  const dateButton = (
    <IconButton
      chute
      icon="calendar-edit"
      label="Change the date"
      onPress={() => setChoosesDate(true)}
    />
  );
  return (
    <View style={[styles.page, isStopped && styles.covered]}>
      <Page
        title="Record"
        subtitle={describeJobs(setup, herd)}
        actions={
          <>
            <IconButton
              chute
              icon={showsSetup ? 'chevron-up' : 'tune-variant'}
              label={showsSetup ? 'Hide the jobs' : 'Change the jobs'}
              onPress={toggleSetup}
            />
            {showsSetup ? dateButton : <NoteButton>{dateButton}</NoteButton>}
          </>
        }
        scroll={false}
        noSnackbar
      >
        <ChangedDateBand />
        <ScrollView
          ref={scroll}
          tabIndex={0}
          scrollEventThrottle={100}
          onScroll={({ nativeEvent }) => (isScrolled.current = nativeEvent.contentOffset.y > 0)}
          keyboardShouldPersistTaps="always"
          style={styles.scroll}
          contentContainerStyle={styles.content}
        >
          {showsSetup && <JobsSetup />}
          <AnimalInChute />
          <LastSave />
          <DaysWork />
        </ScrollView>
        {/* Above the keypad, whose keys must never move. */}
        <SnackbarOutlet />
        <KeypadOrButton />
        {choosesDate && <DateSheet onClose={() => setChoosesDate(false)} />}
      </Page>
    </View>
  );
}

const styles = StyleSheet.create({
  page: { flex: 1 },
  covered: { display: 'none' },
  scroll: { marginHorizontal: -space.lg },
  content: { paddingHorizontal: space.lg, paddingVertical: space.xs, gap: space.xs },
});
