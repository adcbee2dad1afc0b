import type { CodeReply, InviteReply, PendingInvite, Role } from '@tallybook/core';

import type { Api, InviteForm } from '../api/api';
import type { Device } from '../device';

/** A manager's changes to the crew. They need a connection: memberships never go by the outbox. */
export class Crew {
  constructor(
    private readonly api: Api,
    private readonly device: Device,
  ) {}

  invite(form: InviteForm): Promise<InviteReply> {
    return this.api.invite(this.farmId, form);
  }

  pendingInvites(): Promise<PendingInvite[]> {
    return this.api.pendingInvites(this.farmId);
  }

  withdrawInvite(email: string): Promise<void> {
    return this.api.withdrawInvite(this.farmId, email);
  }

  issueResetCode(userId: string): Promise<CodeReply> {
    return this.api.issueResetCode(this.farmId, userId);
  }

  async setRole(userId: string, role: Role): Promise<void> {
    await this.api.setRole(this.farmId, userId, role);
    await this.device.sync.syncNow();
  }

  async remove(userId: string): Promise<void> {
    await this.api.removeMember(this.farmId, userId);
    await this.device.sync.syncNow();
  }

  private get farmId(): string {
    return this.device.identity.farm.id;
  }
}
