import { homedir } from 'node:os';
import { join, resolve } from 'node:path';

import { z } from 'zod';

import { CommandError } from './errors';

function wholeNumber(max: number, fallback: number): z.ZodType<number> {
  const message = `must be a whole number from 0 to ${max}`;
  return z.coerce.number(message).int(message).min(0, message).max(max, message).default(fallback);
}

function oneOf<const Choice extends string>(...choices: [Choice, ...Choice[]]): z.ZodType<Choice> {
  return z.enum(choices, `must be one of ${choices.join(', ')}`).default(choices[0] as never);
}

const proxy = z.union(
  [z.enum(['loopback', 'linklocal', 'uniquelocal']), z.ipv4(), z.ipv6(), z.cidrv4(), z.cidrv6()],
  'must list addresses or ranges, such as loopback,10.0.0.0/8',
);

const environment = z.object({
  PORT: wholeNumber(65_535, 3000),
  HOST: z.string().default('127.0.0.1'),
  TALLYBOOK_DATA: z.string().default(join(homedir(), '.tallybook')),
  DATABASE_URL: z
    .string()
    .regex(/^postgres(ql)?:\/\//, 'must start with postgres://')
    .optional(),
  TALLYBOOK_SIGN_UP: oneOf('first-farm', 'open', 'invited'),
  TALLYBOOK_RATE_LIMIT: wholeNumber(1_000_000, 30),
  TALLYBOOK_TRUST_PROXY: z
    .string()
    .transform((list) => list.trim().split(/\s*,\s*/))
    .pipe(z.array(proxy))
    .default([]),
  TALLYBOOK_BACKUPS: wholeNumber(10_000, 14),
  TALLYBOOK_LOG: oneOf('warn', 'info', 'error', 'silent'),
  TALLYBOOK_WEB: z.string().optional(),
});

export interface Settings {
  readonly port: number;
  readonly host: string;
  readonly dataFolder: string;
  readonly databaseUrl: string | undefined;
  readonly signUp: 'first-farm' | 'open' | 'invited';
  /** Sign-in, sign-up and code attempts a minute from one address; 0 is no limit. */
  readonly rateLimit: number;
  readonly trustedProxies: string[];
  readonly dailyBackups: number;
  readonly logLevel: string;
  /** The app's web build, where it is not the one that came with the server. */
  readonly webFolder: string | undefined;
}

/** An empty variable counts as not set. */
export function readSettings(variables: NodeJS.ProcessEnv = process.env): Settings {
  const given = Object.entries(variables).filter(([, value]) => value);
  const { data, error } = environment.safeParse(Object.fromEntries(given));
  if (error) {
    const faults = error.issues.map(({ path, message }) => `${String(path[0])} ${message}.`);
    throw new CommandError(faults.join('\n'));
  }
  return {
    port: data.PORT,
    host: data.HOST,
    dataFolder: resolve(data.TALLYBOOK_DATA),
    databaseUrl: data.DATABASE_URL,
    signUp: data.TALLYBOOK_SIGN_UP,
    rateLimit: data.TALLYBOOK_RATE_LIMIT,
    trustedProxies: data.TALLYBOOK_TRUST_PROXY,
    dailyBackups: data.TALLYBOOK_BACKUPS,
    logLevel: data.TALLYBOOK_LOG,
    webFolder: data.TALLYBOOK_WEB && resolve(data.TALLYBOOK_WEB),
  };
}
