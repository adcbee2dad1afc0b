import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { readdirSync } from 'node:fs';
import { request, type IncomingMessage } from 'node:http';
import { join } from 'node:path';
import { gzipSync } from 'node:zlib';

import { describe, expect, it, vi } from 'vitest';

import { newAnimal, newEmail, PASSWORD, TallybookProcess, upsert, type Sandbox } from './testing';
import { sandboxForTest } from './testing/for-test';

async function run(sandbox: Sandbox, ...args: string[]) {
  const command = new TallybookProcess(sandbox, args);
  return { exitCode: await command.exitCode, output: command.output };
}

function credentialsIn(output: string) {
  const [, email, password] = /E-mail: +(\S+)\nPassword: (\S+)/.exec(output)!;
  return { email, password };
}

describe('tallybook serve', () => {
  it('answers the push under way when it is told to stop, and logs no secret', async () => {
    const sandbox = await sandboxForTest();
    sandbox.variables.TALLYBOOK_LOG = 'info';
    const server = new TallybookProcess(sandbox, ['serve']);
    const manager = await (await server.stranger()).openFarm();
    const { code } = await manager.invite(newEmail());
    await manager.call('POST', '/farms/join', { code });
    await manager.call('GET', `/nothing?token=${manager.token}`);

    const push = request(`${await server.address()}/sync/push`, {
      method: 'POST',
      headers: { authorization: `Bearer ${manager.token}`, 'content-type': 'application/json' },
    });
    push.write('{"ops":');
    await vi.waitFor(() => expect(server.output).toContain('/sync/push'), 30_000);
    const stopped = server.stop('SIGTERM');
    await vi.waitFor(() => expect(manager.ok('GET', '/health')).rejects.toThrow(), 5000);
    push.end(`${JSON.stringify([upsert('pen', { name: 'Last' })])}}`);

    const [response] = (await once(push, 'response')) as [IncomingMessage];
    expect([response.resume().statusCode, await stopped]).toEqual([200, 0]);
    expect(readdirSync(sandbox.folder).join()).not.toContain('-wal');
    expect((await sandbox.dump('records')).join()).toContain('Last');
    for (const secret of [PASSWORD, manager.token, code])
      expect(server.output).not.toContain(secret);
  });

  it('logs no error when a link cuts during a pull or a push', async () => {
    const sandbox = await sandboxForTest();
    sandbox.variables.TALLYBOOK_LOG = 'info';
    const server = new TallybookProcess(sandbox, ['serve']);
    const manager = await (await server.stranger()).openFarm();
    await manager.push(Array.from({ length: 400 }, () => newAnimal(manager.farm, 'A')).flat());
    const address = await server.address();
    const headers = { authorization: `Bearer ${manager.token}`, 'accept-encoding': 'gzip' };
    const ignore = () => undefined;

    const pull = request(`${address}/sync/pull?since=0`, { headers }).on('error', ignore);
    pull.end(() => pull.destroy());
    await vi.waitFor(() => expect(server.output).toContain('stream closed prematurely'), 30_000);
    const push = request(`${address}/sync/push`, {
      method: 'POST',
      headers: { ...headers, 'content-type': 'application/json', 'content-encoding': 'gzip' },
    }).on('error', ignore);
    push.write(gzipSync('{"ops":[]}').subarray(0, 12), () => push.destroy());
    await manager.pull();

    await server.stop('SIGTERM');
    expect(server.output).not.toMatch(/"level":[45]0/);
  });

  it('stops when the npm that started it is stopped', async () => {
    const { variables } = await sandboxForTest();
    const npm = spawn('npm', ['run', '-s', 'tallybook', '--', 'serve'], {
      env: { ...process.env, DATABASE_URL: '', ...variables },
    });
    const [greeting] = await once(npm.stdout, 'data');
    expect(String(greeting)).toContain('Tallybook is at');
    npm.kill('SIGTERM');
    // The output closes only once the server, which shares it, has ended too.
    await once(npm.stdout.resume(), 'close');
  });

  it('names a bad setting, and a port that is taken', async () => {
    const sandbox = await sandboxForTest();
    const { address } = await sandbox.serve();
    sandbox.variables.PORT = 'eighty';
    expect(await run(sandbox, 'serve')).toEqual({
      exitCode: 1,
      output: 'PORT must be a whole number from 0 to 65535.\n',
    });
    sandbox.variables.PORT = new URL(address).port;
    expect(await run(sandbox, 'serve')).toEqual({
      exitCode: 1,
      output: expect.stringContaining('set PORT to another'),
    });
  });
});

it('tallybook demo and reset-password each print a sign-in that works', async () => {
  const sandbox = await sandboxForTest();
  const { stranger } = await sandbox.serve();
  const login = async (body: object) => (await stranger.call('POST', '/auth/login', body)).status;

  const first = credentialsIn((await run(sandbox, 'demo')).output);
  expect(await login(first)).toBe(200);
  const reset = credentialsIn((await run(sandbox, 'reset-password', 'Demo@example.com')).output);
  expect([await login(first), await login(reset)]).toEqual([401, 200]);
  expect((await run(sandbox, 'reset-password', 'nobody@example.com')).exitCode).toBe(1);
});

it('tallybook backup and restore say what they did, and what is left to do', async () => {
  const sandbox = await sandboxForTest();
  const { stranger, close } = await sandbox.serve();
  await stranger.openFarm();
  const backup = await run(sandbox, 'backup', 'farm.sqlite');
  expect(backup.output).toContain(join(sandbox.folder, 'farm.sqlite'));
  await close();

  const epochs = new Set(await sandbox.dump('server'));
  for (const argument of ['farm.sqlite', '--external']) {
    expect(await run(sandbox, 'restore', argument)).toEqual({
      exitCode: 0,
      output: expect.stringContaining('Change again any password'),
    });
    epochs.add((await sandbox.dump('server')).join());
  }
  expect(epochs.size).toBe(3);
});
