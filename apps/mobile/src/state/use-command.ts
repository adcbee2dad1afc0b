import { undo, WHOLE_FORM, type CommandContext, type Plan, type ReadyPlan } from '@tallybook/core';
import type { Device } from '@tallybook/device';

import { confirm, inform, showSnackbar, type Question } from '@/components';
import { buzz } from '@/platform/haptics';

import { useDevice } from './session-context';
import { askAManager } from './use-crew';
import {
  byField,
  useSubmission,
  type Problems,
  type Submission,
  type SubmissionState,
} from './use-submission';

export type Command = (context: CommandContext) => Plan;

export interface RunOptions {
  /** Shown in the snackbar once the plan is stored. */
  readonly done?: string;
  /** Puts Undo beside `done`. */
  readonly undoable?: boolean;
  /** Asked once the command has passed its checks, as before a deletion. */
  readonly ask?: Question;
  /** For an action that has no form: shows its problems in a dialog with this title. */
  readonly failureTitle?: string;
  readonly onProgress?: Parameters<Device['save']>[1];
}

export interface CommandRunner extends SubmissionState {
  /** The plan once it is stored. Null if it was rejected, cancelled or could not be stored. */
  readonly run: (command: Command, options?: RunOptions) => Promise<ReadyPlan | null>;
}

const NOT_STORED =
  "Not saved: this device's storage is full or can't be written. Free some space and try again; nothing you typed is lost.";

async function runCommand(
  device: Device,
  command: Command,
  options: RunOptions,
  onProblems?: (problems: Problems) => void,
): Promise<ReadyPlan | null> {
  const fail = (problems: Problems): null => {
    buzz('error');
    if (options.failureTitle) void inform(options.failureTitle, Object.values(problems).join('\n'));
    else onProblems?.(problems);
    return null;
  };

  const plan = command(device.context());
  if (!plan.ok) {
    if (!plan.problems.some(({ code }) => code === 'managerOnly'))
      return fail(byField(plan.problems));
    buzz('error');
    void askAManager();
    return null;
  }
  const checks = plan.confirmations.map((one) => ({
    ...one,
    danger: one.code === 'saleInWithdrawal' || one.code === 'withdrawalsUnknown',
  }));
  for (const question of [...(options.ask ? [options.ask] : []), ...checks]) {
    buzz('warning');
    if (!(await confirm(question))) return null;
  }
  try {
    await device.save(plan, options.onProgress);
  } catch (error) {
    console.error(error);
    return fail({ [WHOLE_FORM]: NOT_STORED });
  }

  buzz('success');
  const takeBack = (): void =>
    void runCommand(device, (context) => undo(context, plan), {
      done: 'Undone',
      failureTitle: "Can't undo",
    });
  if (options.done) {
    const offersUndo = options.undoable && plan.groups.length > 0;
    showSnackbar(options.done, offersUndo ? { label: 'Undo', onPress: takeBack } : undefined);
  }
  return plan;
}

export function commandRunner(device: Device, submission: Submission): CommandRunner {
  const { busy, problems, clear, show, once } = submission;
  const run: CommandRunner['run'] = (command, options = {}) =>
    once(() => {
      clear();
      return runCommand(device, command, options, show);
    });
  return { run, busy, problems, clear };
}

/** For a button that saves: `run((context) => closeCycle(context, id), { done: 'Closed' })`. */
export function useCommand(): CommandRunner {
  return commandRunner(useDevice(), useSubmission());
}
