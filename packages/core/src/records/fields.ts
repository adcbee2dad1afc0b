import { z } from 'zod';

import { LIMITS } from '../limits';

// Hermes and the web app's content security policy both forbid generated code.
z.config({ jitless: true });

const LAST_INSTANT = Date.UTC(9999, 11, 31);
// eslint-disable-next-line no-control-regex
const PRINTABLE = /^[^\u0000-\u001f\u007f]*$/;

export const id = z.guid('Must be a UUID');
export const userId = z.string().min(1).max(64).regex(PRINTABLE);

/** Milliseconds since 1970. ISO 8601 text is taken too. */
export const instant = z.union(
  [
    z.number().int().min(0).max(LAST_INSTANT),
    z.iso
      .datetime({ offset: true })
      .transform(Date.parse)
      .pipe(z.number().min(0).max(LAST_INSTANT)),
  ],
  'Must be an ISO 8601 time, or milliseconds since 1970',
);

export const day = z.iso
  .date('Must be a date, written YYYY-MM-DD')
  .regex(/^(19[7-9]|2[01]\d)/, 'Must be between 1970 and 2199');

export function text(label: string, maxLength: number = LIMITS.nameLength): z.ZodString {
  return z
    .string(`${label} is required`)
    .trim()
    .min(1, `${label} is required`)
    .max(maxLength, `${label} can have at most ${maxLength} characters`)
    .regex(PRINTABLE, `${label} can't contain line breaks or control characters`);
}

export function between(label: string, min: number, max: number, unit: string = ''): z.ZodNumber {
  const message = `${label} must be ${min}–${max} ${unit}`.trim();
  return z.number(message).min(min, message).max(max, message);
}

export function aboveZero(label: string, max: number, unit: string): z.ZodNumber {
  const message = `${label} must be above 0 and at most ${max} ${unit}`;
  return z.number(message).positive(message).max(max, message);
}

export function optional<Schema extends z.ZodType>(
  schema: Schema,
): z.ZodDefault<z.ZodNullable<Schema>> {
  return schema.nullable().default(null as never);
}

/** The protocol version that brought each field that the first version lacked. */
export const fieldVersions = z.registry<{ since: number }>();

/** A field that came with a later protocol version. It is null on every record from before it. */
export function since<Schema extends z.ZodType>(
  version: number,
  schema: Schema,
): z.ZodDefault<z.ZodNullable<Schema>> {
  const field = optional(schema);
  fieldVersions.add(field, { since: version });
  return field;
}

export const liveWeight = between('Weight', LIMITS.minKg, LIMITS.maxKg, 'kg');
