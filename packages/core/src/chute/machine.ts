import type { CommandContext } from '../commands/context';
import { flagAsMistake } from '../commands/mistaken-animal';
import { undo } from '../commands/undo';
import { loadMedianKg } from '../commands/weight-guard';
import { animalIdOf } from '../records/entities';
import { wearerOf } from './find-animal';
import { enterStep, finishPass, needsWeight } from './finish-pass';
import { heldEid, identityOf, isLikelyWhole, takeNextScan, takeScan, takeTyped } from './identify';
import { endLine, endsScan, typedText, withKey, type Clues } from './keys';
import { changeSetup, markChecked, nextArrival, passDay, setupOn } from './pass-setup';
import { AT_TAG, goTo, NO_ANSWERS, stopWith, weightStep } from './state';
import type { ChuteEvent, ChuteState, KeyEvent, Keys, Pass, StopAction, Transition } from './state';
import { cutOffStop, resumeChoice, saveChoice } from './stops';

const USUAL_KG = 350;

/**
 * The chute: one step at a time, fed by one stream of keys. Whatever it can't be sure of stops
 * the line, so that a record is never saved for an animal that was not in the chute.
 */
export function advance(
  before: ChuteState,
  event: ChuteEvent,
  context: CommandContext,
): Transition {
  const { today, herd } = context;
  const state =
    before.day === today
      ? before
      : { ...before, day: today, setup: setupOn(before.setup, today), justSavedId: null };
  switch (event.type) {
    case 'key': {
      if (event.key === 'Tab' && !endsScan(state)) return { state };
      const pressed = event.key === 'Tab' ? { ...event, key: 'Enter' } : event;
      return state.stop ? reply(state, pressed, context) : press(state, pressed, context);
    }
    case 'choose':
      return state.stop ? act(state, event.action, context) : { state };
    case 'pick': {
      const animal = herd.animal(event.animalId);
      if (!animal || state.stop) return { state };
      const eid = state.step.name === 'attach' ? state.step.eid : null;
      return enterStep(state, weightStep(identityOf(animal, eid)), context);
    }
    case 'clear':
      return { state: goTo(state, AT_TAG) };
    case 'setUp': {
      const setup = changeSetup(state.setup, event.changes);
      const changed = { ...state, setup, answers: NO_ANSWERS, justSavedId: null };
      const { step } = state;
      const waitsInVain = step.name === 'weight' && !needsWeight(changed, step.animal);
      return { state: waitsInVain ? goTo(changed, AT_TAG) : changed };
    }
    case 'followPen':
      return { state: { ...state, penId: event.penId } };
    case 'undo':
      return undoLast(state, context);
    case 'stored':
      return stored(state, event, context);
    case 'notStored':
      return notStored(state);
  }
}

function press(state: ChuteState, event: KeyEvent, context: CommandContext): Transition {
  if (event.key === 'Escape') {
    return { state: goTo(state, typedText(state.keys) === '' ? AT_TAG : state.step) };
  }
  if (event.key !== 'Enter') return { state: { ...state, keys: withKey(state.keys, event) } };

  const [line, keys] = endLine(state.keys, event.from, cluesFor(state, context));
  const ended = { ...state, keys };
  switch (line.kind) {
    case 'empty':
      return { state: typedText(keys) === '' ? takeUpUndone(ended) : ended };
    case 'typed':
      return takeTyped(ended, line.text, context);
    case 'scan':
      return isLikelyWhole(context.herd, line.eid, state.step)
        ? takeScan(ended, line.eid, context)
        : doubtScan(state, keys, line.eid);
    case 'cutOff': {
      const { text } = line;
      const typed = { label: 'I typed it', key: 'Y', action: { kind: 'type', text } } as const;
      return stopWith(ended, cutOffStop(state.step, text, ...(typedText(keys) ? [] : [typed])));
    }
  }
}

/** What was read is not remembered as the reader's spelling. */
function doubtScan(state: ChuteState, keys: Keys, eid: string): Transition {
  const { step } = state;
  const whole = { label: 'It is a whole EID', action: { kind: 'scan', eid } } as const;
  const stop = cutOffStop(step, keys.lastRead, ...(step.name === 'tag' ? [whole] : []));
  return stopWith({ ...state, keys: { ...keys, lastRead: state.keys.lastRead } }, stop);
}

/** Enter alone, after Undo, weighs the same animal again. */
function takeUpUndone(state: ChuteState): ChuteState {
  const { step, last } = state;
  const isUndone = step.name === 'tag' && last?.status === 'undone';
  return isUndone && needsWeight(state, last.animal) ? goTo(state, weightStep(last.animal)) : state;
}

