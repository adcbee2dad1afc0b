import { exitedMessage } from '../commands/animal-guards';
import type { Herd } from '../herd/herd';
import { formatKg } from '../values/number';
import type { Finding, Offer } from './find-animal';
import { AT_TAG, weightStep } from './state';
import type { Answers, Identity, Step, Stop, StopChoice } from './state';

export function goChoice(label: string, step: Step, key?: StopChoice['key']): StopChoice {
  return { label, key, action: { kind: 'go', step } };
}

export function saveChoice(
  label: string,
  answers: Partial<Answers>,
  key: StopChoice['key'] = 'Y',
): StopChoice {
  return { label, key, action: { kind: 'save', answers } };
}

/** Back to the step as it was, with what had been typed. */
export function resumeChoice(label: string, step: Step): StopChoice {
  return { label, key: 'N', action: { kind: 'go', step, keepsTyped: true } };
}

/** What tells an offered animal from its like. */
export function describeOffer({ animal, match }: Offer, herd: Herd): string {
  const pen = herd.nameOf('pen', animal.penId);
  if (match === 'formerTag') return `Retagged · ${pen}`;
  return match === 'exact' && animal.latest ? `${pen} · ${formatKg(animal.latest.kg)}` : pen;
}

const MAX_OFFERS = 3;

/** The animals that may have been meant. Each would be given `eid`. */
export function offerChoices({ offers }: Finding, herd: Herd, eid: string | null): StopChoice[] {
  return offers
    .filter(({ match }) => match !== 'exited')
    .filter(({ match }, place) => match === 'exact' || place < MAX_OFFERS)
    .map((offer) => {
      const { id, tag } = offer.animal;
      const label = `${tag}, ${describeOffer(offer, herd)}`;
      return goChoice(label, weightStep({ animalId: id, tag, eid }));
    });
}

/** Why a tag or an EID selects no animal. */
export function describeMiss({ offers, eid }: Finding, text: string): Omit<Stop, 'choices'> {
  if (offers.some(({ match }) => match === 'exact')) {
    return { title: 'Duplicate tag', message: `Which ${text} is it?` };
  }
  const { animal } = offers.find(({ match }) => match === 'exited') ?? {};
  if (animal?.exit) {
    return { title: 'Not in the herd', message: exitedMessage(animal.tag, animal.exit) };
  }
  return eid === null
    ? { title: 'Unknown tag', message: `No animal has tag ${text}` }
    : { title: 'Unknown EID', message: `No animal has EID ${eid}` };
}

export function cutOffStop(step: Step, text: string, ...others: StopChoice[]): Stop {
  return {
    title: 'Cut-off read',
    message: `${text} looks like part of a scan, and was not used.`,
    choices: [...others, resumeChoice('Scan again', step)],
  };
}

/** Another ear was read before the animal in the chute was saved. */
export function unfinishedStop(
  animal: Identity,
  kg: string,
  scanned: { readonly eid: string; readonly tag: string | null },
): Stop {
  const { tag } = animal;
  const { eid } = scanned;
  const next = scanned.tag ?? `EID ${eid}`;
  const ownEid: StopChoice = {
    label: `It is ${tag}'s EID`,
    action: { kind: 'go', step: weightStep({ ...animal, eid }), keepsTyped: true },
  };
  return {
    title: kg === '' ? `${tag} has no weight` : `${tag} is not saved`,
    message: `${next} was scanned while ${tag} was in the chute.`,
    choices: [
      ...(kg === '' ? [] : [saveChoice(`Save ${tag} at ${kg} kg, and go on`, { nextEid: eid })]),
      ...(scanned.tag === null && animal.eid === null ? [ownEid] : []),
      { label: `Skip ${tag}`, key: kg === '' ? 'Y' : 'B', action: { kind: 'scan', eid } },
      resumeChoice(`Back to ${tag}`, weightStep(animal)),
    ],
  };
}

export const CANCEL: StopChoice = goChoice('Cancel', AT_TAG, 'N');
