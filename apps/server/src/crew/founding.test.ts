import { randomUUID } from 'node:crypto';

import { describe, expect, it } from 'vitest';

import { addDemoFarm } from '../demo/demo-account';
import { buildApp } from '../http/app';
import { systemServices } from '../services';
import { ApiClient, overHttp } from '../testing';
import { sandboxForTest } from '../testing/for-test';

const FARM = { name: 'Farm', penName: 'Pen' };
const PROXIED = { 'x-forwarded-for': '192.0.2.1' };

async function serve(variables?: NodeJS.ProcessEnv) {
  const sandbox = await sandboxForTest();
  const { address, stranger } = await sandbox.serve(variables);
  const found = async (headers?: Record<string, string>) => {
    const account = await new ApiClient(overHttp(address, headers)).register();
    return (await account.call('POST', '/farms', FARM)).status;
  };
  return { sandbox, stranger, found };
}

describe('founding a farm', () => {
  it('is open to all until there is a real one, which a demo is not', async () => {
    const { sandbox, found } = await serve();
    await sandbox.query((db) => addDemoFarm(systemServices(db)));
    const statuses = await Promise.all([found(PROXIED), found(PROXIED), found(PROXIED)]);
    expect(statuses.sort()).toEqual([200, 403, 403]);
  });

  it("then takes the server's own computer, with no proxy or other site's page between", async () => {
    const { found } = await serve();
    expect([await found(), await found({ origin: 'http://localhost:8081' })]).toEqual([200, 200]);
    expect(await found({ forwarded: 'for=192.0.2.1' })).toBe(403);
    expect(await found({ origin: 'https://herd.example.com' })).toBe(403);
  });

  it.each([
    ['another computer', { remoteAddress: '192.168.1.50' }],
    ['a proxy that passes on only its name', { authority: 'herd.example.com' }],
  ])('is then refused to %s, with the way to allow it', async (_, source) => {
    const { sandbox, stranger } = await serve();
    await stranger.openFarm();
    const headers = { authorization: `Bearer ${(await stranger.register()).token}` };
    const reply = await sandbox.query(async (db) => {
      const app = await buildApp(systemServices(db), sandbox.settings);
      return app.inject({ method: 'POST', url: '/farms', headers, body: FARM, ...source });
    });
    expect([reply.statusCode, reply.body]).toEqual([
      403,
      expect.stringContaining('TALLYBOOK_SIGN_UP=open'),
    ]);
  });

  it('lets the first farm, made by mistake, give way to one that a phone brings back', async () => {
    const { address } = await (await sandboxForTest()).serve();
    const manager = await new ApiClient(overHttp(address, PROXIED)).openFarm();
    const farm = { id: randomUUID(), name: 'Riverbend', createdAt: 0 };
    expect(await manager.ok('POST', '/farms/recover', farm)).toMatchObject({ farm });
  });

  it('stays open to all with TALLYBOOK_SIGN_UP=open', async () => {
    const { found } = await serve({ TALLYBOOK_SIGN_UP: 'open' });
    expect([await found(PROXIED), await found(PROXIED)]).toEqual([200, 200]);
  });
});
