import { networkInterfaces } from 'node:os';

import { Command } from 'commander';

import { backupFolders } from '../backup/daily-backups';
import { sqliteFile } from '../database/open';
import { hasWebApp } from '../http/web-app';
import { isEveryAddress } from '../lan/addresses';
import { startServer, type RunningServer } from '../server';
import { readSettings } from '../settings';
import { lanNotices, phoneGuide } from './lan-notices';

/** The names under which a server that listens on `host` can be reached. */
function reachableHosts(host: string): string[] {
  if (host === '127.0.0.1') return ['localhost'];
  if (!isEveryAddress(host)) return [host.includes(':') ? `[${host}]` : host];
  const addresses = Object.values(networkInterfaces()).flatMap((list) => list ?? []);
  const shared = addresses.filter(({ family, internal }) => family === 'IPv4' && !internal);
  return ['localhost', ...shared.map(({ address }) => address)];
}

export function serveCommand(builtWebFolder: string): Command {
  return new Command('serve')
    .description('serve the API and the web app')
    .option('--lan', "also serve the farm's network over HTTPS, and print a QR code for phones")
    .action(async ({ lan }: { lan?: true }) => {
      const settings = readSettings(process.env, { lan });
      const webFolder = settings.webFolder ?? builtWebFolder;
      const server: RunningServer = await startServer(
        { ...settings, webFolder },
        lanNotices(() => server),
      );
      // `on`, as npm passes on a Ctrl-C that the terminal has already sent.
      for (const signal of ['SIGINT', 'SIGTERM']) process.on(signal, () => void server.close());

      const urls = reachableHosts(settings.host).map((host) => `http://${host}:${server.port}`);
      console.log(`Tallybook is at ${urls.join(' and ')}`);
      console.log(`Its data is in ${settings.databaseUrl ? 'PostgreSQL' : sqliteFile(settings)}`);
      const folders = backupFolders(settings);
      if (!settings.databaseUrl && settings.dailyBackups > 0) {
        console.log(`Its daily backups go to ${folders.join(' and ')}`);
      }
      if (!hasWebApp(webFolder)) {
        console.log(`Only the API is served: ${webFolder} holds no web app. npm start builds it.`);
      }
      if (lan) console.log(phoneGuide(server));
    });
}
