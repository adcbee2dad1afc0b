import type { CodeReply, SessionReply } from '@tallybook/core';
import { milliseconds, type Duration } from 'date-fns';
import { afterEach, describe, expect, it, vi } from 'vitest';

import { ApiClient, newEmail, overHttp, PASSWORD, type CrewMember } from '../testing';
import { sandboxForTest } from '../testing/for-test';

const BAD_CODE = { status: 400, body: { code: 'invalid', field: 'code' } };
const NEW_PASSWORD = 'red baldy heifer';

async function farm(variables?: NodeJS.ProcessEnv) {
  vi.useFakeTimers({ toFake: ['Date'] });
  const sandbox = await sandboxForTest();
  const { stranger, address } = await sandbox.serve({
    TALLYBOOK_TRUST_PROXY: 'loopback',
    ...variables,
  });
  const from = (ip: string) => new ApiClient(overHttp(address, { 'x-forwarded-for': ip }));
  const login = async (email: string, password: string) =>
    (await stranger.call('POST', '/auth/login', { email, password })).status;
  const reset = ({ email, code }: Pick<CodeReply, 'email' | 'code'>, newPassword = NEW_PASSWORD) =>
    stranger.call('POST', '/auth/reset', { email, code, newPassword });
  return { sandbox, stranger, from, login, reset, manager: await stranger.openFarm() };
}

const pass = (time: Duration) => vi.setSystemTime(Date.now() + milliseconds(time));
const me = async (client: ApiClient) => (await client.call('GET', '/me')).status;
const resetCode = (manager: ApiClient, member: CrewMember) =>
  manager.ok<CodeReply>('POST', `${member.memberPath}/reset-code`);

afterEach(() => vi.useRealTimers());

describe('sessions', () => {
  it('last 90 days from their last use', async () => {
    const { manager } = await farm();
    pass({ days: 89 });
    expect(await me(manager)).toBe(200);
    pass({ days: 89 });
    expect(await me(manager)).toBe(200);
    pass({ days: 90 });
    expect(await me(manager)).toBe(401);
  });

  it('are stored with no password, token or code in the clear', async () => {
    const { sandbox, manager } = await farm();
    const { code } = await manager.invite(newEmail());
    const stored = (await sandbox.dump('users', 'sessions', 'codes', 'attempts')).join();
    expect(stored).toContain('$argon2id$');
    for (const secret of [PASSWORD, manager.token, code, code.replaceAll('-', '')]) {
      expect(stored).not.toContain(secret);
    }
  });
});

describe('changing a password', () => {
  it('needs the current one, and ends only the other sessions', async () => {
    const { manager, stranger, login } = await farm();
    const { email } = manager.user;
    const other = await stranger.ok<SessionReply>('POST', '/auth/login', {
      email,
      password: PASSWORD,
    });
    const change = (currentPassword: string) =>
      manager.call('POST', '/auth/password', { currentPassword, newPassword: NEW_PASSWORD });

    expect(await change('wrong')).toMatchObject({
      status: 400,
      body: { field: 'currentPassword' },
    });
    expect((await change(PASSWORD)).status).toBe(200);
    expect([await me(manager), await me(new ApiClient(stranger.send, other.token))]).toEqual([
      200, 401,
    ]);
    expect([await login(email, PASSWORD), await login(email, NEW_PASSWORD)]).toEqual([401, 200]);
  });
});

