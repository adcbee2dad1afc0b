import {
  deriveId,
  FARM_CONTENTS,
  Herd,
  NO_RECORDS,
  plan,
  PROTOCOL_VERSION,
  remove,
  toOperations,
} from '@tallybook/core';
import type {
  CommandContext,
  Day,
  Entity,
  Farm,
  Member,
  Plan,
  PulledRecords,
  ReadyPlan,
  Role,
  User,
} from '@tallybook/core';
import isEqual from 'lodash.isequal';
import { createStore, type StoreApi } from 'zustand/vanilla';

import type { Api } from './api/api';
import { openCalendar, type Calendar, type DateStatus } from './calendar';
import { Clock } from './clock';
import { orderedId } from './ordered-id';
import { replaceMissing } from './outbox/blocked';
import { newChange } from './outbox/change';
import { listChanges, type ListedChange } from './outbox/listed-change';
import { Outbox, type Progress } from './outbox/outbox';
import { remake } from './outbox/remake';
import { withoutUnknownFields } from './outbox/unknown-fields';
import type { Platform } from './ports';
import { Replica, type Stored } from './replica';
import { copyFarm } from './session/copy-farm';
import { RecordStore } from './store/record-store';
import { ScopedStorage } from './store/scoped-storage';
import { SummaryCache } from './store/summary-cache';
import { SyncEngine } from './sync/engine';
import { Link } from './sync/link';

/** Whose copy of which farm, on which server. */
export interface Identity {
  readonly serverId: string;
  readonly user: User;
  readonly farm: Farm;
  readonly role: Role;
}

export interface DeviceState {
  readonly herd: Herd;
  readonly date: DateStatus;
  readonly farm: Farm;
  /** Former members too, so that their records keep a name. */
  readonly members: readonly Member[];
  readonly role: Role;
}

/** How long a user is kept waiting to hear whether the server has everything. */
const VERIFY_MS = 8000;

function storageName({ serverId, user, farm }: Identity): string {
  return deriveId(serverId, user.id, farm.id);
}

/** One user's copy of one farm on this phone: what screens read, save to and sync. */
export class Device {
  readonly state: StoreApi<DeviceState>;
  readonly sync: SyncEngine;
  private readonly clock: Clock;
  private readonly calendar: Calendar;
  private readonly replica: Replica;
  /** The protocol version of the records that the app opened with, if that is an earlier one. */
  private readonly earlierVersion?: number;

  private constructor(
    private readonly platform: Platform,
    readonly identity: Identity,
    api: Api,
    private readonly storage: ScopedStorage,
    stored: Stored,
  ) {
    const lastSaved = stored.outbox.changes().at(-1)?.ops[0].createdAt ?? 0;
    this.clock = new Clock(() => platform.now(), stored.store.checkpoint.clock, lastSaved);
    this.calendar = openCalendar(this.clock, storage, stored.contents);
    const date = this.calendar.status();
    const replica = (this.replica = new Replica(stored, identity.user.id, platform, date.today));
    const { cursor, version } = stored.store.checkpoint;
    if (cursor > 0 && version < PROTOCOL_VERSION) this.earlierVersion = version;
    const link = new Link(
      api,
      identity.serverId,
      identity.farm.id,
      this.clock,
      {
        own: platform.protocolVersion ?? PROTOCOL_VERSION,
        shared: version,
      },
      () => platform.now(),
    );
    link.seen.note(replica.store.checkpoint);
    if (replica.store.repair) link.seen.note(replica.store.repair);
    this.sync = new SyncEngine(replica, link, platform);
    // A store keeps its initial state for good, and a herd holds the whole farm as it then was.
    const herd = new Herd(NO_RECORDS, date.today);
    this.state = createStore(() => ({ ...this.currentState(), date, herd }));
    this.state.setState({ herd: this.herd });
    replica.onChange = () => this.publish();
    this.clock.onReading = (reading) => {
      this.calendar.noteReading(reading);
      this.checkDate();
    };
  }

  /**
   * Opens what is stored, with no use of the network; `sync.start()` begins syncing. `founding`
   * is all that a farm made just now holds, so that it can be used before its first sync.
   */
  static async open(
    platform: Platform,
    identity: Identity,
    api: Api,
    founding?: PulledRecords,
  ): Promise<Device> {
    const { user, farm, role } = identity;
    const { storage, contents } = await ScopedStorage.open(platform.storage, storageName(identity));
    const members = [{ ...user, role, removed: false, revision: 0 }];
    const blank = {
      cursor: 0,
      epoch: null,
      version: 1,
      complete: false,
      syncedAt: null,
      clock: null,
      farm,
      members,
    };
    const store = await RecordStore.open(storage, contents, blank);
    if (founding && contents.size === 0) await store.put(founding, { ...blank, complete: true });
    const [outbox, cache] = [await Outbox.open(storage, contents), new SummaryCache(storage)];
    return new Device(platform, identity, api, storage, { store, outbox, cache, contents });
  }

  /** Whether a copy holds unsent work, told from the phone's keys without opening it. */
  static hasOutbox(identity: Identity, keys: readonly string[]): boolean {
    const prefix = `${storageName(identity)}/outbox/`;
    return keys.some((key) => key.startsWith(prefix));
  }

  get herd(): Herd {
    return this.replica.herd;
  }

  /** As of the last `checkDate`. */
  get today(): Day {
    return this.herd.today;
  }

