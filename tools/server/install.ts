// Installs the package outside the checkout as its users would, and tries each install. The git
// URL gives the last commit, so it does not see uncommitted changes.
import assert from 'node:assert/strict';
import { execFile } from 'node:child_process';
import { once } from 'node:events';
import { existsSync, readdirSync, writeFileSync } from 'node:fs';
import type { IncomingMessage } from 'node:http';
import { get } from 'node:https';
import { join } from 'node:path';
import { fileURLToPath, pathToFileURL } from 'node:url';
import { promisify } from 'node:util';

import type { LanSetup } from '@tallybook/core';
import { Sandbox, TallybookProcess } from '@tallybook/server/testing';

const ROOT = fileURLToPath(new URL('../..', import.meta.url));

/** Without what `npm run` adds, which would leak the checkout into the install. */
const USERS_VARIABLES = Object.fromEntries(
  Object.entries(process.env).filter(
    ([name]) => !/^npm_(?!config_)|^INIT_CWD$|_(prefix|loglevel)$/.test(name),
  ),
);

async function npm(cwd: string, ...args: string[]): Promise<void> {
  await promisify(execFile)('npm', args, { cwd, env: USERS_VARIABLES, maxBuffer: 2 ** 26 });
}

const SOURCES = {
  'npm pack': async ({ folder }: Sandbox) => {
    await npm(ROOT, 'pack', '--pack-destination', folder);
    return join(folder, String(readdirSync(folder).find((name) => name.endsWith('.tgz'))));
  },
  'a git URL': async () => `git+${pathToFileURL(ROOT).href.replace(/\/$/, '')}`,
};

/** Each returns the installed command. */
const TARGETS = {
  'into a project': async ({ folder }: Sandbox, source: string) => {
    writeFileSync(join(folder, 'package.json'), '{}');
    await npm(folder, 'install', source);
    assert.ok(!existsSync(join(folder, 'node_modules/expo')), 'Build tools were installed');
    return join(folder, 'node_modules/.bin/tallybook');
  },
  globally: async ({ folder }: Sandbox, source: string) => {
    await npm(folder, 'install', '--global', '--prefix', folder, source);
    return join(folder, 'bin/tallybook');
  },
};

async function tryCommand(sandbox: Sandbox, program: string): Promise<void> {
  const server = new TallybookProcess(sandbox, ['serve', '--lan'], program);
  const address = await server.address();
  const manager = await (await server.stranger()).openFarm();
  assert.equal((await manager.pull()).records.pen?.length, 1);

  const script = /<script src="([^"]+)"/.exec(await (await fetch(address)).text())?.[1];
  const loader = await (await fetch(address + script)).text();
  const font = /"(\/assets\/[^"]+\.ttf)"/.exec(loader)?.[1];
  for (const path of [script, font, '/sw.js', '/setup', '/setup.js', '/openapi.json']) {
    assert.equal((await fetch(address + path)).status, 200, `${path} is not served`);
  }

  const ca = await (await fetch(`${address}/setup/certificate`)).text();
  const { name, httpsPort } = (await (await fetch(`${address}/setup/server`)).json()) as LanSetup;
  const secure = get(`https://127.0.0.1:${httpsPort}/health`, {
    ca,
    servername: name,
    agent: false,
  });
  const [answer] = (await once(secure, 'response')) as [IncomingMessage];
  assert.equal(answer.resume().statusCode, 200);

  writeFileSync(
    join(sandbox.folder, 'weights.csv'),
    'tag,date,kg\n7,2026-05-01,320\n7,2026-05-31,362\n',
  );
  for (const args of [['demo'], ['backup'], ['sheet', 'weights.csv']]) {
    const command = new TallybookProcess(sandbox, args, program);
    assert.equal(await command.exitCode, 0, command.output);
  }
  assert.equal(await server.stop('SIGTERM'), 0);
}

function tryInstall(source: keyof typeof SOURCES, target: keyof typeof TARGETS): Promise<void> {
  return Sandbox.use(async (sandbox) => {
    await tryCommand(sandbox, await TARGETS[target](sandbox, await SOURCES[source](sandbox)));
    console.log(
      `Installed from ${source} ${target}: it serves the API and the app, over HTTPS too`,
    );
  });
}

// Each install may compile SQLite, so a run tries two of the four pairs, side by side.
await Promise.all(
  process.argv.includes('--other-pairs')
    ? [tryInstall('npm pack', 'globally'), tryInstall('a git URL', 'into a project')]
    : [tryInstall('npm pack', 'into a project'), tryInstall('a git URL', 'globally')],
);
