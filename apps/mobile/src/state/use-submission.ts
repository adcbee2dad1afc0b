import type { Problem } from '@tallybook/core';
import { useState } from 'react';
import { AccessibilityInfo } from 'react-native';

import { revealErrors } from '@/components';

import { useSingleFlight, type SingleFlight } from './use-single-flight';

/** The first message for each field. One about the whole form is under `form`. */
export type Problems = Readonly<Partial<Record<string, string>>>;

export interface SubmissionState {
  readonly busy: boolean;
  readonly problems: Problems;
  /** Forgets one field's problem, or all of them. */
  readonly clear: (field?: string) => void;
}

export interface Submission extends SubmissionState, SingleFlight {
  readonly show: (problems: Problems) => void;
}

const NONE: Problems = {};

export function byField(problems: readonly Problem[]): Problems {
  return Object.fromEntries(problems.map(({ field, message }) => [field, message]).reverse());
}

/** What saving and sending share: one attempt at a time, and the problems of the last one. */
export function useSubmission(onProblems?: (problems: Problems) => void): Submission {
  const [problems, setProblems] = useState(NONE);
  const show = (found: Problems): void => {
    setProblems(found);
    revealErrors();
    // A phone's screen reader does not read out an alert by itself, as a browser's does.
    AccessibilityInfo.announceForAccessibility(Object.values(found).reverse().join('. '));
    onProblems?.(found);
  };
  const clear = (field?: string): void =>
    setProblems((current) => {
      if (field === undefined) return NONE;
      if (!(field in current)) return current;
      return Object.fromEntries(Object.entries(current).filter(([name]) => name !== field));
    });
  return { ...useSingleFlight(), problems, clear, show };
}
