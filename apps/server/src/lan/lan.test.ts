import { X509Certificate } from 'node:crypto';
import { once } from 'node:events';
import type { IncomingMessage } from 'node:http';
import { createServer, get } from 'node:https';
import type { AddressInfo } from 'node:net';
import type { NetworkInterfaceInfo } from 'node:os';
import { join } from 'node:path';
import type { TLSSocket } from 'node:tls';

import { differenceInDays } from 'date-fns';
import { describe, expect, it, onTestFinished, vi } from 'vitest';

import { backUp } from '../backup/backup';
import { restore } from '../backup/restore';
import { readSettings } from '../settings';
import { TallybookProcess, TEST_DATABASE, type Sandbox } from '../testing';
import { sandboxForTest } from '../testing/for-test';
import { LAN_NAME, lanAddresses } from './addresses';
import { issueCertificate, openAuthority } from './authority';

async function serveLan(sandbox: Sandbox) {
  const server = await sandbox.serve({}, { lan: true });
  const ca = await (await fetch(`${server.address}/setup/certificate`)).text();
  return { ...server, ca, httpsPort: server.lan!.port };
}

async function visit(port: number, ca: string | undefined, servername = LAN_NAME) {
  const request = get({ host: '127.0.0.1', port, path: '/health', ca, servername, agent: false });
  const [response] = (await once(request, 'response')) as [IncomingMessage];
  const certificate = (response.socket as TLSSocket).getPeerX509Certificate()!;
  return { status: response.resume().statusCode, headers: response.headers, certificate };
}

describe(`the farm's network on ${TEST_DATABASE}`, () => {
  it('is served over HTTPS by name and by address, and over HTTP for the native app', async () => {
    const { ca, httpsPort, stranger, phoneEntry, address } = await serveLan(await sandboxForTest());
    for (const name of [LAN_NAME, '']) {
      const { status, headers } = await visit(httpsPort, ca, name);
      expect([status, headers['strict-transport-security']]).toEqual([200, undefined]);
    }
    expect((await stranger.call('GET', '/health')).status).toBe(200);
    expect(phoneEntry()).toBe(`${address}/setup`);
    expect(ca).not.toContain('PRIVATE');
  });

  it('needs no new trust after a restart, or a restore on another computer', async () => {
    const [sandbox, other] = [await sandboxForTest(), await sandboxForTest()];
    const { ca, close } = await serveLan(sandbox);
    await close();
    expect((await visit((await serveLan(sandbox)).httpsPort, ca)).status).toBe(200);

    const file = join(sandbox.folder, 'backup.sqlite');
    await backUp(sandbox.settings, file);
    await (await serveLan(other)).close();
    await restore(other.settings, file);
    expect((await visit((await serveLan(other)).httpsPort, ca)).status).toBe(200);
  });

  it('needs no new trust after a restore from a backup that is older than its authority', async () => {
    const sandbox = await sandboxForTest();
    await (await sandbox.serve()).close();
    const file = join(sandbox.folder, 'backup.sqlite');
    await backUp(sandbox.settings, file);
    const { ca, close } = await serveLan(sandbox);
    await close();
    await restore(sandbox.settings, file);
    expect((await visit((await serveLan(sandbox)).httpsPort, ca)).status).toBe(200);
  });

  it('renews its certificate while it runs, within what an iPhone accepts', async () => {
    vi.useFakeTimers({ toFake: ['Date', 'setInterval', 'clearInterval'] });
    onTestFinished(() => void vi.useRealTimers());
    const { ca, httpsPort } = await serveLan(await sandboxForTest());
    const first = (await visit(httpsPort, ca)).certificate;
    expect(differenceInDays(first.validTo, first.validFrom)).toBeLessThan(398);
    expect(first.keyUsage).toEqual(['1.3.6.1.5.5.7.3.1']);

    vi.setSystemTime(Date.now() + 40 * 86_400_000);
    await vi.waitFor(async () => {
      vi.advanceTimersToNextTimer();
      const { certificate } = await visit(httpsPort, ca);
      expect(differenceInDays(certificate.validTo, first.validTo)).toBeGreaterThan(38);
    }, 10_000);
  });

  it.each([
    { name: 'bank.example.com', addresses: [] },
    { name: 'printer.local', addresses: [] },
    { name: LAN_NAME, addresses: ['203.0.113.7'] },
  ])("can't vouch for $name at $addresses", async (subject) => {
    const authority = await (await sandboxForTest()).query(openAuthority);
    const forger = createServer(await issueCertificate(authority, subject, Date.now()));
    onTestFinished(() => void forger.close());
    await once(forger.listen(0, '127.0.0.1'), 'listening');
    const { port } = forger.address() as AddressInfo;
    await expect(visit(port, authority.cert, subject.name)).rejects.toThrow('subtree violation');
  });
});

describe('tallybook serve --lan', () => {
  it('says where phones go, and that a new certificate needs new trust', async () => {
    const sandbox = await sandboxForTest();
    const first = new TallybookProcess(sandbox, ['serve', '--lan']);
    const address = await first.address();
    const ca = new X509Certificate(await (await fetch(`${address}/setup/certificate`)).text());
    await first.stop('SIGTERM');
    for (const words of [`${address}/setup`, '█', ca.fingerprint256, 'This certificate is new'])
      expect(first.output).toContain(words);

    const second = new TallybookProcess(sandbox, ['serve', '--lan']);
    await vi.waitFor(() => expect(second.output).toContain(ca.fingerprint256), 30_000);
    expect(second.output).not.toContain('is new');
  });

  it('names a taken HTTPS port', async () => {
    const sandbox = await sandboxForTest();
    const { port } = await sandbox.serve();
    await expect(
      sandbox.serve({ TALLYBOOK_HTTPS_PORT: String(port) }, { lan: true }),
    ).rejects.toThrow('Set TALLYBOOK_HTTPS_PORT');
  });

  it('listens on every address and the next port, unless told otherwise', () => {
    expect(readSettings({}).host).toBe('127.0.0.1');
    expect(readSettings({}, { lan: true })).toMatchObject({ host: '0.0.0.0', httpsPort: 3001 });
    expect(() => readSettings({ HOST: '203.0.113.7' }, { lan: true })).toThrow('private IPv4');
  });
});

it("offers phones private addresses only, and the router's before a container's", () => {
  const adapter = (...list: string[]) =>
    list.map((address) => ({ address }) as NetworkInterfaceInfo);
  const adapters = {
    lo: adapter('127.0.0.1', '::1'),
    virbr0: adapter('192.168.122.1'),
    eth0: adapter('203.0.113.7', 'fe80::1'),
    wlan0: adapter('10.0.0.5'),
  };
  const offered = (host: string) => lanAddresses(host, adapters).map(({ address }) => address);
  expect(offered('0.0.0.0')).toEqual(['10.0.0.5', '192.168.122.1']);
  expect(offered('192.168.122.1')).toEqual(['192.168.122.1']);
});
