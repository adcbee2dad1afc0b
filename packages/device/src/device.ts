import { deriveId, plan, PROTOCOL_VERSION, remove, toOperations } from '@tallybook/core';
import type {
  CommandContext,
  Day,
  Farm,
  Herd,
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
import { Clock } from './clock';
import { orderedId } from './ordered-id';
import { newChange } from './outbox/change';
import { listChanges, type ListedChange } from './outbox/listed-change';
import { Outbox, type Progress } from './outbox/outbox';
import { remake } from './outbox/remake';
import type { Platform } from './ports';
import { Replica, type Stored } from './replica';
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
  readonly farm: Farm;
  /** Former members too, so that their records keep a name. */
  readonly members: readonly Member[];
  readonly role: Role;
}

/** One user's copy of one farm on this phone: what screens read, save to and sync. */
export class Device {
  readonly state: StoreApi<DeviceState>;
  readonly sync: SyncEngine;
  private readonly clock: Clock;
  private readonly replica: Replica;

  private constructor(
    private readonly platform: Platform,
    readonly identity: Identity,
    api: Api,
    private readonly storage: ScopedStorage,
    stored: Stored,
  ) {
    const lastSaved = stored.outbox.changes().at(-1)?.ops[0].createdAt ?? 0;
    this.clock = new Clock(() => platform.now(), stored.store.checkpoint.clock, lastSaved);
    const today = (): Day => this.clock.date().today;
    const replica = (this.replica = new Replica(stored, identity.user.id, platform, today));
    const link = new Link(api, identity.serverId, identity.farm.id, this.clock, {
      own: platform.protocolVersion ?? PROTOCOL_VERSION,
      shared: replica.store.checkpoint.version,
    });
    this.sync = new SyncEngine(replica, link, platform);
    this.state = createStore(() => this.currentState());
    replica.onChange = () => this.publish();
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
    const { serverId, user, farm, role } = identity;
    const { storage, contents } = await ScopedStorage.open(
      platform.storage,
      deriveId(serverId, user.id, farm.id),
    );
    const members = [{ ...user, role, removed: false }];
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

  get herd(): Herd {
    return this.replica.herd;
  }

  /** Whether signing out would lose anything. */
  get hasUnsentWork(): boolean {
    const { pendingCount, problemCount } = this.replica.outbox;
    return pendingCount + problemCount > 0;
  }

  /** What a command needs, as of now. */
  context(): CommandContext {
    return {
      herd: this.herd,
      farmId: this.identity.farm.id,
      actor: { userId: this.identity.user.id, role: this.state.getState().role },
      ...this.clock.date(),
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
    await this.replica.save(
      groups.map((group) => newChange(toOperations(group, source))),
      onProgress,
    );
    this.sync.afterSave();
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

  /** Makes the next start quick. It happens by itself after a pause; call it if none will come. */
  compact(): Promise<void> {
    return this.replica.compact();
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

  private currentState(): DeviceState {
    const { farm, members } = this.replica.store.checkpoint;
    const me = members.find(({ id }) => id === this.identity.user.id);
    return { herd: this.herd, farm, members, role: me?.role ?? this.identity.role };
  }

  private publish(): void {
    const before = this.state.getState();
    const { herd, ...crew } = this.currentState();
    if (!isEqual(crew, { farm: before.farm, members: before.members, role: before.role })) {
      this.state.setState({ herd, ...crew });
    } else if (herd !== before.herd) this.state.setState({ herd });
    this.sync.publish();
  }
}
