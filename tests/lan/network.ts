// A farm's network, made of Linux namespaces. This process is the phone, which looks names up
// through Avahi, and each computer is a namespace on the same switch.
import { execFileSync, spawn } from 'node:child_process';
import { randomBytes } from 'node:crypto';
import { once } from 'node:events';
import { mkdirSync, readFileSync, writeFileSync } from 'node:fs';
import { networkInterfaces } from 'node:os';

import { TallybookProcess, type Sandbox } from '@tallybook/server/testing';

const ip = (command: string) => execFileSync('ip', command.split(' '));

function coverFile(path: string, content: string) {
  const cover = `/run/${path.replaceAll('/', '-')}`;
  writeFileSync(cover, content);
  execFileSync('mount', ['--bind', cover, path]);
}

/** Playwright's global setup. Returns what stops it. */
export default async function buildNetwork() {
  if (Object.keys(networkInterfaces()).length > 0) {
    throw new Error('These tests need namespaces of their own. Use npm run test:lan.');
  }
  execFileSync('mount', ['-t', 'tmpfs', 'none', '/run']);
  ip('link set lo up');
  ip('link add wifi type bridge mcast_snooping 0');
  ip('address add 192.168.77.50/24 dev wifi');
  ip('link set wifi up');

  coverFile('/etc/nsswitch.conf', 'hosts: files mdns4_minimal\n');
  // Avahi wants its folder owned by its own user, and the namespace has only one.
  for (const [file, entry] of Object.entries({ passwd: '0:0::/:', group: '0:' })) {
    coverFile(`/etc/${file}`, `avahi:x:${entry}\n${readFileSync(`/etc/${file}`, 'utf8')}`);
  }
  mkdirSync('/run/avahi-daemon');
  writeFileSync('/run/avahi.conf', '[server]\nenable-dbus=no\n[publish]\ndisable-publishing=yes\n');
  const options = ['--file=/run/avahi.conf', '--no-drop-root', '--no-chroot', '--no-rlimits'];
  const avahi = spawn('/usr/sbin/avahi-daemon', options, { stdio: 'ignore' });
  await once(avahi, 'spawn');
  return () => avahi.kill();
}

export class Computer {
  private readonly name = `pc-${randomBytes(4).toString('hex')}`;

  constructor(
    readonly sandbox: Sandbox,
    public address: string,
  ) {
    ip(`netns add ${this.name}`);
    ip(`link add ${this.name} master wifi up type veth peer name eth0 netns ${this.name}`);
    ip(`-n ${this.name} link set lo up`);
    ip(`-n ${this.name} link set eth0 up`);
    this.moveTo(address);
    sandbox.onClose(async () => ip(`link delete ${this.name}`));
    Object.assign(sandbox.variables, { HOST: '', PORT: '' });
  }

  /** As when the router hands out a new address. */
  moveTo(address: string) {
    this.address = address;
    ip(`-n ${this.name} address flush dev eth0`);
    ip(`-n ${this.name} address add ${address}/24 dev eth0`);
    ip('neighbour flush dev wifi');
  }

  async serve() {
    const launcher = ['ip', 'netns', 'exec', this.name];
    const server = new TallybookProcess(this.sandbox, ['serve', '--lan'], undefined, launcher);
    await server.address();
    return server;
  }
}
