import { localDay, type Role, type User } from '@tallybook/core';
import { ApiError, type Device, type ListedChange, type Session } from '@tallybook/device';
import { invite, removeMember, setRole } from '@tallybook/server';

import { isProblem, type Journal } from './oracle/journal';
import { Hand, JOBS } from './work';
import type { Host } from './world/host';
import { Phone } from './world/phone';
import type { World } from './world/world';

const ADDRESS = 'https://herd.example';
const PASSWORD = 'long enough';

/** A farm's crew, and what they do with their phones. The owner has the first, and stays manager. */
export class Farm {
  readonly phones: readonly [Phone, ...Phone[]];
  /** The e-mail of everyone who has been a manager. */
  readonly everManaged = new Set<string>();
  private founded?: { owner: User; farmId: string; firstPenId: string };

  constructor(
    readonly world: World,
    readonly host: Host,
    readonly journal: Journal,
  ) {
    const { dice } = world;
    const phone = (name: string, user: string): Phone =>
      new Phone(name, `${user.toLowerCase()}@example.com`, world, host, journal);
    const others = [...'BCDE'].slice(0, dice.between(2, 4));
    // One person may use two phones.
    const users = others.map((name) => (dice.chance(0.12) ? dice.pick(['A', 'B']) : name));
    this.phones = [phone('A', 'A'), ...others.map((name, at) => phone(name, users[at] ?? name))];
  }

  get founding(): NonNullable<Farm['founded']> {
    if (!this.founded) throw new Error('The farm has not been set up');
    return this.founded;
  }

  async found(): Promise<void> {
    const [phone] = this.phones;
    const { email } = phone;
    phone.start();
    await phone.finish();
    await phone.session?.register(ADDRESS, { email, password: PASSWORD, displayName: email });
    await phone.session?.createFarm({ name: 'Feedlot', penName: 'Pen 1' });
    if (!phone.device) throw new Error('The farm did not open');
    const { user, farm } = phone.device.identity;
    const firstPenId = phone.device.herd.openPens[0]?.id ?? '';
    this.founded = { owner: user, farmId: farm.id, firstPenId };
  }

  /** Whether the phone shows something that stops it syncing until its user acts. */
  needsUser({ device }: Phone): boolean {
    return !device || ['sign-in', 'removed'].includes(device.sync.status.getState().phase);
  }

  /** Takes the next step that the screen asks for: open the app, sign in, or join with a code. */
  attend(phone: Phone): void {
    const { session, device, email } = phone;
    if (!session) return phone.start();
    const { phase } = device ? device.sync.status.getState() : session.state.getState();
    if (phase === 'unreadable') phone.act(() => session.start());
    else if (phase === 'signed-out' || phase === 'sign-in') phone.act(() => signIn(session, email));
    else if (phase === 'no-farm' || phase === 'removed') phone.act(() => this.join(session, email));
  }

  /** Does one job, if the phone's screens allow it. */
  work(phone: Phone, device: Device, name: keyof typeof JOBS): void {
    const { dice, time, trace } = this.world;
    const { plan, run = 1 } = JOBS[name];
    phone.act(async () => {
      for (let left = dice.between(1, run); left > 0; left--) {
        if (device.checkDate().isInDoubt) device.answerDate(localDay(time.now()));
        const context = device.context();
        const planned = plan(new Hand(context, dice, phone.lastSaved), context);
        if (!planned?.ok || planned.groups.length === 0) return;
        // A sync can land while a question is on screen.
        if (planned.confirmations.length > 0) await time.sleep(dice.between(0, 400));
        if (phone.device !== device) return;
        trace(phone.name, () => `job: ${name}`);
        // Left to chance, a kill would seldom fall between the parts of one save.
        const isRisky = planned.groups.length > 1 && dice.chance(this.world.trouble);
        if (isRisky) phone.disk.fuse = dice.between(1, 3);
        await device.save(planned);
        phone.lastSaved = planned;
      }
    });
  }

  /** Opens sync details, and sends again or discards one of its lines. */
  tidy(phone: Phone, device: Device): void {
    const { dice } = this.world;
    const givesUp = dice.chance(0.15);
    const line = dice.pick(
      device
        .changes()
        .filter((one) => isProblem(one) || (givesUp && this.journal.changeListedAs(one))),
    );
    if (line)
      phone.act(() => this.dismiss(phone, device, line, line.canResend && dice.chance(0.6)));
  }

  async dismiss(phone: Phone, device: Device, line: ListedChange, resend: boolean): Promise<void> {
    this.world.trace(
      phone.name,
      () => `${resend ? 'resends' : 'discards'} ${line.state} "${line.label}"`,
    );
    this.journal.read(device.identity.user.id, line);
    const change = this.journal.changeListedAs(line);
    if (change) change.discarded = true;
    try {
      await (resend ? device.resend(line) : device.discard(line));
    } finally {
      if (change) change.discarded = !device.changes().some(({ id }) => id === line.id);
    }
  }

  /** The owner gives a member a role, or with none, removes them. */
  async changeMember({ device, name, email }: Phone, role: Role | null): Promise<void> {
    const { owner, farmId } = this.founding;
    const userId = device?.identity.user.id;
    if (!userId || userId === owner.id || !(await this.host.roleOf(userId))) return;
    this.world.trace(name, () => (role ? `is made a ${role}` : 'is removed from the farm'));
    if (role === 'manager') this.everManaged.add(email);
    if (role) await setRole(this.host.server, owner, { farmId, userId }, role);
    else await removeMember(this.host.server, owner, { farmId, userId });
  }

  private async join(session: Session, email: string): Promise<void> {
    const state = session.state.getState();
    // They may be back already, through their other phone or a reply that was lost.
    if (!('user' in state) || (await this.host.roleOf(state.user.id)))
      return signIn(session, email);
    const { owner, farmId } = this.founding;
    const role = this.world.dice.pick(['manager', 'worker']);
    if (role === 'manager') this.everManaged.add(email);
    this.world.trace('server', () => `${email} is invited as a ${role}`);
    const { code } = await invite(this.host.server, owner, farmId, { email, role });
    await session.joinFarm(code).catch((error: unknown) => {
      if (isUnauthenticated(error)) return signIn(session, email);
      throw error;
    });
  }
}

function isUnauthenticated(error: unknown): boolean {
  return error instanceof ApiError && error.code === 'unauthenticated';
}

/** Makes the account if there is none: at first, or after a restore has taken it away. */
async function signIn(session: Session, email: string): Promise<void> {
  await session.signIn(ADDRESS, { email, password: PASSWORD }).catch((error: unknown) => {
    if (!isUnauthenticated(error)) throw error;
    return session.register(ADDRESS, { email, password: PASSWORD, displayName: email });
  });
}
