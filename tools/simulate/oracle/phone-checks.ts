import { inspect, isDeepStrictEqual } from 'node:util';
import { ENTITIES, ENTITY_NAMES, Herd, sum, summariseAnimal } from '@tallybook/core';
import type { Conflict, EntityRecord, SyncedRecord } from '@tallybook/core';
import { Api, Device, noAnswer } from '@tallybook/device';
import { MemoryStorage, TestPlatform } from '@tallybook/device/testing';

import { feedLogOf } from '../../../packages/core/src/feed/feed-log';
import type { Phone } from '../world/phone';
import { short } from '../world/world';
import { Breach, isNewRecord } from './content';
import { describeChange, type Journal } from './journal';
import { referenceFeed, referenceFigures, type Figures } from './reference';

/** Reads what the screens would, which also fills the caches that a later change must clear. */
function figuresShown(herd: Herd, today: string): Map<string, Figures> {
  return new Map(
    herd.animals.map((animal) => [
      animal.id,
      {
        tag: animal.tag,
        status: animal.status,
        penId: animal.penId,
        cycleId: animal.cycleId,
        weights: animal.weights.map(({ kg }) => kg),
        adg: animal.adg,
        vaccinations: animal.events('vaccination').map(({ id }) => id),
        withdrawalUntil: animal.withdrawalOn(today)?.until ?? null,
        duplicateOf: herd.duplicateOf(animal)?.id ?? null,
      },
    ]),
  );
}

/** What lists go by. After a start it comes from the cache, and not from history. */
function summariesShown({ animals, activeAnimals }: Herd): Map<string, unknown> {
  const active = new Set(activeAnimals.map(({ id }) => id));
  return new Map(animals.map((one) => [one.id, [active.has(one.id), summariseAnimal(one)]]));
}

function feedShown(herd: Herd): Map<string, string> {
  return rounded(
    [...feedLogOf(herd)].map(([penId, days]) => [penId, sum(days, ({ dmKg }) => dmKg)]),
  );
}

function rounded(amounts: readonly (readonly [string, number])[]): Map<string, string> {
  return new Map(amounts.map(([id, kg]) => [id, kg.toFixed(6)]));
}

function byId(records: readonly SyncedRecord[]): Map<string, SyncedRecord> {
  return new Map(records.map((record) => [record.id, record]));
}

function recordsShown({ records }: Herd): Map<string, SyncedRecord> {
  const all = ENTITY_NAMES.flatMap((entity): readonly SyncedRecord[] => records.all(entity));
  const shown = byId(all);
  if (shown.size < all.length) throw new Breach('A phone shows one record twice');
  return shown;
}

function expectSame<Value>(
  complaint: string,
  found: ReadonlyMap<string, Value>,
  expected: ReadonlyMap<string, Value>,
): void {
  for (const id of new Set([...found.keys(), ...expected.keys()])) {
    if (isDeepStrictEqual(found.get(id), expected.get(id))) continue;
    const [one, other] = [found, expected].map((map) => inspect(map.get(id), { depth: 4 }));
    throw new Breach(`${complaint}, at ${short(id)}\nfound ${one}\nexpected ${other}`);
  }
}

export function checkBanner({ name, device }: Phone, journal: Journal): void {
  if (device?.sync.status.getState().text !== 'Synced') return;
  const unsent = journal.promisedBy(name).find(({ acknowledged }) => !acknowledged);
  if (unsent) {
    throw new Breach(`${name} says "Synced" with work unacknowledged\n${describeChange(unsent)}`);
  }
}

/** A record that a phone has saved never leaves it: it is in the herd, or in sync details. */
export function checkNothingVanished(name: string, device: Device, journal: Journal): void {
  // After damage or a new sign-in, the phone says that it has not got everything yet.
  if (!device.herd.records.complete) return;
  const listed = new Set(
    device.changes().flatMap(({ records }) => records.map(({ record }) => record?.id)),
  );
  for (const change of journal.promisedBy(name)) {
    for (const { entity, record } of change.drafts.filter(isNewRecord)) {
      if (listed.has(record.id) || device.herd.records.get(entity, record.id)) continue;
      throw new Breach(`A saved record has vanished from ${name}\n${describeChange(change)}`);
    }
  }
}

/** What the running app shows is what it would show if it were opened now. */
export async function checkAgainstStorage(
  { name, disk }: Phone,
  device: Device,
  today: string,
): Promise<void> {
  const platform = new TestPlatform(undefined);
  platform.storage = new MemoryStorage(new Map(disk.contents.values));
  const offline = new Api(() => Promise.reject(noAnswer('unreachable')));
  const fresh = await Device.open(platform, device.identity, offline);
  const states = (of: Device): Map<string, string> =>
    new Map(of.changes().map(({ id, state }) => [id, state]));

  const complaint = `${name} differs from its own storage in`;
  expectSame(`${complaint} sync details`, states(device), states(fresh));
  expectSame(`${complaint} a record`, recordsShown(device.herd), recordsShown(fresh.herd));
  const { herd } = device;
  const [reopened, fromHistory] = [fresh.herd.on(herd.today), new Herd(herd.records, herd.today)];
  expectSame(`${complaint} feed`, feedShown(herd), feedShown(reopened));
  expectSame(`${complaint} figures`, figuresShown(herd, today), figuresShown(reopened, today));
  expectSame(`${complaint} summaries`, summariesShown(herd), summariesShown(fromHistory));
}

function isKnownOn(version: number, { entity, record }: EntityRecord): boolean {
  return (
    ENTITIES[entity === 'conflict' ? (record as Conflict).lost.entity : entity].since <= version
  );
}

export function checkAgainstServer(
  phones: readonly Phone[],
  entries: readonly EntityRecord[],
  today: string,
): void {
  const feed = rounded([...referenceFeed(entries, today)]);
  const figures = referenceFigures(entries, today);
  for (const { name, device, version } of phones) {
    const banner = device?.sync.status.getState().text;
    if (!device || banner !== 'Synced') throw new Breach(`${name} ends on "${banner}"`);
    const complaint = `${name} differs from the server in`;
    const known = entries.filter((entry) => isKnownOn(version, entry));
    const records = byId(known.map(({ record }) => record));
    expectSame(`${complaint} a record`, recordsShown(device.herd), records);
    expectSame(`${complaint} feed`, feedShown(device.herd), feed);
    expectSame(`${complaint} figures`, figuresShown(device.herd, today), figures);
  }
}
