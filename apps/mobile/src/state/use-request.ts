import { problemsOf, WHOLE_FORM } from '@tallybook/core';
import { ApiError } from '@tallybook/device';

import { byField, useSubmission, type Submission, type SubmissionState } from './use-submission';

interface Checked {
  readonly error?: Parameters<typeof problemsOf>[0];
}

export interface Requester extends SubmissionState {
  /**
   * True if the work succeeded. `checked` is the form as the server's own schema read it, so that
   * all its problems show at once and nothing is sent.
   */
  readonly send: (work: () => Promise<unknown>, checked?: Checked) => Promise<boolean>;
}

/** What the app throws on purpose is worded for the user. What the engine throws is not. */
export function messageOf(error: unknown): string {
  const isWorded =
    error instanceof Error && ['Error', 'ApiError', 'StorageError'].includes(error.name);
  return isWorded
    ? error.message
    : 'The app could not do this. Try again, or close it and open it again. What was saved is kept.';
}

export function requester({ busy, problems, clear, show, once }: Submission): Requester {
  const send: Requester['send'] = async (work, checked) => {
    if (checked?.error) {
      show(byField(problemsOf(checked.error)));
      return false;
    }
    clear();
    try {
      return (await once(work)) !== null;
    } catch (error) {
      show({ [(error instanceof ApiError && error.field) || WHOLE_FORM]: messageOf(error) });
      return false;
    }
  };
  return { send, busy, problems, clear };
}

/** For a button that needs the server. A form has the same `send`, from `useForm`. */
export function useRequest(): Requester {
  return requester(useSubmission());
}
