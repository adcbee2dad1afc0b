import type { CommandContext } from '../commands/context';
import { typedNumberOrNull } from '../commands/typed-values';
import { receiveAnimal, recordPass } from '../commands/pass';
import { weighingOn } from '../commands/pass-guards';
import type { Plan } from '../commands/plan';
import type { Confirmation } from '../commands/questions';
import type { HerdAnimal } from '../herd/herd-animal';
import { mayAmend } from '../protocol/permissions';
import type { Day } from '../values/day';
import { wearerOf } from './find-animal';
import { typedText } from './keys';
import { newDayQuestion, nextArrival, passDay, passForm, sortRuleOf } from './pass-setup';
import { sortAnimal, type Sorted } from './sorting';
import { AT_TAG, goTo, stopWith, weightStep } from './state';
import type { ChuteState, Identity, Step, StopChoice, Transition } from './state';
import { CANCEL, goChoice, saveChoice } from './stops';

/** A new animal needs an entry weight, whatever the jobs. */
export function needsWeight({ setup }: ChuteState, animal: Identity): boolean {
  return animal.animalId === null || setup.jobs.includes('weighing');
}

/** With no weight to wait for, knowing the animal finishes its pass. */
export function enterStep(state: ChuteState, step: Step, context: CommandContext): Transition {
  const entered = goTo(state, step);
  const isFinished = step.name === 'weight' && !needsWeight(state, step.animal);
  return isFinished ? finishPass(entered, step.animal, context) : { state: entered };
}

/** Saves the animal's pass, or stops at its first problem or open question. */
export function finishPass(
  state: ChuteState,
  identity: Identity,
  context: CommandContext,
): Transition {
  const { herd, today } = context;
  const { setup, answers } = state;
  const day = passDay(setup, today);
  const animal = identity.animalId === null ? undefined : herd.animal(identity.animalId);
  const weighs = needsWeight(state, identity);
  const kg = weighs ? typedText(state.keys) : '';
  const rule = sortRuleOf(setup);
  const sorted = rule && sortAnimal(herd, rule, animal, day, typedNumberOrNull(kg) ?? 0);
  const plan = planPass(state, identity, kg, sorted, context);

  const back = weighs ? goChoice('Cancel', weightStep(identity), 'N') : CANCEL;
  // A skipped weight makes the next animal's tag this one's weight.
  const meant = wearerOf(herd, kg);
  const skips = meant && meant.id !== animal?.id ? [skipChoice(identity, meant)] : [];
  if (!plan.ok) {
    const message = plan.problems.map((problem) => problem.message).join('\n');
    const choices = [...skips, { ...back, label: 'Go back' }];
    return stopWith(state, { title: `${identity.tag} is not saved`, message, choices });
  }

  const asked = [newDayQuestion(setup, herd) ?? [], plan.confirmations].flat();
  const open = asked.find(({ message }) => !answers.confirmed.includes(message));
  if (open) {
    const choices = [
      ...answersTo(open, state, animal, day, context),
      ...(open.code === 'unusualWeight' ? skips : []),
      open.code === 'alreadyWeighed' ? CANCEL : back,
    ];
    return stopWith(state, { title: open.title, message: inFull(open, identity, kg), choices });
  }

  if (plan.groups.length === 0) return { state: goTo(state, AT_TAG) };
  const storing = {
    animal: identity,
    kg,
    plan,
    destination: sorted?.label ?? null,
    wasInWithdrawal: Boolean(animal?.withdrawalOn(day)),
  };
  const penId = animal && !answers.replacesWeight ? animal.penOn(day) : state.penId;
  return { state: { ...state, stop: null, storing, penId }, save: plan };
}

function planPass(
  { setup, answers }: ChuteState,
  { animalId, tag, eid }: Identity,
  kg: string,
  sorted: Sorted | null,
  context: CommandContext,
): Plan {
  const form = {
    ...passForm(setup, context.today, kg),
    ...(sorted?.toPenId && { toPenId: sorted.toPenId }),
  };
  if (animalId === null) {
    const arrival = nextArrival(setup, context.herd);
    return receiveAnimal(context, { ...arrival, ...form, tag, kg, eid: eid ?? '' });
  }
  const { replacesWeight, skipsRepeats } = answers;
  const replacedMove = replacesWeight ? sorted?.earlierMove : undefined;
  const pass = { ...form, eid: eid ?? undefined, replacesWeight, replacedMove, skipsRepeats };
  return recordPass(context, animalId, pass);
}

/** A stop hides the tag and the weight, so its words must give both. */
function inFull({ code, message }: Confirmation, { tag }: Identity, kg: string): string {
  if (code === 'unusualWeight') return `${tag}: ${message}`;
  return code === 'alreadyWeighed' ? `${message} The new weight is ${kg} kg.` : message;
}

function answersTo(
  { code, message }: Confirmation,
  { answers }: ChuteState,
  animal: HerdAnimal | undefined,
  day: Day,
  { actor, today }: CommandContext,
): StopChoice[] {
  const yes = { confirmed: [...answers.confirmed, message] };
  if (code === 'alreadyVaccinated') {
    return [
      saveChoice('No second dose', { skipsRepeats: true }),
      saveChoice('Record a second dose', yes, 'B'),
    ];
  }
  if (code !== 'alreadyWeighed') return [saveChoice('Confirm', yes)];
  const earlier = animal && weighingOn(animal, day);
  if (!earlier || !mayAmend(actor, earlier)) return [saveChoice('Keep both weights', yes)];
  const replace = `Replace ${day === today ? "today's" : "that day's"} weight`;
  return [
    saveChoice(replace, { replacesWeight: true, skipsRepeats: true }),
    saveChoice('Keep both weights', yes, 'B'),
  ];
}

function skipChoice(skipped: Identity, { id, tag }: HerdAnimal): StopChoice {
  const step = weightStep({ animalId: id, tag, eid: null });
  return goChoice(`Skip ${skipped.tag}, and weigh ${tag}`, step);
}
