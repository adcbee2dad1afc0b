import { z } from 'zod';

import type { ReadyPlan } from '../commands/plan';
import { day } from '../records/fields';
import type { PassSetup } from './pass-setup';

/** Who is in the chute. A new animal has no id yet. `eid` is one that the save will give it. */
const identity = z.object({
  animalId: z.string().nullable(),
  tag: z.string(),
  eid: z.string().nullable(),
});

/** What the chute is waiting for. */
const step = z.discriminatedUnion('name', [
  /** A tag or a scan. `isReread` once the animal just saved has been scanned again. */
  z.object({ name: z.literal('tag'), isReread: z.boolean().optional() }),
  /** The ear tag of a new animal that was scanned. */
  z.object({ name: z.literal('earTag'), eid: z.string() }),
  /** The tag of the herd's animal that carries an unknown EID. */
  z.object({ name: z.literal('attach'), eid: z.string() }),
  z.object({ name: z.literal('weight'), animal: identity }),
]);

/** What the user has said about the pass in hand. */
const answers = z.object({
  /** The messages of the questions that were confirmed. */
  confirmed: z.array(z.string()),
  replacesWeight: z.boolean(),
  skipsRepeats: z.boolean(),
  /** The next animal, which was scanned before this one was saved. */
  nextEid: z.string().nullable(),
});

const action = z.discriminatedUnion('kind', [
  z.object({ kind: z.literal('go'), step, keepsTyped: z.boolean().optional() }),
  z.object({ kind: z.literal('save'), answers: answers.partial() }),
  /** Takes the text as typed by a person. */
  z.object({ kind: z.literal('type'), text: z.string() }),
  /** Takes the EID as whole, and as the next animal's. */
  z.object({ kind: z.literal('scan'), eid: z.string() }),
]);

const choice = z.object({
  label: z.string(),
  /** The letter that, with Enter, chooses it on a keyboard. No reader or slip sends one. */
  key: z.enum(['Y', 'B', 'N']).optional(),
  action,
});

/** The line is stopped until one of the choices is made. The last is the way back. */
const stop = z.object({ title: z.string(), message: z.string(), choices: z.array(choice) });

const keys = z.object({
  /** From the app's keypad, and so never part of a scan. */
  tapped: z.string(),
  /** From a keyboard or a reader, which can't be told apart until Enter. */
  wired: z.string(),
  /** The last whole scan, as the reader spelt it. */
  lastRead: z.string(),
  /** Whether the last tag or weight was tapped, so that any wired text is likely the reader's. */
  usesKeypad: z.boolean(),
});

/** What is kept of the chute through a restart, beside its set-up. */
const workInHand = z.object({
  day: day.nullable(),
  step,
  keys,
  answers,
  stop: stop.nullable(),
  /** The pen that this phone's animals are coming from. */
  penId: z.string().nullable(),
  /** The animal saved last under this set-up, whose ear may well be read again. */
  justSavedId: z.string().nullable(),
});

export type Identity = z.output<typeof identity>;
export type Step = z.output<typeof step>;
export type Answers = z.output<typeof answers>;
export type StopAction = z.output<typeof action>;
export type StopChoice = z.output<typeof choice>;
export type Stop = z.output<typeof stop>;
export type Keys = z.output<typeof keys>;
export type WorkInHand = z.output<typeof workInHand>;

/** One animal's pass, as it was sent to be stored. */
export interface Pass {
  readonly animal: Identity;
  readonly kg: string;
  readonly plan: ReadyPlan;
  /** Where a sort sent it. */
  readonly destination: string | null;
  readonly wasInWithdrawal: boolean;
}

export interface LastPass extends Pass {
  /** `flagged`: a new animal that its author could not take back, and a manager is asked to. */
  readonly status: 'saved' | 'savedOffline' | 'undone' | 'flagged';
}

export interface ChuteState extends Readonly<WorkInHand> {
  readonly setup: PassSetup;
  /** Typed since the line stopped. */
  readonly reply: string;
  /** What the phone is storing. The chute takes no other event until it hears how that went. */
  readonly storing: Pass | 'undo' | null;
  readonly last: LastPass | null;
}

/** A character, or `Enter`, `Tab`, `Backspace` or `Escape`. */
export interface KeyEvent {
  readonly type: 'key';
  readonly key: string;
  readonly from: 'keypad' | 'wire';
}

export type ChuteEvent =
  | KeyEvent
  | { readonly type: 'choose'; readonly action: StopAction }
  | { readonly type: 'pick'; readonly animalId: string }
  | { readonly type: 'clear' }
  | { readonly type: 'setUp'; readonly changes: Partial<PassSetup> }
  | { readonly type: 'followPen'; readonly penId: string }
  | { readonly type: 'undo' }
  | { readonly type: 'stored'; readonly online: boolean; readonly withdrawn?: boolean }
  | { readonly type: 'notStored' };

export interface Transition {
  readonly state: ChuteState;
  /** To be stored, and answered with `stored` or `notStored`. */
  readonly save?: ReadyPlan;
  /** A saved plan to take out of the outbox in place of that, if it has never been sent. */
  readonly withdraw?: ReadyPlan;
  /** To be heard and felt. */
  readonly signal?: 'saved' | 'stopped' | 'undone';
}

export const AT_TAG: Step = { name: 'tag' };

export const NO_ANSWERS: Answers = {
  confirmed: [],
  replacesWeight: false,
  skipsRepeats: false,
  nextEid: null,
};

export const NO_WORK: WorkInHand = {
  day: null,
  step: AT_TAG,
  keys: { tapped: '', wired: '', lastRead: '', usesKeypad: false },
  answers: NO_ANSWERS,
  stop: null,
  penId: null,
  justSavedId: null,
};

export function openChute(setup: PassSetup, work: WorkInHand = NO_WORK): ChuteState {
  return { ...work, setup, reply: '', storing: null, last: null };
}

export function storedWork(state: ChuteState): string {
  const { day, step, keys, answers, stop, penId, justSavedId } = state;
  const work: WorkInHand = { day, step, keys, answers, stop, penId, justSavedId };
  return JSON.stringify(work);
}

/** Throws for text that `storedWork` did not write. Another day's animal has long left the chute. */
export function readWork(stored: string, today: string): WorkInHand {
  const work = workInHand.parse(JSON.parse(stored));
  if (work.day === today) return work;
  return { ...NO_WORK, keys: { ...work.keys, tapped: '', wired: '' } };
}

export function weightStep(animal: Identity): Step {
  return { name: 'weight', animal };
}

/** Moves to a step with nothing carried over, so that no animal gets another's weight or answers. */
export function goTo(state: ChuteState, step: Step): ChuteState {
  const keys = { ...state.keys, tapped: '', wired: '' };
  return { ...state, step, keys, answers: NO_ANSWERS, stop: null };
}

export function stopWith(state: ChuteState, stop: Stop): Transition {
  return { state: { ...state, stop, reply: '' }, signal: 'stopped' };
}
