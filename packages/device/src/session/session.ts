import { firstPen } from '@tallybook/core';
import type { AccountReply, Farm, Pen, PulledRecords, SessionReply, User } from '@tallybook/core';
import { createStore, type StoreApi } from 'zustand/vanilla';

import { readAddress } from '../api/address';
import { Api } from '../api/api';
import type {
  ChangePasswordForm,
  FarmForm,
  RegisterForm,
  ResetPasswordForm,
  SignInForm,
} from '../api/api';
import { connectOverHttp } from '../api/http-transport';
import { Device, type Identity } from '../device';
import { ApiError, StorageError } from '../errors';
import type { Endpoint, Platform } from '../ports';
import { Crew } from './crew';
import { FarmMove } from './farm-move';
import { accountIdOf, SavedSession, type StoredCopy } from './saved-session';

export type SessionState = { readonly address: string } & (
  | { readonly phase: 'starting' | 'signed-out' }
  | { readonly phase: 'no-farm'; readonly user: User }
  | {
      readonly phase: 'ready';
      readonly user: User;
      readonly device: Device;
      readonly crew: Crew;
      /** Closed copies on this phone that hold work which this server has not seen. */
      readonly otherCopies: readonly StoredCopy[];
      /** The farm that the account was in at its last sign-in, if that is not the open one. */
      readonly otherFarm?: Farm;
    }
  | { readonly phase: 'other-server'; readonly move: FarmMove }
  /** Storage could not be read, or is in a newer format. It is untouched; `start` tries again. */
  | { readonly phase: 'unreadable'; readonly message: string }
);

/** Who is signed in, and their copy of their farm. Calls reject with an ApiError or StorageError. */
export class Session {
  readonly state: StoreApi<SessionState>;
  private readonly saved: SavedSession;
  /** Replaced for each account, so that a sync still under way never gets another user's token. */
  private current?: { account: AccountReply; address: string; token: string | null };

  constructor(
    private readonly platform: Platform,
    defaultAddress: string = '',
  ) {
    this.saved = new SavedSession(platform);
    this.state = createStore<SessionState>(() => ({ phase: 'starting', address: defaultAddress }));
  }

  /** The open copy of the farm, if there is one. */
  get device(): Device | undefined {
    const state = this.state.getState();
    return state.phase === 'ready' ? state.device : undefined;
  }

  /** Opens the saved session, with no use of the network. Never rejects. */
  async start(): Promise<void> {
    try {
      const { address = this.address, account, token } = await this.saved.load();
      if (!account) return this.show({ phase: 'signed-out', address });
      this.current = { account, address, token };
      await this.open();
    } catch (error) {
      const message =
        error instanceof StorageError ? error.message : `The app could not start: ${String(error)}`;
      this.show({ phase: 'unreadable', address: this.address, message });
    }
  }

  /** Also renews an expired session. Another user may sign in: the first's unsent work is kept. */
  signIn(address: string, form: SignInForm): Promise<void> {
    return this.authenticate(address, (api) => api.login(form));
  }

  register(address: string, form: RegisterForm): Promise<void> {
    return this.authenticate(address, (api) => api.register(form));
  }

  resetPassword(address: string, form: ResetPasswordForm): Promise<void> {
    return this.authenticate(address, (api) => api.resetPassword(form));
  }

  async changePassword(form: ChangePasswordForm): Promise<void> {
    await this.api().changePassword(form);
  }

  async createFarm(form: FarmForm): Promise<void> {
    await this.takeFarm(async (api) => {
      const reply = await api.createFarm(form);
      return { ...reply, founding: { pen: [firstPen(reply.farm, form.penName).record as Pen] } };
    });
  }

  /** While a farm that holds anything is open, only a code for that farm is taken. */
  async joinFarm(code: string): Promise<void> {
    const { device } = this;
    const farmId = device && !device.isEmpty ? device.identity.farm.id : undefined;
    await this.takeFarm((api) => api.joinFarm(code, farmId));
  }

  /** Sets the open farm up again on a server that has lost it. Its records follow by sync. */
  async recoverFarm(farm: Farm): Promise<void> {
    await this.takeFarm((api) => api.recoverFarm(farm));
  }

  /** Whether the server at an address is not the one that the open farm came from. */
  async isOtherServer(typed: string): Promise<boolean> {
    const { serverId } = this.signedIn().account;
    const api = this.connect({ address: readAddress(typed), token: null });
    return (await api.serverId()) !== serverId;
  }

  /** Follows the same server to a new address. Queued changes go there. */
  async changeAddress(typed: string): Promise<void> {
    const current = this.signedIn();
    const address = readAddress(typed);
    if (await this.isOtherServer(address)) {
      throw new ApiError('invalid', "That is another Tallybook server, not this farm's", 'address');
    }
    await this.saved.save(address, current.account, null);
    current.address = address;
    this.state.setState({ address });
    void this.device?.sync.retry();
  }

  /** Erases this user's copy, unsent changes included. Warn unless `device.verifySent()`. */
  async signOut(): Promise<void> {
    const { account, address } = this.signedIn();
    // Signing out must work with no signal. A token that is not revoked now expires in time.
    this.api()
      .logout()
      .catch(() => undefined);
    const { device } = this;
    this.current = undefined;
    try {
      await device?.erase();
      await this.saved.signOut(address, account);
    } finally {
      this.show({ phase: 'signed-out', address });
    }
  }

