import {
  isSetUp,
  newDayQuestion,
  passForm,
  receiveAnimal,
  recordPass,
  type PassSetup,
} from '@tallybook/core';
import type { Device } from '@tallybook/device';
import { createStore } from 'zustand';

import { buzz } from '@/platform/haptics';
import { byField, type Command } from '@/state';

import { nextArrival } from './arrival';
import { PassSaver } from './pass-saver';
import { keepSetup } from './setup-storage';
import { BLANK_ENTRY, needsWeight, NO_PROBLEMS, NO_QUESTIONS } from './state';
import type { ChuteState, ChuteStore } from './state';

/** The chute's state: its set-up, and the way of a finished entry through questions to a save. */
export class Chute {
  readonly store: ChuteStore;
  readonly saver: PassSaver;
  /** A wrong clock is asked about once for each date, not for each animal. */
  private readonly clockAnswers = new Set<string>();

  constructor(
    readonly device: Device,
    setup: PassSetup,
  ) {
    this.store = createStore<ChuteState>(() => ({
      setup,
      setupOpen: !isSetUp(setup),
      entry: BLANK_ENTRY,
      cursor: null,
      field: 'tag',
      problems: NO_PROBLEMS,
      questions: NO_QUESTIONS,
      last: null,
      unsaved: [],
      receiving: null,
    }));
    this.saver = new PassSaver(device, this.store);
  }

  get state(): ChuteState {
    return this.store.getState();
  }

  /** For the jobs and the date. Whoever changes them has seen them today. */
  changeJobs(changes: Partial<PassSetup>): void {
    const { today } = this.device.context();
    const lapsed = this.state.setup.checkedOn !== today && { date: null };
    this.remember({ ...lapsed, ...changes, checkedOn: today });
  }

  remember(changes: Partial<PassSetup>): void {
    const setup = { ...this.state.setup, ...changes };
    this.store.setState({ setup, problems: NO_PROBLEMS, questions: NO_QUESTIONS });
    keepSetup(this.device, setup);
  }

  /** Clears the form for the next animal at once, unless a problem or a question stands in the way. */
  submit(confirmed: readonly string[] = []): void {
    const { setup } = this.state;
    // A weight typed before Weighing was switched off is no part of the pass.
    const entry = { ...this.state.entry, ...(!needsWeight(this.state) && { kg: '' }) };
    const context = this.device.context();
    const command = this.command();
    const plan = command(context);
    if (!plan.ok) {
      buzz('error');
      const inTag = !needsWeight(this.state) || plan.problems.some(({ field }) => field === 'tag');
      this.store.setState({
        problems: byField(plan.problems),
        questions: NO_QUESTIONS,
        ...(isSetUp(setup)
          ? { cursor: inTag ? { field: 'tag', select: true } : { field: 'kg' } }
          : { setupOpen: true }),
      });
      return;
    }

    const newDay = newDayQuestion(setup, context.herd, context.today);
    const questions = [...(newDay ? [newDay] : []), ...plan.confirmations].filter(
      ({ message }) => !this.clockAnswers.has(message),
    );
    if (questions.some(({ message }) => !confirmed.includes(message))) {
      buzz('warning');
      const field = needsWeight(this.state) ? 'kg' : 'tag';
      this.store.setState({ questions, problems: NO_PROBLEMS, cursor: { field } });
      return;
    }

    for (const { code, message } of questions) {
      if (code === 'wrongClock') this.clockAnswers.add(message);
    }
    this.saver.save({ entry, command, confirmed: [...confirmed, ...this.clockAnswers] });
    if (setup.checkedOn !== context.today) this.changeJobs({});
    this.store.setState({
      entry: BLANK_ENTRY,
      cursor: { field: 'tag' },
      field: 'tag',
      problems: NO_PROBLEMS,
      questions: NO_QUESTIONS,
      setupOpen: false,
      receiving: entry.isNew ? { day: context.today, withEarTags: entry.tag !== entry.eid } : null,
    });
  }

  answer(yes: boolean): void {
    const { questions } = this.state;
    if (questions.length === 0) return;
    if (yes) return this.submit(questions.map(({ message }) => message));
    const field = needsWeight(this.state) ? 'kg' : 'tag';
    this.store.setState({ questions: NO_QUESTIONS, cursor: { field, select: true } });
  }

  private command(): Command {
    const { entry, setup } = this.state;
    const { herd, today } = this.device.context();
    const { animalId, tag, kg, eid } = entry;
    const form = passForm(setup, today, kg);
    if (animalId !== null) {
      return (context) => recordPass(context, animalId, { ...form, eid: eid ?? undefined });
    }
    const arrival = { ...nextArrival(setup, herd), ...form, tag, kg, eid: eid ?? '' };
    return (context) => receiveAnimal(context, arrival);
  }
}
