import { randomUUID } from 'node:crypto';

import { Command } from 'commander';

import { restore } from '../backup/restore';
import { beginEpoch } from '../database/identity';
import { CommandError } from '../errors';
import { readSettings } from '../settings';
import { withExistingServices } from './with-services';

const WHAT_NEXT = `Start the server, then open the app on a manager's phone, signing in if it asks.
Phones send back the records that the backup lacks, and a manager's sends back removals and roles.
  - Whoever joined since signs up again, with the same e-mail and a new invite.
  - Change again any password that was changed since: the old one works now.
Earlier invite and reset codes no longer work.`;

export function restoreCommand(): Command {
  return new Command('restore')
    .description('replace the database with a backup; stop the server first')
    .argument('[file]', 'a backup made by Tallybook')
    .option(
      '--external',
      'the database was put back by another tool: end its sign-ins and codes, and tell the phones',
    )
    .action(async (file: string | undefined, { external }: { external?: true }) => {
      if (Boolean(file) === Boolean(external)) {
        throw new CommandError('Give either a backup file or --external.');
      }
      const settings = readSettings();
      if (file) {
        const kept = await restore(settings, file);
        console.log(`Restored from ${file}`);
        if (kept) console.log(`The database that it replaced is kept as ${kept}`);
      } else {
        await withExistingServices(settings, ({ db }) => beginEpoch(db, randomUUID()));
      }
      console.log(WHAT_NEXT);
    });
}
