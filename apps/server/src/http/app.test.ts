import { gzipSync } from 'node:zlib';
import { mkdirSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';

import { ENTITY_NAMES, LIMITS } from '@tallybook/core';
import { describe, expect, it } from 'vitest';
import { z } from 'zod';

import { PAGE_SIZE } from '../sync/pull';
import { oneOfEach, upsert } from '../testing';
import { sandboxForTest } from '../testing/for-test';

const BUNDLE = '/index-0123456789abcdef0123456789abcdef.js';

describe('the web app', () => {
  async function serveBuild() {
    const sandbox = await sandboxForTest();
    const web = join(sandbox.folder, 'web');
    mkdirSync(web);
    writeFileSync(join(web, 'index.html'), '<title>Tallybook</title>');
    writeFileSync(join(web, 'sw.js'), '');
    writeFileSync(join(web, BUNDLE), 'render();\n'.repeat(1000));
    const { address } = await sandbox.serve({ TALLYBOOK_WEB: web });
    return (path: string, accept = 'text/html') => fetch(address + path, { headers: { accept } });
  }

  it('is cached for good only where the name holds a hash', async () => {
    const get = await serveBuild();
    const caching = async (path: string) => (await get(path)).headers.get('cache-control');
    expect(await caching(BUNDLE)).toContain('immutable');
    expect([await caching('/'), await caching('/sw.js')]).toEqual(['no-cache', 'no-cache']);
    expect(await caching('/health')).toBe('no-store');
  });

  it('is compressed', async () => {
    const response = await (await serveBuild())(BUNDLE);
    expect(response.headers.get('content-encoding')).toBe('gzip');
    expect(await response.text()).toHaveLength(10_000);
  });

  it('opens at any address, but never stands in for a missing script or route', async () => {
    const get = await serveBuild();
    expect(await (await get('/herd/A-001')).text()).toContain('Tallybook');
    expect((await get(BUNDLE.replace('index', 'old'))).status).toBe(404);
    expect(await (await get('/sync/nothing', '*/*')).json()).toMatchObject({ code: 'not-found' });
  });

  it('gives nothing from outside its folder', async () => {
    const response = await (await serveBuild())('/..%2ftallybook.sqlite', '*/*');
    expect(await response.json()).toHaveProperty('code');
  });

  it('runs only its own scripts, in no frame, and is not forced onto HTTPS', async () => {
    const { headers } = await (await serveBuild())('/');
    const policy = headers.get('content-security-policy');
    expect(policy).toContain("default-src 'self'");
    expect(policy).toContain("frame-ancestors 'none'");
    expect(policy).not.toMatch(/script-src|upgrade-insecure-requests/);
    expect(headers.get('x-content-type-options')).toBe('nosniff');
  });

  it('may come from another server', async () => {
    const { address } = await (await sandboxForTest()).serve();
    const { headers } = await fetch(`${address}/sync/push`, {
      method: 'OPTIONS',
      headers: {
        origin: 'http://office.example',
        'access-control-request-method': 'POST',
        'access-control-request-headers': 'authorization',
      },
    });
    expect(headers.get('access-control-allow-origin')).toBe('*');
    expect(headers.get('access-control-allow-headers')).toBe('authorization');
  });
});

describe('the rate limit', () => {
  async function attempts(variables: NodeJS.ProcessEnv, forwardedFor: string[]) {
    const sandbox = await sandboxForTest();
    const settings = { TALLYBOOK_RATE_LIMIT: '2', ...variables };
    const servers = [await sandbox.serve(settings), await sandbox.serve(settings)];
    const paths = ['/auth/login', '/auth/register', '/auth/reset'];
    const responses = [];
    for (const [n, from] of forwardedFor.entries()) {
      const url = servers[n % 2]!.address + paths[n % 3];
      responses.push(await fetch(url, { method: 'POST', headers: { 'x-forwarded-for': from } }));
    }
    return responses.map(({ status, headers }) => (headers.has('retry-after') ? status : 'let in'));
  }

  it('counts across routes and servers, whatever address a caller claims', async () => {
    const claimed = ['192.0.2.1', '192.0.2.2', '192.0.2.3'];
    expect(await attempts({}, claimed)).toEqual(['let in', 'let in', 429]);
  });

  it('tells callers apart behind a trusted proxy, by network for IPv6', async () => {
    const from = ['2001:db8::1', '2001:db8::2', '192.0.2.1', '2001:db8::3'];
    const statuses = await attempts({ TALLYBOOK_TRUST_PROXY: 'loopback' }, from);
    expect(statuses).toEqual(['let in', 'let in', 'let in', 429]);
  });
});

describe('sizes', () => {
  it('takes a full push, and refuses one operation more', async () => {
    const manager = await (await (await sandboxForTest()).serve()).stranger.openFarm();
    const ops = Array.from({ length: LIMITS.opsPerPush + 1 }, () => upsert('pen', { name: 'P' }));
    expect(await manager.call('POST', '/sync/push', { ops })).toMatchObject({
      status: 413,
      body: { code: 'too-large', field: 'ops' },
    });
    expect((await manager.push(ops.slice(1))).latest).toBe(LIMITS.opsPerPush + 1);
  });

  it('refuses a large body with its limit', async () => {
    const { stranger } = await (await sandboxForTest()).serve();
    expect(await stranger.call('POST', '/auth/login', { email: 'x'.repeat(17_000) })).toMatchObject(
      {
        status: 413,
        body: { message: 'This request can have at most 16 KiB' },
      },
    );
  });

  it('takes a gzipped push, and stops unpacking one at the limit', async () => {
    const { stranger, address } = await (await sandboxForTest()).serve();
    const { token } = await stranger.openFarm();
    const push = async (body: Buffer) => {
      const headers = {
        authorization: `Bearer ${token}`,
        'content-type': 'application/json',
        'content-encoding': 'gzip',
      };
      const response = await fetch(`${address}/sync/push`, { method: 'POST', headers, body });
      return [response.status, await response.json()];
    };
    const packed = gzipSync(JSON.stringify({ ops: [upsert('pen', { name: 'Ñandú' })] }));
    expect(await push(packed.subarray(0, -20))).toMatchObject([400, { code: 'invalid' }]);
    expect(await push(gzipSync(' '.repeat(LIMITS.pushBytes + 1)))).toMatchObject([
      413,
      { code: 'too-large' },
    ]);
    expect(await push(packed)).toMatchObject([200, { results: [{ status: 200 }] }]);
  });

  it('ends a page of large records early, and loses none', async () => {
    const manager = await (await (await sandboxForTest()).serve()).stranger.openFarm();
    const records = oneOfEach(manager.farm);
    const { latest } = await manager.push(Object.values(records));
    const { payload } = records.feedBatch;
    const lines = Array(LIMITS.dietItems).fill(payload!.lines).flat();
    await manager.push(
      Array.from({ length: 1000 }, () => upsert('feedBatch', { ...payload, lines })),
    );

    const first = await manager.pull(latest);
    const second = await manager.pull(first.cursor);
    expect(JSON.stringify(first).length).toBeLessThan(PAGE_SIZE * 1.01);
    expect([first.more, second.more]).toEqual([true, false]);
    expect(first.records.feedBatch!.length + second.records.feedBatch!.length).toBe(1000);
  });
});

describe('the OpenAPI description', () => {
  it('has every route, and the shapes that the server really takes and gives', async () => {
    const { stranger, address } = await (await sandboxForTest()).serve();
    const { paths, components } = await (await fetch(`${address}/openapi.json`)).json();
    expect(Object.keys(paths)).toHaveLength(17);

    const manager = await stranger.openFarm();
    const ops = Object.values(oneOfEach(manager.farm));
    const push = z.fromJSONSchema(
      paths['/sync/push'].post.requestBody.content['application/json'].schema,
    );
    expect(push.safeParse({ ops }).success).toBe(true);
    expect(
      push.safeParse({ ops: [{ ...ops[0], createdAt: '2026-06-01T08:00:00Z' }] }).success,
    ).toBe(true);
    expect(push.safeParse({ ops: [upsert('pen', { name: 7 })] }).success).toBe(false);

    await manager.push(ops);
    const { records } = await manager.pull();
    const pull = paths['/sync/pull'].get.responses[200].content['application/json'].schema;
    expect(Object.keys(pull.properties.records.properties)).toEqual(ENTITY_NAMES);
    for (const { entity } of ops) {
      const described = z.fromJSONSchema(components.schemas[entity]);
      expect(described.safeParse(records[entity]![0]).error).toBeUndefined();
    }
  });
});
