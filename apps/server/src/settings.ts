import { homedir } from 'node:os';
import { join, resolve } from 'node:path';

import { z } from 'zod';

import { CommandError } from './errors';
import { isEveryAddress, isPrivate } from './lan/addresses';

function wholeNumber(max: number): z.ZodType<number> {
  const message = `must be a whole number from 0 to ${max}`;
  return z.coerce.number(message).int(message).min(0, message).max(max, message);
}

function oneOf<const Choice extends string>(...choices: [Choice, ...Choice[]]): z.ZodType<Choice> {
  return z.enum(choices, `must be one of ${choices.join(', ')}`).default(choices[0] as never);
}

const proxy = z.union(
  [z.enum(['loopback', 'linklocal', 'uniquelocal']), z.ipv4(), z.ipv6(), z.cidrv4(), z.cidrv6()],
  'must list addresses or ranges, such as loopback,10.0.0.0/8',
);

const environment = z.object({
  PORT: wholeNumber(65_535).default(3000),
  HOST: z.string().optional(),
  TALLYBOOK_HTTPS_PORT: wholeNumber(65_535).optional(),
  TALLYBOOK_DATA: z.string().default(join(homedir(), '.tallybook')),
  DATABASE_URL: z
    .string()
    .regex(/^postgres(ql)?:\/\//, 'must start with postgres://')
    .optional(),
  TALLYBOOK_SIGN_UP: oneOf('first-farm', 'open', 'invited'),
  TALLYBOOK_RATE_LIMIT: wholeNumber(1_000_000).default(30),
  TALLYBOOK_TRUST_PROXY: z
    .string()
    .transform((list) => list.trim().split(/\s*,\s*/))
    .pipe(z.array(proxy))
    .default([]),
  TALLYBOOK_BACKUPS: wholeNumber(10_000).default(14),
  TALLYBOOK_BACKUP_FOLDER: z.string().optional(),
  TALLYBOOK_LOG: oneOf('warn', 'info', 'error', 'silent'),
  TALLYBOOK_WEB: z.string().optional(),
});

export interface Settings {
  readonly port: number;
  readonly host: string;
  /** Whether the farm's network is also served over HTTPS, on `httpsPort`. */
  readonly lan: boolean;
  readonly httpsPort: number;
  readonly dataFolder: string;
  readonly databaseUrl: string | undefined;
  readonly signUp: 'first-farm' | 'open' | 'invited';
  /** Sign-in, sign-up and code attempts a minute from one address; 0 is no limit. */
  readonly rateLimit: number;
  readonly trustedProxies: string[];
  readonly dailyBackups: number;
  readonly secondBackupFolder: string | undefined;
  readonly logLevel: string;
  /** The app's web build, where it is not the one that came with the server. */
  readonly webFolder: string | undefined;
}

/** An empty variable counts as not set. */
export function readSettings(
  variables: NodeJS.ProcessEnv = process.env,
  { lan = false }: { lan?: boolean | undefined } = {},
): Settings {
  const given = Object.entries(variables).filter(([, value]) => value);
  const { data, error } = environment.safeParse(Object.fromEntries(given));
  if (error) {
    const faults = error.issues.map(({ path, message }) => `${String(path[0])} ${message}.`);
    throw new CommandError(faults.join('\n'));
  }
  const host = data.HOST ?? (lan ? '0.0.0.0' : '127.0.0.1');
  if (lan && !isEveryAddress(host) && !isPrivate(host)) {
    throw new CommandError('With --lan, HOST must be a private IPv4 address, or not set.');
  }
  if (data.TALLYBOOK_BACKUP_FOLDER && (data.DATABASE_URL || data.TALLYBOOK_BACKUPS === 0)) {
    throw new CommandError(
      'TALLYBOOK_BACKUP_FOLDER would stay empty: daily backups need SQLite, and TALLYBOOK_BACKUPS above 0.',
    );
  }
  return {
    port: data.PORT,
    host,
    lan,
    httpsPort: data.TALLYBOOK_HTTPS_PORT ?? (data.PORT && data.PORT + 1),
    dataFolder: resolve(data.TALLYBOOK_DATA),
    databaseUrl: data.DATABASE_URL,
    signUp: data.TALLYBOOK_SIGN_UP,
    rateLimit: data.TALLYBOOK_RATE_LIMIT,
    trustedProxies: data.TALLYBOOK_TRUST_PROXY,
    dailyBackups: data.TALLYBOOK_BACKUPS,
    secondBackupFolder: data.TALLYBOOK_BACKUP_FOLDER && resolve(data.TALLYBOOK_BACKUP_FOLDER),
    logLevel: data.TALLYBOOK_LOG,
    webFolder: data.TALLYBOOK_WEB && resolve(data.TALLYBOOK_WEB),
  };
}