  /** Where a new day is noticed. Call it each minute and on waking; commands and syncs do too. */
  checkDate(): DateStatus {
    const date = this.calendar.status();
    if (!isEqual(date, this.state.getState().date)) {
      this.replica.setToday(date.today);
      this.state.setState({ date, herd: this.herd });
    }
    return date;
  }

  /** Settles a date that is in doubt. */
  answerDate(today: Day): void {
    this.calendar.answer(today);
    this.checkDate();
  }

  withdrawDateAnswer(): void {
    this.calendar.withdrawAnswer();
    this.checkDate();
  }

  get hasUnsentWork(): boolean {
    const { pendingCount, problemCount } = this.replica.outbox;
    return pendingCount + problemCount > 0;
  }

  /** Whether it holds nothing but pens, as a farm that was set up by mistake does. */
  get isEmpty(): boolean {
    const { store } = this.replica;
    const hasNone = (entity: Entity): boolean =>
      store.records.all(entity).every(({ deleted }) => deleted);
    return !this.hasUnsentWork && !store.damaged && FARM_CONTENTS.every(hasNone);
  }

  /** Syncs, and is true only if that showed, in good time, that the server has all of this copy. */
  verifySent(): Promise<boolean> {
    return new Promise((resolve) => {
      const cancel = this.platform.setTimer(() => resolve(false), VERIFY_MS);
      void this.sync.syncNow().then(() => {
        cancel();
        resolve(this.sync.status.getState().phase === 'synced');
      });
    });
  }

  /** What a command needs, as of now. */
  context(): CommandContext {
    const { today, isInDoubt } = this.checkDate();
    return {
      herd: this.herd,
      farmId: this.identity.farm.id,
      actor: { userId: this.identity.user.id, role: this.state.getState().role },
      today,
      isDateInDoubt: isInDoubt,
      now: () => this.clock.now(),
      newId: () => orderedId(this.platform),
    };
  }

  /**
   * Stores a plan, all or none, and resolves once that is durable: only then may a screen say
   * "Saved". It never waits on the network. If it rejects, with a StorageError, nothing was saved.
   */
  async save({ groups }: ReadyPlan, onProgress?: Progress): Promise<void> {
    if (groups.length === 0) return;
    const source = { now: () => this.clock.now(), newId: () => orderedId(this.platform) };
    const { earlierVersion } = this;
    const known = earlierVersion
      ? groups.map((group) => withoutUnknownFields(earlierVersion, group))
      : groups;
    await this.replica.save(
      known.map((group) => newChange(toOperations(group, source))),
      onProgress,
    );
    this.sync.afterSave();
  }

  /** Takes the latest save back as if it had not been made. False once it may have been sent. */
  withdraw({ groups }: ReadyPlan): Promise<boolean> {
    const remove = (id: string): Promise<void> => this.replica.revise(new Map([[id, null]]));
    return this.replica.outbox.withdraw(groups[0]?.[0]?.record.id ?? '', remove);
  }

  /** Everything that is waiting, failed, refused, superseded or damaged. */
  changes(): ListedChange[] {
    return listChanges(this.replica.outbox, this.herd, this.identity.user.id);
  }

  /** Drops a listed change for good. Ask the user first. */
  async discard({ id }: ListedChange): Promise<void> {
    const notice = this.herd.records.get('conflict', id);
    const dismissal = notice && plan(this.context(), [[remove('conflict', notice)]]);
    if (dismissal?.ok) await this.save(dismissal);
    else await this.replica.revise(new Map([[id, null]]));
  }

  /** Makes a refused or superseded change again. A rejected plan says why it can't be. */
  async resend(change: ListedChange): Promise<Plan> {
    const remade = remake(this.context(), change.records);
    if (remade.ok) {
      await this.save(remade);
      await this.discard(change);
    }
    return remade;
  }

  /** Call it at each key of a quick entry. A long download then waits for a pause in the typing. */
  noteKey(): void {
    this.replica.typing.noteKey();
  }

  /** Makes the next start quick. It happens by itself after a pause; call it if none will come. */
  compact(): Promise<void> {
    return this.replica.compact();
  }

  /** Stores all that the same farm's copy from another server holds. Open this one again to use it. */
  takeOver(old: Device): Promise<void> {
    return copyFarm(old.replica, this.replica, this.identity.serverId);
  }

  /** Puts another pen or cycle in every waiting change that names the one that this change misses. */
  async replaceMissing({ missing }: ListedChange, id: string | null): Promise<void> {
    if (!missing) return;
    const newId = (): string => orderedId(this.platform);
    await this.replica.rewrite(
      replaceMissing(this.replica.outbox.changes(), missing.id, id, newId),
    );
    this.sync.afterSave();
  }

  /** Stops syncing, and leaves what is stored for the same user to open again. */
  close(): void {
    this.sync.stop();
    this.replica.close();
    this.storage.close();
  }

  /** Removes this copy from the phone, unsent changes included. */
  async erase(): Promise<void> {
    this.close();
    await this.storage.erase();
  }

  private currentState(): Omit<DeviceState, 'date'> {
    const { farm, members } = this.replica.store.checkpoint;
    const me = members.find(({ id }) => id === this.identity.user.id);
    return { herd: this.herd, farm, members, role: me?.role ?? this.identity.role };
  }

  private publish(): void {
    const before = this.state.getState();
    const { herd, farm, members, role } = this.currentState();
    if (role !== before.role || !isEqual(farm, before.farm) || !isEqual(members, before.members)) {
      this.state.setState({ herd, farm, members, role });
    } else if (herd !== before.herd) this.state.setState({ herd });
    this.sync.publish();
  }
}