describe('a reset code', () => {
  it('works once, however it is typed, and ends the old sessions', async () => {
    const { manager, reset, login } = await farm();
    const worker = await manager.hire();
    const { email, code } = await resetCode(manager, worker);
    const typed = code.toLowerCase().replaceAll('-', ' ').replaceAll('0', 'o').replaceAll('1', 'l');

    expect(await reset({ email, code: typed })).toMatchObject({ body: { role: 'worker' } });
    expect([await me(worker), await login(email, NEW_PASSWORD)]).toEqual([401, 200]);
    expect(await reset({ email, code }, 'a third password')).toMatchObject(BAD_CODE);
  });

  it('signs in a caller who sends it again because the reply was lost', async () => {
    const { manager, reset } = await farm();
    const issued = await resetCode(manager, await manager.hire());
    await reset(issued);
    expect(await reset(issued)).toMatchObject({ status: 200, body: { role: 'worker' } });
  });

  it('is not made for an owner who has stepped down', async () => {
    const { manager: owner } = await farm();
    const peer = await owner.hire('manager');
    await owner.ok('PUT', owner.memberPath, { role: 'worker' });
    expect((await peer.call('POST', `${owner.memberPath}/reset-code`)).status).toBe(403);
  });

  it('is not made for a manager whom another has demoted, by hand or by an offer', async () => {
    const { manager: owner } = await farm();
    const [peer, byHand, byOffer] = [
      await owner.hire('manager'),
      await owner.hire('manager'),
      await owner.hire('manager'),
    ];
    await peer.ok('PUT', byHand.memberPath, { role: 'worker' });
    await peer.ok('POST', `/farms/${owner.farm.id}/members/offers`, {
      members: [{ ...byOffer.user, role: 'worker', removed: false, revision: 2 }],
    });

    for (const demoted of [byHand, byOffer]) {
      expect(await demoted.ok('GET', '/me')).toMatchObject({ role: 'worker' });
      // So that the app offers none.
      expect((await owner.pull()).members).toContainEqual(
        expect.objectContaining({ id: demoted.user.id, wasManager: true }),
      );
      for (const caller of [peer, owner]) {
        expect((await caller.call('POST', `${demoted.memberPath}/reset-code`)).status).toBe(403);
      }
    }
  });

  it("is only a manager's to give, for a worker of their own farm", async () => {
    const { manager, stranger } = await farm();
    const [worker, peer, former] = [
      await manager.hire(),
      await manager.hire('manager'),
      await manager.hire(),
    ];
    await manager.ok('DELETE', former.memberPath);
    const neighbour = await stranger.openFarm();
    const ask = async (caller: ApiClient, path: string) =>
      (await caller.call('POST', `${path}/reset-code`)).status;

    expect(await ask(worker, worker.memberPath)).toBe(403);
    expect(await ask(manager, peer.memberPath)).toBe(403);
    expect(await ask(manager, former.memberPath)).toBe(404);
    expect(await ask(neighbour, worker.memberPath)).toBe(403);
    expect(await ask(neighbour, `/farms/${neighbour.farm.id}/members/${worker.user.id}`)).toBe(404);
  });

  it('lapses when its worker leaves or is promoted, and after a day', async () => {
    const { manager, reset } = await farm();
    const changes = [
      (worker: CrewMember) => worker.ok('DELETE', worker.memberPath),
      (worker: CrewMember) => manager.ok('PUT', worker.memberPath, { role: 'manager' }),
      () => pass({ days: 1 }),
    ];
    for (const change of changes) {
      const worker = await manager.hire();
      const issued = await resetCode(manager, worker);
      await change(worker);
      expect(await reset(issued)).toMatchObject(BAD_CODE);
    }
  });

  it("can't be stood in for by an invite, which any manager can make for any e-mail", async () => {
    const { manager, stranger, reset } = await farm();
    const neighbour = await stranger.openFarm();
    expect(await reset(await neighbour.invite(manager.user.email))).toMatchObject(BAD_CODE);
  });
});

describe('an invite', () => {
  it('lapses after a week, when it is replaced, and when its manager is removed', async () => {
    const { manager, stranger } = await farm();
    const [peer, newcomer] = [await manager.hire('manager'), await stranger.register()];
    const { email } = newcomer.user;
    for (const lapse of [
      () => pass({ days: 7 }),
      () => manager.invite(email),
      () => manager.ok('DELETE', peer.memberPath),
    ]) {
      const { code } = await peer.invite(email);
      await lapse();
      expect(await newcomer.call('POST', '/farms/join', { code })).toMatchObject(BAD_CODE);
    }
  });

  it('is no longer listed once it has expired', async () => {
    const { manager } = await farm();
    await manager.invite(newEmail());
    pass({ days: 7 });
    expect(await manager.ok('GET', `/farms/${manager.farm.id}/invites`)).toEqual({ invites: [] });
  });

  it('is the only way in where sign-up is closed', async () => {
    const { sandbox, manager } = await farm();
    const { stranger } = await sandbox.serve({ TALLYBOOK_SIGN_UP: 'invited' });
    const { email, code } = await manager.invite(newEmail());
    const signUp = (code?: string) =>
      stranger.call('POST', '/auth/register', {
        email,
        password: PASSWORD,
        displayName: 'A',
        code,
      });

    expect(await signUp()).toMatchObject({
      status: 403,
      body: { code: 'forbidden', field: 'code' },
    });
    expect(await signUp('AAAA-AAAA-AAAA')).toMatchObject(BAD_CODE);
    expect(await signUp(code)).toMatchObject({ status: 200, body: { farm: manager.farm } });
  });
});

