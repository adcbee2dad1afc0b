import type { Farm, FarmReply, SessionReply } from '@tallybook/core';

import type { Api } from '../api/api';
import { Device, type Identity } from '../device';
import type { Platform } from '../ports';
import type { SavedSession } from './saved-session';

/**
 * A user has signed in to another server than the one that their copy of the farm came from.
 * Nothing on the phone changes until they choose to take the copy there.
 */
export class FarmMove {
  constructor(
    private readonly platform: Platform,
    private readonly saved: SavedSession,
    private readonly api: Api,
    /** The copy on this phone. */
    readonly copy: Identity,
    readonly address: string,
    private readonly signedIn: SessionReply,
    private readonly reopen: () => Promise<void>,
  ) {}

  /** The farm that the account had on the other server when it signed in. */
  get farmThere(): Farm | null {
    return this.signedIn.farm;
  }

  /** Sets the farm up on the other server, unless the account is already in it there. */
  async moveFarm(): Promise<void> {
    const { farm, role } = this.signedIn;
    const isThere = role !== null && farm?.id === this.copy.farm.id;
    await this.finish(isThere ? { farm, role } : await this.api.recoverFarm(this.copy.farm));
  }

  /** Joins the farm that a manager has moved there. */
  async joinFarm(code: string): Promise<void> {
    const farmId = this.copy.farm.id;
    const joined = await this.api.joinFarm(code, farmId).catch(async (error: unknown) => {
      // The code may have been used by a call whose reply was lost.
      const { farm, role } = await this.api.account();
      if (farm?.id === farmId && role) return { farm, role };
      throw error;
    });
    await this.finish(joined);
  }

  /** Goes back to the copy as it was. */
  async cancel(): Promise<void> {
    this.api.logout().catch(() => undefined);
    await this.reopen();
  }

  /** The old copy goes last, so a move that is cut short can be made again. */
  private async finish(membership: FarmReply): Promise<void> {
    const { token, serverId, user } = this.signedIn;
    const identity = { serverId, user, ...membership };
    const old = await Device.open(this.platform, this.copy, this.api);
    const moved = await Device.open(this.platform, identity, this.api);
    await moved.takeOver(old).finally(() => moved.close());
    await this.saved.save(this.address, identity, token);
    try {
      await this.saved.forget(this.copy);
      await old.erase();
    } finally {
      await this.reopen();
    }
  }
}
