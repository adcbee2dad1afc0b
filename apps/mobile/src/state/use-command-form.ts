import { useRef, useState, type RefCallback } from 'react';
import type { TextInput } from 'react-native';

import { useSelectionStore } from './selection';
import { useCommand, type Command, type RunOptions } from './use-command';
import { useForm, type Form } from './use-form';
import { useLeaveGuard } from './use-leave-guard';
import type { Problems, ProblemsState } from './use-problems';

type TextKey<Values> = Parameters<Form<Values>['text']>[0];

export interface CommandForm<Values> extends Omit<Form<Values>, 'text'>, ProblemsState {
  /** The fields that differ from how the form began. */
  readonly changed: Partial<Values>;
  readonly busy: boolean;
  readonly text: (
    key: TextKey<Values>,
  ) => ReturnType<Form<Values>['text']> & { ref: RefCallback<TextInput> };
  readonly focus: (key: TextKey<Values>) => void;
  /** Goes back once the command is stored, or to the first field that has a problem. */
  readonly save: (command: Command, options: RunOptions) => Promise<void>;
}

/** A screen that is one form, which is saved once. */
export function useCommandForm<Values extends object>(initial: () => Values): CommandForm<Values> {
  const { run, ...runner } = useCommand();
  const [first] = useState(initial);
  const form = useForm(first, runner);
  const leave = useLeaveGuard(form.dirty);
  const [inputs] = useState(() => new Map<string, TextInput | null>());
  const saved = useRef(false);

  const changes = Object.entries(form.values).filter(
    ([key, value]) => value !== first[key as keyof Values],
  );
  const onProblems = (problems: Problems): void =>
    [...inputs].find(([key]) => key in problems)?.[1]?.focus();
  return {
    ...form,
    ...runner,
    changed: Object.fromEntries(changes) as Partial<Values>,
    text: (key) => ({ ...form.text(key), ref: (input) => void inputs.set(key, input) }),
    focus: (key) => inputs.get(key)?.focus(),
    async save(command, options) {
      // Save can still be tapped while the screen slides away.
      if (saved.current || !(await run(command, { onProblems, ...options }))) return;
      saved.current = true;
      useSelectionStore.getState().stop();
      leave();
    },
  };
}