  private async authenticate(
    typed: string,
    call: (api: Api) => Promise<SessionReply>,
  ): Promise<void> {
    const address = readAddress(typed);
    const reply = await call(this.connect({ address, token: null }));
    const { token, ...account } = reply;
    const previous = this.current;
    if (previous && accountIdOf(previous.account) === accountIdOf(account)) {
      Object.assign(previous, { address, token });
      return this.adopt(account);
    }
    const copies = (await this.saved.copies()).filter(
      ({ serverId, user }) => user.email === account.user.email && serverId !== account.serverId,
    );
    // A move that was cut short can leave an older copy beside the one in use.
    const inUse = copies.find(({ serverId }) => serverId === previous?.account.serverId);
    const copy = inUse ?? copies[0];
    if (copy) return this.offerMove(copy, address, reply);
    // The farm that this phone last held for the account comes first, as it may hold unsent work.
    const remembered = (await this.saved.account(accountIdOf(account))) ?? account;
    await this.saved.save(address, remembered, token);
    this.current = { account: remembered, address, token };
    if (previous) await this.saved.dropToken(previous.account).catch(() => undefined);
    await this.start();
    if (this.state.getState().phase !== 'unreadable') await this.adopt(account);
  }

  /** That copy may be the last there is, so it is never hidden behind another server's farm. */
  private async offerMove(stored: Identity, address: string, reply: SessionReply): Promise<void> {
    const { current: previous, device } = this;
    const isOpen = device !== undefined && accountIdOf(device.identity) === accountIdOf(stored);
    // The stored role is that of the last sign-in.
    const copy = isOpen ? { ...stored, role: device.state.getState().role } : stored;
    await this.saved.save(this.address, copy, null);
    this.current = undefined;
    if (previous && !isOpen) await this.saved.dropToken(previous.account).catch(() => undefined);
    const api = this.connect({ address, token: reply.token });
    const reopen = (): Promise<void> => this.start();
    const move = new FarmMove(this.platform, this.saved, api, copy, address, reply, reopen);
    this.show({ phase: 'other-server', address: this.address, move });
  }

  private async takeFarm(
    call: (api: Api) => Promise<Pick<AccountReply, 'farm' | 'role'> & { founding?: PulledRecords }>,
  ): Promise<void> {
    const api = this.api();
    const { founding, ...membership } = await call(api).catch(async (error: unknown) => {
      // The farm may be there already: made on another phone, or by a call whose reply was lost.
      const mayHaveFarm =
        error instanceof ApiError && !['unreachable', 'timeout'].includes(error.code);
      const account =
        mayHaveFarm && !this.device ? await api.account().catch(() => undefined) : undefined;
      if (!account?.farm) throw error;
      return { ...account, founding: undefined };
    });
    await this.adopt({ ...this.signedIn().account, ...membership }, founding);
  }

  /** Takes the server's word on the account, but leaves a copy only if it is empty, for another farm. */
  private async adopt(account: AccountReply, founding?: PulledRecords): Promise<void> {
    const current = this.signedIn();
    const { device } = this;
    const sameFarm = device?.identity.farm.id === account.farm?.id;
    const stays = device !== undefined && (sameFarm || !account.farm || !device.isEmpty);
    const adopted = stays && !sameFarm ? current.account : account;
    await this.saved.save(current.address, adopted, current.token);
    current.account = adopted;
    if (stays) {
      const otherFarm = sameFarm ? undefined : (account.farm ?? undefined);
      this.state.setState({ address: current.address, otherFarm });
      void device.sync.retry();
    } else {
      await this.saved.setRemoved(account, false);
      await this.open(founding);
      await device?.erase();
    }
  }

  private async open(founding?: PulledRecords): Promise<void> {
    const { account, address } = this.signedIn();
    const { serverId, user, farm, role } = account;
    if (!farm || !role) return this.show({ phase: 'no-farm', address, user });
    const otherCopies = (await this.saved.copies()).filter(
      (copy) => copy.serverId !== serverId || (copy.user.id !== user.id && copy.hasUnsentWork),
    );
    const wasRemoved = await this.saved.wasRemoved(account);
    // Two open copies of one store would write over each other.
    this.device?.close();
    const api = this.api();
    const device = await Device.open(this.platform, { serverId, user, farm, role }, api, founding);
    device.sync.start(wasRemoved);
    this.rememberRemoval(account, device);
    this.show({ phase: 'ready', address, user, device, crew: new Crew(api, device), otherCopies });
  }

  /** So that it is still known after a restart with no signal. */
  private rememberRemoval(account: AccountReply, device: Device): void {
    device.sync.status.subscribe(({ removed }, before) => {
      if (removed === before.removed || this.device !== device) return;
      // If it can't be stored, the next sync tells it again.
      this.saved.setRemoved(account, removed).catch(() => undefined);
    });
  }

  private show(state: SessionState): void {
    this.device?.close();
    this.state.setState(state, true);
  }

  private get address(): string {
    return this.state.getState().address;
  }

  private signedIn(): NonNullable<Session['current']> {
    if (!this.current) throw new ApiError('unauthenticated', 'Sign in first');
    return this.current;
  }

  private api(): Api {
    return this.connect(this.signedIn());
  }

  private connect(endpoint: Endpoint): Api {
    const { connect, gzip } = this.platform;
    return new Api(connect?.(() => endpoint) ?? connectOverHttp(() => endpoint, gzip));
  }
}