describe('at the same moment', () => {
  const statusesOf = async (calls: Promise<{ status: number }>[]) =>
    (await Promise.all(calls)).map(({ status }) => status).sort();

  it('a code is used once', async () => {
    const { manager, reset } = await farm();
    const issued = await resetCode(manager, await manager.hire());
    const calls = [1, 2, 3].map((n) => reset(issued, `password ${n}`));
    expect(await statusesOf(calls)).toEqual([200, 400, 400]);
  });

  it('an account gets one farm', async () => {
    const account = await (await farm()).stranger.register();
    const create = () => account.call('POST', '/farms', { name: 'Farm', penName: 'Pen' });
    expect(await statusesOf([create(), create(), create()])).toEqual([200, 409, 409]);
  });

  it("two managers can't both step down", async () => {
    const { manager } = await farm();
    const both = [manager, await manager.hire('manager')];
    const calls = both.map((one) => one.call('PUT', one.memberPath, { role: 'worker' }));
    expect(await statusesOf(calls)).toEqual([200, 409]);
  });
});

describe('guessing', () => {
  const tryPassword = async (client: ApiClient, email: string, password: string) =>
    (await client.call('POST', '/auth/login', { email, password })).status;
  const guess = async (client: ApiClient, email: string, times: number) =>
    (
      await Promise.all(Array.from({ length: times }, () => tryPassword(client, email, 'guess')))
    ).sort();

  it('slows to one a minute after ten wrong passwords, on every server', async () => {
    const { sandbox, manager, stranger } = await farm();
    const { email } = manager.user;
    expect(await guess(stranger, email, 13)).toEqual([...Array(11).fill(401), 429, 429]);

    const other = (await sandbox.serve()).stranger;
    expect(await other.call('POST', '/auth/login', { email, password: PASSWORD })).toMatchObject({
      status: 429,
      body: { code: 'rate-limited', message: 'Too many attempts. Try again in a minute' },
    });
    pass({ minutes: 1 });
    expect(await guess(other, email, 2)).toEqual([401, 429]);
    pass({ minutes: 1 });
    expect(await tryPassword(other, email, PASSWORD)).toBe(200);
  });

  it('from another address does not hold up a sign-in', async () => {
    const { manager, from, login } = await farm();
    await guess(from('192.0.2.1'), manager.user.email, 13);
    expect(await login(manager.user.email, PASSWORD)).toBe(200);
    expect(await tryPassword(from('192.0.2.2'), manager.user.email, PASSWORD)).toBe(200);
  });

  it('from the same address does not hold up a change of password', async () => {
    const { manager, stranger } = await farm();
    await guess(stranger, manager.user.email, 13);
    const change = { currentPassword: PASSWORD, newPassword: NEW_PASSWORD };
    expect((await manager.call('POST', '/auth/password', change)).status).toBe(200);
  });

  it('from many addresses is slowed too, but not where the account has signed in', async () => {
    const { manager, from, login } = await farm();
    const { email } = manager.user;
    for (let n = 1; n <= 10; n++) await guess(from(`192.0.2.${n}`), email, 10);
    expect(await guess(from('192.0.2.11'), email, 3)).toEqual([401, 429, 429]);
    expect(await login(email, PASSWORD)).toBe(200);
  });

  it('does not count right passwords', async () => {
    const { manager, login } = await farm();
    for (let n = 0; n < 13; n++) expect(await login(manager.user.email, PASSWORD)).toBe(200);
  });

  it('is slowed for codes, and for the passwords sent with them', async () => {
    const { manager, reset, login } = await farm();
    const issued = await resetCode(manager, await manager.hire());
    for (let n = 0; n < 11; n++) await reset({ ...issued, code: `GUESS ${n}` });
    expect([(await reset(issued)).status, await login(issued.email, PASSWORD)]).toEqual([429, 429]);
  });
});
