import { NavigationContext } from '@react-navigation/native';
import { use, useRef, useState, type RefCallback } from 'react';
import type { TextInput } from 'react-native';

import { SignedInContext } from './session-context';
import { commandRunner, type Command, type CommandRunner, type RunOptions } from './use-command';
import { requester, type Requester } from './use-request';
import { useSubmission } from './use-submission';

type TextKey<Values> = {
  [Key in keyof Values]-?: string extends Values[Key] ? Key : never;
}[keyof Values] &
  string;

export interface Form<Values> extends CommandRunner, Requester {
  readonly values: Values;
  /** The fields that differ from how the form began. */
  readonly changed: Partial<Values>;
  readonly dirty: boolean;
  /** Changes a field, and clears its problem. */
  readonly set: <Key extends keyof Values & string>(key: Key, value: Values[Key]) => void;
  /** Props for a `TextField` or `DateField`. */
  readonly text: (key: TextKey<Values>) => {
    ref: RefCallback<TextInput>;
    value: string;
    error: string | undefined;
    onChangeText: (text: string) => void;
  };
  /** Props for `Segments`, `ChoiceChips` or a `SelectField`. */
  readonly choice: <Key extends keyof Values & string>(
    key: Key,
  ) => { value: Values[Key]; error: string | undefined; onChange: (value: Values[Key]) => void };
  readonly focus: (key: TextKey<Values>) => void;
  /** Runs the command, and leaves once it is stored. */
  readonly save: (command: Command, options: SaveOptions) => Promise<void>;
  /** Goes back, or wherever `go` leads, without asking about what was typed. */
  readonly leave: (go?: () => void) => void;
  readonly hasLeft: () => boolean;
}

interface SaveOptions extends RunOptions {
  readonly onSaved?: () => void;
}

/**
 * The state of every form. `save` and `run` store a command on the phone, and `send` asks the
 * server. After either fails, the first field with a problem takes the focus.
 */
export function useForm<Values extends object>(initial: Values | (() => Values)): Form<Values> {
  // Neither exists on the forms that come before a farm is open.
  const device = use(SignedInContext)?.device;
  const navigation = use(NavigationContext);
  const [first] = useState(initial);
  const [values, setValues] = useState(first);
  const inputs = useRef(new Map<string, TextInput | null>());
  const left = useRef(false);
  const submission = useSubmission((found) =>
    [...inputs.current].find(([key, input]) => input && key in found)?.[1]?.focus(),
  );
  const { problems, clear } = submission;

  const changes = Object.entries(values).filter(
    ([key, value]) => JSON.stringify(value) !== JSON.stringify(first[key as keyof Values]),
  );
  const set: Form<Values>['set'] = (key, value) => {
    setValues((current) => ({ ...current, [key]: value }));
    clear(key);
  };
  const run: CommandRunner['run'] = async (command, options) => {
    if (!device) throw new Error('A command needs an open farm');
    // Save can still be tapped while the screen slides away.
    return left.current ? null : commandRunner(device, submission).run(command, options);
  };
  const leave: Form<Values>['leave'] = (go) => {
    left.current = true;
    if (go) go();
    else navigation?.goBack();
  };
  return {
    ...requester(submission),
    values,
    changed: Object.fromEntries(changes) as Partial<Values>,
    dirty: changes.length > 0,
    set,
    text: (key) => ({
      ref: (input) => void inputs.current.set(key, input),
      value: values[key] as string,
      error: problems[key],
      onChangeText: (text) => set(key, text as Values[typeof key]),
    }),
    choice: (key) => ({
      value: values[key],
      error: problems[key],
      onChange: (value) => set(key, value),
    }),
    focus: (key) => inputs.current.get(key)?.focus(),
    run,
    save: async (command, options) => {
      if (!(await run(command, options))) return;
      options.onSaved?.();
      leave();
    },
    leave,
    hasLeft: () => left.current,
  };
}
