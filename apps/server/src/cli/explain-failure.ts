import { CommandError } from '../errors';

const DAMAGED = 'The database file is damaged. Put a backup in its place with tallybook restore.';

const ADVICE: Record<string, string> = {
  EADDRINUSE: 'Another program has that port. Stop it, or set PORT to another.',
  EADDRNOTAVAIL: "Set HOST to one of this computer's addresses, or to 0.0.0.0 for all.",
  ECONNREFUSED: 'Check that PostgreSQL is running, and DATABASE_URL.',
  ENOTFOUND: 'Check the names in HOST and DATABASE_URL.',
  SQLITE_CORRUPT: DAMAGED,
  SQLITE_NOTADB: DAMAGED,
};

/** The message for a failure that the user can fix. Any other is a bug, and keeps its stack. */
export function explainFailure(error: unknown): string {
  if (error instanceof CommandError) return error.message;
  const { code, message } = error as NodeJS.ErrnoException;
  if (code === undefined) throw error;
  return [message || code, ADVICE[code]].join('\n').trim();
}
