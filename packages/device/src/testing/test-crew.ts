import { create, plan, PROTOCOL_VERSION } from '@tallybook/core';
import type { CommandContext, Day, Draft, HerdAnimal, ReadyPlan, Role } from '@tallybook/core';

import type { Device } from '../device';
import type { Crew } from '../session/crew';
import { Session } from '../session/session';
import { MemoryBackend } from './memory-backend';
import { connectInMemory } from './memory-transport';
import { asVersion } from './older-release';
import { TestPlatform } from './test-platform';

export const TEST_ADDRESS = 'http://localhost:8080';
export const TEST_PASSWORD = 'long enough';

/** A phone that a test drives. It syncs only when told to, or when its timers are fired. */
export class TestPhone {
  readonly platform: TestPlatform;
  session: Session;

  constructor(
    readonly email: string,
    connect: TestPlatform['connect'],
    now: () => number,
  ) {
    this.platform = new TestPlatform(connect, now);
    this.session = new Session(this.platform);
  }

  get device(): Device {
    const { device } = this.session;
    if (!device) throw new Error(`No farm is open: ${this.session.state.getState().phase}`);
    return device;
  }

  get crew(): Crew {
    const state = this.session.state.getState();
    if (state.phase !== 'ready') throw new Error(`No farm is open: ${state.phase}`);
    return state.crew;
  }

  get banner(): string {
    return this.device.sync.status.getState().text;
  }

  sync(): Promise<void> {
    return this.device.sync.syncNow();
  }

  async restart(): Promise<void> {
    this.session.device?.close();
    this.session = new Session(this.platform);
    await this.session.start();
    await this.session.device?.sync.syncNow();
  }

  async signIn(email: string = this.email): Promise<void> {
    await this.session.signIn(TEST_ADDRESS, { email, password: TEST_PASSWORD });
    await this.session.device?.sync.syncNow();
  }

  async register(code?: string): Promise<void> {
    const { email } = this;
    await this.session.register(TEST_ADDRESS, {
      email,
      password: TEST_PASSWORD,
      displayName: email,
      code,
    });
    await this.session.device?.sync.syncNow();
  }

  /** Saves groups of drafts, with no guard checked. */
  async save(groups: (context: CommandContext) => Draft[][]): Promise<ReadyPlan> {
    const context = this.device.context();
    const planned = plan(context, groups(context));
    if (!planned.ok) throw new Error(JSON.stringify(planned.problems));
    await this.device.save(asVersion(this.platform.protocolVersion, planned));
    return planned;
  }

  animal(tag: string): HerdAnimal {
    const [animal] = this.device.herd.withTag(tag);
    if (!animal) throw new Error(`No animal is tagged ${tag}`);
    return animal;
  }

  addAnimal(tag: string, kg: number = 320, date: Day = '2026-03-14'): Promise<ReadyPlan> {
    return this.save((context) => {
      const animal = create(context, 'animal', {
        tag,
        entryPenId: context.herd.openPens[0]?.id ?? '',
      });
      return [[animal, create(context, 'weighing', { animalId: animal.record.id, date, kg })]];
    });
  }

  weigh(tag: string, kg: number, date: Day = '2026-04-13'): Promise<ReadyPlan> {
    return this.save((context) => [
      [create(context, 'weighing', { animalId: this.animal(tag).id, date, kg })],
    ]);
  }
}

/** A farm on the in-memory backend, and the phones of its crew. */
export class TestCrew {
  time = Date.UTC(2026, 5, 1, 12);
  readonly backend = new MemoryBackend(() => this.time);
  readonly manager = this.phone('manager@example.com');

  static async found(): Promise<TestCrew> {
    const crew = new TestCrew();
    const { manager } = crew;
    await manager.session.register(TEST_ADDRESS, {
      email: manager.email,
      password: TEST_PASSWORD,
      displayName: 'Manager',
    });
    await manager.session.createFarm({ name: 'Test farm', penName: 'Pen 1' });
    await manager.sync();
    return crew;
  }

  phone(
    email: string,
    connect: TestPlatform['connect'] = connectInMemory(this.backend),
  ): TestPhone {
    return new TestPhone(email, connect, () => this.time);
  }

  async hire(
    name: string,
    role: Role = 'worker',
    version: number = PROTOCOL_VERSION,
  ): Promise<TestPhone> {
    const phone = this.phone(`${name}@example.com`);
    phone.platform.protocolVersion = version;
    const { email } = phone;
    const { code } = await this.manager.crew.invite({ email, role });
    await phone.session.register(TEST_ADDRESS, {
      email,
      password: TEST_PASSWORD,
      displayName: name,
      code,
    });
    await phone.sync();
    return phone;
  }
}
