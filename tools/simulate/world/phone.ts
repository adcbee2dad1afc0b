import { seededIds } from '@tallybook/core/testing';
import { ENTITIES, ENTITY_NAMES, fieldsAfter, PROTOCOL_VERSION } from '@tallybook/core';
import type { PullReply, PushReply, ReadyPlan } from '@tallybook/core';
import { ApiError, noAnswer, Session, StorageError } from '@tallybook/device';
import type { Device, HttpRequest, Platform } from '@tallybook/device';
import { asVersion, memorySecrets } from '@tallybook/device/testing';

import { withoutUnknownFields } from '../../../packages/device/src/outbox/unknown-fields';
import type { Journal } from '../oracle/journal';
import { Disk, type Life } from './disk';
import type { Answer, Host } from './host';
import { carry, operationsIn } from './network';
import type { World } from './world';

const NEVER = new Promise<never>(() => undefined);

/** The real Session and Device, on hardware that can fail. It tells the journal what they do. */
export class Phone {
  readonly disk: Disk;
  /** Undefined while the app is not running. */
  session?: Session;
  hasSignal = true;
  hasWeakLink = false;
  /** The protocol version of the release that is installed. */
  version = PROTOCOL_VERSION;
  /** As release 1.0.0 can, it stores records without the fields that it does not know. */
  losesLaterFields = false;
  skew = 0;
  /** Its user is in the middle of something. */
  busy = false;
  /** What Undo would take back. */
  lastSaved?: ReadyPlan;
  private wasUpdated = false;
  private life?: Life;
  private readonly secrets = memorySecrets();
  private readonly newId: () => string;
  private idsDrawn?: string[];

  constructor(
    readonly name: string,
    readonly email: string,
    private readonly world: World,
    private readonly host: Host,
    private readonly journal: Journal,
  ) {
    this.disk = new Disk(world, name);
    this.newId = seededIds(world.dice.between(0, 2 ** 31));
  }

  get device(): Device | undefined {
    return this.session?.device;
  }

  start(): void {
    const life = {
      alive: true,
      kill: () => {
        life.alive = this.busy = false;
        this.session = this.lastSaved = undefined;
      },
    };
    this.life = life;
    const session = (this.session = new Session(this.platform(life)));
    session.state.subscribe((state, before) => {
      const earlier = before.phase === 'ready' ? before.device : undefined;
      if (state.phase === 'ready' && state.device !== earlier) this.watch(state.device);
    });
    this.act(() => session.start());
  }

  kill(): void {
    this.life?.kill();
  }

  update(): void {
    const unsent = this.device?.hasUnsentWork ? ' with work unsent' : '';
    this.world.trace(this.name, () => `is updated${unsent}`);
    this.kill();
    this.version = PROTOCOL_VERSION;
    this.wasUpdated = true;
  }

  /** Starts something that its user does. It may fail only in the ways that a screen can show. */
  act(task: () => Promise<unknown>): void {
    this.busy = true;
    const { life } = this;
    void task()
      .catch((error: unknown) => {
        if (!(error instanceof ApiError || error instanceof StorageError)) throw error;
        this.world.trace(this.name, () => `shows "${error.message}"`);
      })
      .finally(() => {
        if (life?.alive) this.busy = false;
      });
  }

  /** Resolves when its user is free again, or the app has died. */
  async finish(): Promise<void> {
    while (this.busy) await this.world.time.sleep(100);
  }

  private watch(device: Device): void {
    this.journal.reopened(this.name, device.changes());
    const store = device.save.bind(device);
    device.save = async (planned, onProgress) => {
      const plan = asVersion(this.version, withoutEntitiesAfter(this.version, planned));
      const ids = (this.idsDrawn = []);
      const storing = store(plan, onProgress);
      this.idsDrawn = undefined;
      // A later field that its user saw empty and left so is not one that they asked to be null.
      const meant = this.wasUpdated
        ? { ...plan, groups: plan.groups.map((group) => withoutUnknownFields(1, group)) }
        : plan;
      await this.journal.follow(this.name, this.email, meant, ids, storing);
    };
  }

  private platform(life: Life): Platform {
    const { time } = this.world;
    return {
      storage: this.disk.mount(life),
      secrets: this.secrets,
      protocolVersion: this.version,
      now: () => time.now() + this.skew,
      newId: () => {
        const id = this.newId();
        this.idsDrawn?.push(id);
        return id;
      },
      setTimer: (callback, ms) => time.after(ms, () => life.alive && callback()),
      connect: (endpoint) => (request) =>
        life.alive ? this.send(life, endpoint().token, request) : NEVER,
    };
  }

  private async send(life: Life, token: string | null, request: HttpRequest): Promise<Answer> {
    const operations = operationsIn(request);
    this.journal.sent(operations);
    const unreachable = async (): Promise<never> => {
      await this.world.time.sleep(5);
      throw noAnswer('unreachable');
    };
    const answer = await (
      this.hasSignal ? carry(this.world, this.host, this, token, request) : unreachable()
    ).finally(() => (life.alive ? undefined : NEVER));
    this.journal.answered((answer.body as Partial<PushReply>).results ?? []);
    if (this.losesLaterFields) dropFieldsAfter(this.version, answer);
    return answer;
  }
}

/** An older release does the same job without the records that came later. */
function withoutEntitiesAfter(version: number, plan: ReadyPlan): ReadyPlan {
  const groups = plan.groups
    .map((group) => group.filter(({ entity }) => ENTITIES[entity].since <= version))
    .filter((group) => group.length > 0);
  return { ...plan, groups };
}

function dropFieldsAfter(version: number, { body }: Answer): void {
  const { records = {} } = body as Partial<PullReply>;
  for (const entity of ENTITY_NAMES) {
    for (const field of fieldsAfter(version, entity)) {
      for (const record of records[entity] ?? []) Reflect.deleteProperty(record, field);
    }
  }
}