function cluesFor({ step, setup }: ChuteState, { herd, today }: CommandContext): Clues {
  const day = passDay(setup, today);
  const expectedKg = (animalId: string | null): number | null | undefined =>
    animalId === null
      ? loadMedianKg(herd, nextArrival(setup, herd).penId, day)
      : herd.animal(animalId)?.latest?.kg;
  return {
    isKnownEid: (eid) => eid === heldEid(step) || herd.withEid(eid).length > 0,
    isKnownTag: (text) => wearerOf(herd, text) !== undefined,
    expectedKg: step.name === 'weight' ? (expectedKg(step.animal.animalId) ?? USUAL_KG) : null,
  };
}

/** Only a choice's own letter and Enter answers a stop: a stray Enter, a scan or a tag never does. */
function reply(state: ChuteState, { key }: KeyEvent, context: CommandContext): Transition {
  if (key === 'Backspace') return { state: { ...state, reply: state.reply.slice(0, -1) } };
  if (key.length === 1) return { state: { ...state, reply: state.reply + key } };
  const letter = key === 'Escape' ? 'N' : (NUMBER_PAD[state.reply] ?? state.reply.toUpperCase());
  const choice = state.stop?.choices.find((offered) => offered.key === letter);
  if (choice) return act(state, choice.action, context);
  return { state: { ...state, reply: '' }, signal: 'stopped' };
}

/** A number pad has no letters. */
const NUMBER_PAD: Readonly<Record<string, string>> = { '+': 'Y', '*': 'B', '-': 'N' };

function act(stopped: ChuteState, action: StopAction, context: CommandContext): Transition {
  const state = { ...stopped, stop: null, reply: '' };
  switch (action.kind) {
    case 'go':
      return action.keepsTyped
        ? { state: { ...state, step: action.step, answers: NO_ANSWERS } }
        : enterStep(state, action.step, context);
    case 'save': {
      if (state.step.name !== 'weight') return { state };
      const answers = { ...state.answers, ...action.answers };
      return finishPass({ ...state, answers }, state.step.animal, context);
    }
    case 'type': {
      const keys = { ...state.keys, wired: action.text, usesKeypad: false };
      return takeTyped({ ...state, keys }, action.text, context);
    }
    case 'scan':
      return takeNextScan(goTo(state, AT_TAG), action.eid, context);
  }
}

function undoLast(state: ChuteState, context: CommandContext): Transition {
  const { last } = state;
  if (!last || state.stop || last.status === 'undone' || last.status === 'flagged')
    return { state };
  const needsManager = isBeyondUndo(last, context);
  const plan = needsManager ? flagAsMistake(context, savedId(last)) : undo(context, last.plan);
  if (!plan.ok) {
    const message = plan.problems[0]?.message ?? '';
    const choices = [resumeChoice('Go back', state.step)];
    return stopWith(state, { title: "Can't undo", message, choices });
  }
  const withdraw = needsManager ? last.plan : undefined;
  return { state: { ...state, storing: 'undo' }, save: plan, withdraw };
}

/** Only a manager can delete an animal once the server may have it. */
function isBeyondUndo({ animal }: Pass, { actor }: CommandContext): boolean {
  return animal.animalId === null && actor.role !== 'manager';
}

function savedId({ animal, plan }: Pass): string {
  const ids = plan.groups.flat().flatMap(({ record }) => animalIdOf(record) ?? []);
  return animal.animalId ?? ids[0] ?? '';
}

function stored(
  state: ChuteState,
  { online, withdrawn }: Extract<ChuteEvent, { type: 'stored' }>,
  context: CommandContext,
): Transition {
  const { storing, last, answers } = state;
  if (storing === null) return { state };
  if (storing === 'undo') {
    const status = last && isBeyondUndo(last, context) && !withdrawn ? 'flagged' : 'undone';
    const undone = { ...state, storing: null, justSavedId: null };
    return { state: { ...undone, last: last && { ...last, status } }, signal: 'undone' };
  }
  const next: ChuteState = {
    ...goTo(state, AT_TAG),
    setup: markChecked(state.setup),
    storing: null,
    last: { ...storing, status: online ? 'saved' : 'savedOffline' },
    justSavedId: savedId(storing),
  };
  const after = answers.nextEid ? takeNextScan(next, answers.nextEid, context) : { state: next };
  return { signal: 'saved', ...after };
}

function notStored(failed: ChuteState): Transition {
  const { storing } = failed;
  const state = { ...failed, storing: null };
  const message = "This device couldn't store it. Free some space, and try again.";
  if (storing === null || storing === 'undo') {
    const choices = [resumeChoice('Go back', state.step)];
    return stopWith(state, { title: "Can't undo", message, choices });
  }
  const { animal, kg } = storing;
  // The animal before must not be taken for this one.
  return stopWith(
    { ...state, last: null },
    {
      title: `Not saved: ${animal.tag}${kg && ` at ${kg} kg`}`,
      message,
      choices: [
        saveChoice('Try again', {}),
        { label: 'Discard it', action: { kind: 'go', step: AT_TAG } },
      ],
    },
  );
}
