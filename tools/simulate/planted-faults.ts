// Faults laid over the product's classes from outside, to show that the simulation can fail.
import { Herd, withAllFields, type Entity, type PulledRecords } from '@tallybook/core';
import { Device } from '@tallybook/device';

import { FarmLedger } from '../../apps/server/src/sync/farm-ledger';
import { changeId } from '../../packages/device/src/outbox/change';
import { Outbox } from '../../packages/device/src/outbox/outbox';
import { Replica } from '../../packages/device/src/replica';
import { RecordStore } from '../../packages/device/src/store/record-store';
import { SummaryCache } from '../../packages/device/src/store/summary-cache';
import { BatchSize } from '../../packages/device/src/sync/batch-size';
import { SyncEngine } from '../../packages/device/src/sync/engine';
import { Link } from '../../packages/device/src/sync/link';
import { SeenMarks } from '../../packages/device/src/sync/seen-marks';

type Method = (...parameters: never[]) => unknown;
/** Plants a fault, and returns a function that takes it out again. */
type Plant = () => () => void;

function overlay<Name extends string, Target extends Record<Name, Method>>(
  { prototype }: { prototype: Target },
  name: Name,
  faulty: (sound: Target[Name], self: Target, ...given: Parameters<Target[Name]>) => unknown,
): Plant {
  return () => {
    const sound = prototype[name];
    prototype[name] = function (this: Target, ...given: Parameters<Target[Name]>) {
      return faulty(sound.bind(this) as Target[Name], this, ...given);
    } as Target[Name];
    return () => void (prototype[name] = sound);
  };
}

function unrefreshedBy(ignored: Entity): Plant {
  return overlay(Herd, 'after', (after, _herd, records, changed) =>
    after(
      records,
      [...changed].filter(({ entity }) => entity !== ignored),
    ),
  );
}

function erasingNewerFieldsOf(entity: Entity): Plant {
  return overlay(Link, 'push', (push, _link, operations) =>
    push(
      operations.map((operation) =>
        operation.op === 'upsert' && operation.entity === entity
          ? { ...operation, payload: withAllFields(entity, operation.payload) }
          : operation,
      ),
    ),
  );
}

const lastPulled = new WeakMap<Link, number>();

export const PLANTED_FAULTS = {
  'cursor-from-clock': overlay(Link, 'pull', async (pull, link, since) => {
    const reply = await pull(since);
    const from = since === 0 ? 0 : (lastPulled.get(link) ?? 0);
    if (!reply.more) lastPulled.set(link, link.clock.now());
    const newer = Object.entries(reply.records).map(([entity, records]) => [
      entity,
      records.filter(({ updatedAt }) => updatedAt > from),
    ]);
    return { ...reply, records: Object.fromEntries(newer) as PulledRecords };
  }),
  // The server answers, and now and then dies before it has stored what it answered for.
  'ack-before-commit': overlay(FarmLedger, 'write', async (write, _ledger, entries) => {
    const dies = entries[0]?.entity === 'weighing' && entries[0].record.id.endsWith('a');
    if (!dies) await write(entries);
  }),
  'outbox-left-early': overlay(Replica, 'storePage', async (store, replica, ...page) => {
    await replica.outbox.revise(new Map(page[2].map((change) => [changeId(change), null])));
    await store(...page);
  }),
  'cursor-before-page': overlay(RecordStore, 'put', async (put, _store, ...page) => {
    await put({}, page[1]);
    await put(...page);
  }),
  'no-offer-after-restore': overlay(Replica, 'finishRepair', (finish, _replica, checkpoint) =>
    finish(checkpoint, []),
  ),
  'saved-before-stored': overlay(Device, 'save', async (save, _device, plan) => {
    save(plan).catch(() => undefined);
  }),
  'bulk-in-pieces': overlay(Outbox, 'add', async (add, _outbox, changes, options) => {
    for (const change of changes) await add([change], options);
  }),
  'loser-not-told': overlay(FarmLedger, 'write', (write, _ledger, entries) =>
    write(entries.filter(({ entity }) => entity !== 'conflict')),
  ),
  'stale-figures': unrefreshedBy('movement'),
  'stale-feed': unrefreshedBy('feedBatch'),
  'stale-cycle': unrefreshedBy('cycleChange'),
  'synced-too-soon': overlay(SyncEngine, 'publish', (publish, { status }) => {
    publish();
    if (status.getState().phase === 'waiting') status.setState({ text: 'Synced' });
  }),
  'stale-summaries': overlay(SummaryCache, 'load', (load, _cache, contents, revision, pending) => {
    const index = JSON.parse(contents.get('summaries/index') ?? '{}') as { revision?: string };
    return load(contents, index.revision ?? revision, pending);
  }),
  'import-unmarked': overlay(FarmLedger, 'write', (write, _ledger, entries) =>
    write(entries.map(({ entity, record }) => ({ entity, record: { ...record, importId: null } }))),
  ),
  'older-edit-erases': erasingNewerFieldsOf('animal'),
  'older-correction-erases': erasingNewerFieldsOf('vaccination'),
  'update-skips-missed': overlay(Link, 'pull', async (pull, _link, ...given) => ({
    ...(await pull(...given)),
    version: 1,
  })),
  'batch-never-shrinks': overlay(BatchSize, 'noteDeath', () => undefined),
  'rollback-unnoticed': overlay(SeenMarks, 'note', () => undefined),
  'move-drops-outbox': overlay(Device, 'takeOver', async (takeOver, _device, old) => {
    for (const line of old.changes()) if (line.state === 'queued') await old.discard(line);
    await takeOver(old);
  }),
  'sign-out-unchecked': overlay(Device, 'verifySent', async (_verify, one) => !one.hasUnsentWork),
} satisfies Record<string, Plant>;

export type PlantedFault = keyof typeof PLANTED_FAULTS;
