import { PROTOCOL_VERSION } from '@tallybook/core';

import type { Farm } from './farm';
import type { Phone } from './world/phone';
import { DAY, MINUTE } from './world/time';

interface Mishap {
  readonly weight: number;
  readonly strike: (farm: Farm, phone: Phone) => unknown;
}

function mishap(weight: number, strike: Mishap['strike']): Mishap {
  return { weight, strike };
}

/** All that befalls a phone or the server, apart from what the network does to each request. */
export const MISHAPS = {
  signal: mishap(8, ({ world }, phone) => {
    phone.hasSignal = !phone.hasSignal;
    world.trace(phone.name, () => (phone.hasSignal ? 'has signal' : 'has no signal'));
    // The phone is not always told.
    if (world.dice.chance(0.8)) phone.device?.sync.setOnline(phone.hasSignal);
  }),
  kill: mishap(1, ({ world }, phone) => {
    world.trace(phone.name, () => 'is killed');
    phone.kill();
  }),
  killAtWrite: mishap(5, ({ world }, { disk }) => {
    disk.fuse = world.dice.between(1, 8);
  }),
  fillStorage: mishap(2, ({ world: { dice, time } }, { disk: { contents } }) => {
    contents.capacity = contents.size + dice.between(0, dice.pick([0, 2000, 40_000]));
    time.after(dice.between(500, 8000), () => (contents.capacity = Infinity));
  }),
  failWrites: mishap(1.5, ({ world }, { disk }) => {
    disk.failures = Array.from({ length: 8 }, () => world.dice.chance(0.3));
  }),
  damageRecords: mishap(1.5, ({ world, hasLost }, phone) => {
    const { values } = phone.disk.contents;
    const key = world.dice.pick([...values.keys()].filter((key) => key.includes('/records/')));
    if (!key || hasLost.server) return;
    hasLost.phone = true;
    world.trace(phone.name, () => `is killed, and ${key} is cut short`);
    phone.kill();
    values.set(key, values.get(key)?.slice(0, -9) ?? '');
  }),
  signOut: mishap(1.5, ({ world, hasLost }, phone) => {
    const { session, device } = phone;
    if (!session || !device || phone.busy) return;
    hasLost.phone = true;
    phone.act(async () => {
      if (!(await device.verifySent())) return;
      world.trace(phone.name, () => 'signs out');
      await session.signOut();
    });
  }),
  update: mishap(4, ({ world }, phone) => {
    if (phone.version === PROTOCOL_VERSION) return;
    // An update can arrive far from the farm's server.
    if (world.dice.chance(0.5)) phone.hasSignal = false;
    phone.update();
  }),
  skewClock: mishap(2, ({ world }, phone) => {
    const { dice } = world;
    const span = dice.pick([0, MINUTE, 90 * MINUTE, 3 * DAY, 3650 * DAY]);
    phone.skew = dice.between(-span, span);
    world.trace(phone.name, () => `has its clock off by ${Math.round(phone.skew / MINUTE)} min`);
  }),
  passDays: mishap(1, ({ world }) => {
    // A hundred days outlast every session.
    const days = world.dice.pick([1, 1, 8, 8, 100]);
    world.time.skip(days * DAY);
    world.trace('server', () => `${days} days pass`);
  }),
  endSession: mishap(1, ({ world, host }, { name, device }) => {
    world.trace(name, () => 'has its session ended');
    return device && host.endSessions(device.identity.user.id);
  }),
  changeRole: mishap(2, (farm, phone) =>
    farm.changeMember(phone, farm.world.dice.pick(['manager', 'worker'])),
  ),
  removeMember: mishap(0.7, (farm, phone) => farm.changeMember(phone, null)),
  backUp: mishap(1.5, async ({ world, host, backups }) => {
    world.trace('server', () => `makes backup ${backups.length}`);
    backups.push(await host.backUp());
  }),
  restore: mishap(0.8, (farm) => putBack(farm, true)),
  rollBack: mishap(0.8, (farm) => putBack(farm, false)),
  loseServer: mishap(0.5, async ({ world, host, backups, hasLost }) => {
    if (hasLost.phone) return;
    world.trace('server', () => 'is lost with its backups, and replaced');
    hasLost.server = true;
    backups.length = 0;
    await host.replace();
    // A backup from before the farm came back.
    if (world.dice.chance(0.5)) backups.push(await host.backUp());
  }),
};

async function putBack({ world, backups, hasLost }: Farm, announced: boolean): Promise<void> {
  const backup = world.dice.pick(backups.slice(-2));
  // The server may have had the only copy of what that phone held.
  if (!backup || hasLost.phone) return;
  const how = announced ? 'is restored from' : 'is rolled back, unannounced, to';
  world.trace('server', () => `${how} backup ${backups.indexOf(backup)}`);
  hasLost.server = true;
  await backup(announced);
}
