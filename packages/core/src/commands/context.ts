import type { Herd } from '../herd/herd';
import type { Actor } from '../protocol/operation';
import type { Day } from '../values/day';

/** All that a command may know. Take a fresh one for each command. */
export interface CommandContext {
  readonly herd: Herd;
  readonly farmId: string;
  readonly actor: Actor;
  /** Today at the farm; while that is in doubt, the earliest that it can be. */
  readonly today: Day;
  readonly isDateInDoubt: boolean;
  /** Later at every call. */
  now(): number;
  newId(): string;
}
