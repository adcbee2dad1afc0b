import type { CommandContext } from '../commands/context';
import { typedNumberOrNull } from '../commands/typed-values';
import type { Herd } from '../herd/herd';
import type { HerdAnimal } from '../herd/herd-animal';
import { liveWeight } from '../records/fields';
import { tagKey } from '../values/tag';
import { findAnimal, type Finding } from './find-animal';
import { enterStep, finishPass } from './finish-pass';
import { typedText } from './keys';
import { passDay, receivingBy } from './pass-setup';
import { goTo, stopWith, weightStep } from './state';
import type { ChuteState, Identity, Step, Stop, StopChoice, Transition } from './state';
import { CANCEL, describeMiss, goChoice, offerChoices } from './stops';
import { resumeChoice, unfinishedStop } from './stops';

/** What a person typed, in whichever step. */
export function takeTyped(state: ChuteState, text: string, context: CommandContext): Transition {
  const { step } = state;
  if (step.name === 'weight') return finishPass(state, step.animal, context);
  const finding = find(state, text, context);
  if (step.name === 'tag') return takeTag(state, text, finding, context);

  const { animal } = finding;
  const { eid } = step;
  const retype = goChoice('Type it again', step, 'N');
  if (step.name === 'attach') {
    if (animal) return enterStep(state, weightStep(identityOf(animal, eid)), context);
    const choices = [...offerChoices(finding, context.herd, eid), retype];
    return stopWith(state, { ...describeMiss(finding, text), choices });
  }
  if (!animal) return enterStep(state, weightStep({ animalId: null, tag: text, eid }), context);
  return stopWith(state, tagInUse(animal, eid, context.herd, retype));
}

function takeTag(
  state: ChuteState,
  text: string,
  finding: Finding,
  context: CommandContext,
): Transition {
  const { step, setup, last, justSavedId } = state;
  const { herd, today } = context;
  const by = receivingBy(setup);
  const { animal, offers } = finding;
  // The animal that was undone comes back as it was, with any EID that it was to be given.
  const undone = last?.status === 'undone' && tagKey(last.animal.tag) === tagKey(text);
  if (undone && last.animal.animalId === (animal?.id ?? null)) {
    return enterStep(state, weightStep(last.animal), context);
  }
  if (animal) {
    const isOfLoad = animal.entry?.date === passDay(setup, today);
    if (by !== null && !isOfLoad) return stopWith(state, tagInUse(animal, null, herd, CANCEL));
    return enterStep(state, weightStep(identityOf(animal)), context);
  }

  // A scan and a weight for the animal just saved. That is always asked about.
  const reread = step.name === 'tag' && step.isReread && justSavedId && herd.animal(justSavedId);
  if (reread && setup.jobs.includes('weighing') && isWeight(text)) {
    const again = identityOf(reread);
    return finishPass({ ...state, step: weightStep(again) }, again, context);
  }

  const arrival = weightStep({ animalId: null, tag: text, eid: null });
  const noneIsLikely = offers.every(({ match }) => ['exited', 'start', 'part'].includes(match));
  if (by === 'tag' && noneIsLikely) return enterStep(state, arrival, context);
  const scanFirst = {
    title: 'Scan it first',
    message: `This load is received by EID, and no animal has tag ${text}`,
  };
  return stopWith(state, {
    ...(by !== null && noneIsLikely ? scanFirst : describeMiss(finding, text)),
    choices: [...offerChoices(finding, herd, null), ...createChoices(finding, arrival), CANCEL],
  });
}

/** A scan, in whichever step. */
export function takeScan(state: ChuteState, eid: string, context: CommandContext): Transition {
  const { step } = state;
  if (step.name === 'tag') return takeNextScan(state, eid, context);

  const { animal } = find(state, eid, context);
  if (eid === heldEid(step)) return { state };
  if (step.name === 'weight') {
    const { animalId } = step.animal;
    if (animalId !== null && context.herd.animal(animalId)?.record.eid === eid) return { state };
    const scanned = { eid, tag: animal?.tag ?? null };
    return stopWith(state, unfinishedStop(step.animal, typedText(state.keys), scanned));
  }
  return stopWith(state, {
    title: 'The last scan has no tag',
    message: `${animal?.tag ?? `EID ${eid}`} was scanned before EID ${step.eid} was given a tag.`,
    choices: [
      { label: 'Skip that animal', key: 'Y', action: { kind: 'scan', eid } },
      resumeChoice('Type its tag', step),
    ],
  });
}

/** The scan of an animal coming into an empty chute. */
export function takeNextScan(state: ChuteState, eid: string, context: CommandContext): Transition {
  const finding = find(state, eid, context);
  const { animal, offers } = finding;
  if (animal?.id === state.justSavedId) {
    return { state: { ...state, step: { name: 'tag', isReread: true } } };
  }
  if (animal) return enterStep(state, weightStep(identityOf(animal)), context);

  const by = receivingBy(state.setup);
  const arrival: Step =
    by === 'eid' ? weightStep({ animalId: null, tag: eid, eid }) : { name: 'earTag', eid };
  if (by !== null && offers.length === 0) return enterStep(state, arrival, context);

  const undone = state.last?.status === 'undone' ? state.last.animal : null;
  return stopWith(goTo(state, state.step), {
    ...describeMiss(finding, eid),
    choices: [
      ...(undone?.eid === eid ? [goChoice(`It is ${undone.tag}`, weightStep(undone))] : []),
      ...offerChoices(finding, context.herd, null),
      ...createChoices(finding, arrival),
      goChoice('Attach EID', { name: 'attach', eid }, 'B'),
      CANCEL,
    ],
  });
}

export function identityOf({ id, tag }: HerdAnimal, eid: string | null = null): Identity {
  return { animalId: id, tag, eid };
}

export function heldEid(step: Step): string | null {
  if (step.name === 'tag') return null;
  return step.name === 'weight' ? step.animal.eid : step.eid;
}

/**
 * A scan that loses its last digits can still read as an EID, with a zero in front. Few countries
 * have such a code, so it is taken only where the herd has it already.
 */
export function isLikelyWhole(herd: Herd, eid: string, step: Step): boolean {
  if (!eid.startsWith('0') || eid === heldEid(step)) return true;
  const country = eid.slice(0, 3);
  return herd.animals.some(({ record }) => record.eid?.startsWith(country));
}

function find({ setup }: ChuteState, text: string, { herd, today }: CommandContext): Finding {
  return findAnimal(herd, text, passDay(setup, today));
}

function isWeight(text: string): boolean {
  return liveWeight.safeParse(typedNumberOrNull(text)).success;
}

function createChoices({ offers }: Finding, arrival: Step): StopChoice[] {
  const isDuplicate = offers.some(({ match }) => match === 'exact');
  return isDuplicate ? [] : [goChoice('Create animal', arrival, 'Y')];
}

/** An animal off a truck may wear the same number as one that is here already. */
function tagInUse(animal: HerdAnimal, eid: string | null, herd: Herd, back: StopChoice): Stop {
  return {
    title: 'Tag in use',
    message: `${animal.tag} is in the herd already, in ${herd.nameOf('pen', animal.penId)}`,
    choices: [goChoice('It is that animal', weightStep(identityOf(animal, eid)), 'Y'), back],
  };
}
