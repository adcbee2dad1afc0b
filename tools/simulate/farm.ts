import { localDay, type Role } from '@tallybook/core';
import type { Device, ListedChange } from '@tallybook/device';

import { isProblem, type Journal } from './oracle/journal';
import { ADDRESS, PASSWORD } from './sign-in';
import { Hand, isKnownOn, JOBS, type JobName } from './work';
import type { Backup, CrewMember, Host } from './world/host';
import { Phone } from './world/phone';
import type { World } from './world/world';

/** A farm's crew, and what they do with their phones. The founder has the first. */
export class Farm {
  readonly phones: readonly [Phone, ...Phone[]];
  /** The e-mail of everyone who has been a manager. */
  readonly everManaged = new Set<string>();
  readonly backups: Backup[] = [];
  firstPenId = '';
  /** Whether the server, or any phone, has lost its copy of some records. */
  readonly hasLost = { server: false, phone: false };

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

  async found(): Promise<void> {
    const [phone] = this.phones;
    const { email } = phone;
    phone.start();
    await phone.finish();
    await phone.session?.register(ADDRESS, { email, password: PASSWORD, displayName: email });
    await phone.session?.createFarm({ name: 'Feedlot', penName: 'Pen 1' });
    if (!phone.device) throw new Error('The farm did not open');
    this.firstPenId = phone.device.herd.openPens[0]?.id ?? '';
    this.everManaged.add(email);
  }

  /** Does one job, if the phone's screens allow it. */
  work(phone: Phone, device: Device, name: JobName): void {
    if (!isKnownOn(phone.version, name)) return;
    const { dice, time, trace } = this.world;
    const { plan, run = 1 } = JOBS[name];
    phone.act(async () => {
      for (let left = dice.between(1, run); left > 0; left--) {
        const { isInDoubt, phoneDay } = device.checkDate();
        if (isInDoubt) device.answerDate(dice.chance(0.15) ? phoneDay : localDay(time.now()));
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

  /** Takes the latest save back, which the phone allows only if it can't have been sent. */
  withdraw(phone: Phone, device: Device): void {
    const save = this.journal.saves.findLast((one) => one.phone === phone.name);
    if (save?.outcome !== 'saved' || !phone.lastSaved) return;
    const groups = save.changes.map(({ drafts }) => drafts);
    phone.act(async () => {
      let isWithdrawn = false;
      save.outcome = 'unsure';
      try {
        isWithdrawn = await device.withdraw({ ok: true, groups, confirmations: [] });
      } finally {
        save.outcome = isWithdrawn ? 'failed' : 'saved';
      }
      if (!isWithdrawn) return;
      this.world.trace(phone.name, () => 'withdraws its last save');
      phone.lastSaved = undefined;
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
    this.journal.read(phone.email, line);
    const change = this.journal.changeListedAs(line);
    if (change) change.discarded = true;
    try {
      await (resend ? device.resend(line) : device.discard(line));
    } finally {
      if (change) change.discarded = !device.changes().some(({ id }) => id === line.id);
    }
  }

  /** The member who sees to the crew: the owner, as a rule. None while the server lacks the farm. */
  async leader(): Promise<CrewMember | undefined> {
    return (await this.host.crew()).find(({ role }) => role === 'manager');
  }

  /** The leader gives another member a role, or with none, removes them. */
  async changeMember({ name, email }: Phone, role: Role | null): Promise<void> {
    const leader = await this.leader();
    const member = (await this.host.crew()).find((one) => one.email === email);
    if (!leader || !member || member.id === leader.id) return;
    this.world.trace(name, () => (role ? `is made a ${role}` : 'is removed from the farm'));
    if (role === 'manager') this.everManaged.add(email);
    await this.host.changeMember(leader, member.id, role);
  }
}
