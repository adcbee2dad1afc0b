// What the simulation takes from Node.
import { equals, iterableEquality } from '@vitest/expect';

Object.assign(process, { on: () => process, off: () => process });

export const setImmediate = (): Promise<void> => new Promise((resolve) => setTimeout(resolve, 0));
export const inspect = (value: unknown): string => JSON.stringify(value);
export const isDeepStrictEqual = (a: unknown, b: unknown): boolean =>
  equals(a, b, [iterableEquality], true);
