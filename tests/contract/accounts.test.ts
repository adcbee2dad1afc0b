import { deriveId, healthReply, sessionReply } from '@tallybook/core';
import { ApiClient, CrewMember, newEmail, oneOfEach, PASSWORD } from '@tallybook/server/testing';
import { expect, it } from 'vitest';

import { describeBackends, refusal } from './backends';

describeBackends('accounts and crew', (stranger) => {
  const login = (email: string, password = PASSWORD) =>
    stranger.call('POST', '/auth/login', { email, password });

  it("gives an account an id from the server's id and its e-mail, however that is typed", async () => {
    const { serverId } = healthReply.parse(await stranger.ok('GET', '/health'));
    const email = newEmail();
    await stranger.register(` ${email.toUpperCase()} `);
    expect(sessionReply.parse((await login(email)).body)).toMatchObject({
      serverId,
      user: { id: deriveId(serverId, email), email },
      farm: null,
      role: null,
    });
  });

  it.each([
    ['email', 'no at sign'],
    ['password', 'short'],
    ['displayName', ' '],
  ])('names a bad %s', async (field, value) => {
    const body = { email: newEmail(), password: PASSWORD, displayName: 'A', [field]: value };
    const answer = await stranger.call('POST', '/auth/register', body);
    expect(answer).toMatchObject(refusal(400, 'invalid', field));
  });

  it('refuses an e-mail that is taken, and keeps its password', async () => {
    const { email } = (await stranger.register()).user;
    const body = { email, password: 'another password', displayName: 'B' };
    const answer = await stranger.call('POST', '/auth/register', body);
    expect(answer).toMatchObject(refusal(409, 'conflict', 'email'));
    expect((await login(email)).status).toBe(200);
  });

  it('answers a wrong password and an unknown e-mail alike', async () => {
    const wrong = await login((await stranger.register()).user.email, 'not this one');
    expect(wrong).toMatchObject(refusal(401, 'unauthenticated'));
    expect(await login(newEmail())).toEqual(wrong);
  });

  it('ends one session at sign-out, and no other', async () => {
    const first = await stranger.register();
    const { token } = sessionReply.parse((await login(first.user.email)).body);
    await first.ok('POST', '/auth/logout');
    expect(await first.call('GET', '/me')).toMatchObject(refusal(401, 'unauthenticated'));
    expect((await new ApiClient(stranger.send, token).call('GET', '/me')).status).toBe(200);
  });

  it('starts a farm with its manager and first pen, once', async () => {
    const manager = await stranger.openFarm();
    expect(await manager.pull()).toMatchObject({
      farm: { name: 'Test Feedlot', ownerId: manager.user.id },
      members: [{ ...manager.user, role: 'manager', removed: false }],
      records: { pen: [{ name: 'Pen 1' }] },
    });
    const again = await manager.call('POST', '/farms', { name: 'Second', penName: 'Pen' });
    expect(again).toMatchObject(refusal(409, 'conflict'));
  });

  it('takes an invite once, and only from its e-mail', async () => {
    const manager = await stranger.openFarm();
    const [invited, other] = [await stranger.register(), await stranger.register()];
    const { code } = await manager.invite(invited.user.email);
    const badCode = refusal(400, 'invalid', 'code');

    expect(await other.call('POST', '/farms/join', { code })).toMatchObject(badCode);
    const joined = await invited.ok('POST', '/farms/join', { code });
    expect(joined).toEqual({ farm: manager.farm, role: 'worker' });
    await manager.ok('DELETE', new CrewMember(invited, manager.farm).memberPath);
    expect(await invited.call('POST', '/farms/join', { code })).toMatchObject(badCode);
  });

  it('signs in someone who sends their sign-up again, or tells them to sign in', async () => {
    const manager = await stranger.openFarm();
    const { email, code } = await manager.invite(newEmail());
    const { user } = await stranger.register(email, code);
    const again = (password: string) =>
      stranger.call('POST', '/auth/register', { email, password, displayName: 'A', code });
    expect(await again(PASSWORD)).toMatchObject({ status: 200, body: { user, role: 'worker' } });
    expect(await again('another password')).toMatchObject({
      status: 400,
      body: { message: expect.stringContaining('sign in') },
    });
  });

  it('takes an invite with the password of an account that exists', async () => {
    const manager = await stranger.openFarm();
    const { email, code } = await manager.invite((await stranger.register()).user.email);
    const body = { email, password: 'not their password', displayName: 'A', code };
    expect(await stranger.call('POST', '/auth/register', body)).toMatchObject(
      refusal(409, 'conflict', 'email'),
    );
    const account = await stranger.register(email, code);
    expect(await account.ok('GET', '/me')).toMatchObject({ farm: manager.farm });
  });

  it('lists invites to managers until they are used or withdrawn', async () => {
    const manager = await stranger.openFarm();
    const worker = await manager.hire();
    const newcomer = await stranger.register();
    const { email, code, expiresAt } = await manager.invite(newcomer.user.email, 'manager');
    const path = `/farms/${manager.farm.id}/invites`;
    expect(await manager.ok('GET', path)).toEqual({
      invites: [{ email, role: 'manager', expiresAt }],
    });
    expect((await worker.call('GET', path)).status).toBe(403);
    expect((await worker.call('DELETE', `${path}?email=${email}`)).status).toBe(403);
    expect((await manager.call('DELETE', `${path}?email=${worker.user.email}`)).status).toBe(409);

    await manager.ok('DELETE', `${path}?email=${email}`);
    expect(await manager.ok('GET', path)).toEqual({ invites: [] });
    expect((await newcomer.call('POST', '/farms/join', { code })).status).toBe(400);
  });

  it('gives up an empty farm for a good invite, and for no other', async () => {
    const [manager, mistaken] = [await stranger.openFarm(), await stranger.openFarm()];
    expect((await mistaken.call('POST', '/farms/join', { code: 'WRONG' })).status).toBe(400);
    expect(await mistaken.ok('GET', '/me')).toMatchObject({ farm: mistaken.farm });
    const { code } = await manager.invite(mistaken.user.email);
    expect(await mistaken.ok('POST', '/farms/join', { code })).toEqual({
      farm: manager.farm,
      role: 'worker',
    });
  });

  it.each([
    ['a crew', (owner: CrewMember) => owner.hire()],
    ['records', (owner: CrewMember) => owner.push(Object.values(oneOfEach(owner.farm)))],
  ])('keeps an account to its farm once that has %s', async (_, fill) => {
    const [manager, neighbour] = [await stranger.openFarm(), await stranger.openFarm()];
    await fill(neighbour);
    const { code } = await manager.invite(neighbour.user.email);
    const answer = await neighbour.call('POST', '/farms/join', { code });
    expect(answer).toMatchObject(refusal(409, 'conflict'));
  });

  it('lets no other manager demote or remove the owner', async () => {
    const owner = await stranger.openFarm();
    const peer = await owner.hire('manager');
    const forbidden = refusal(403, 'forbidden');
    expect(await peer.call('PUT', owner.memberPath, { role: 'worker' })).toMatchObject(forbidden);
    expect(await peer.call('DELETE', owner.memberPath)).toMatchObject(forbidden);
    expect(await owner.ok('GET', '/me')).toMatchObject({ role: 'manager' });
  });

  it('keeps the last manager', async () => {
    const manager = await stranger.openFarm();
    const worker = await manager.hire();
    const stepDown = () => manager.call('PUT', manager.memberPath, { role: 'worker' });
    expect(await stepDown()).toMatchObject(refusal(409, 'conflict'));
    expect(await manager.call('DELETE', manager.memberPath)).toMatchObject(
      refusal(409, 'conflict'),
    );

    await manager.ok('PUT', worker.memberPath, { role: 'manager' });
    expect((await stepDown()).status).toBe(200);
    expect(await manager.ok('GET', '/me')).toMatchObject({ role: 'worker' });
  });

  it('shuts a removed member out at once, keeps their name, and can take them back', async () => {
    const manager = await stranger.openFarm();
    const worker = await manager.hire();
    await manager.ok('DELETE', worker.memberPath);
    expect(await worker.call('GET', '/sync/pull')).toMatchObject(refusal(403, 'removed'));
    const { members } = await manager.pull();
    expect(members).toContainEqual({ ...worker.user, role: 'worker', removed: true, revision: 2 });

    const { code } = await manager.invite(worker.user.email, 'manager');
    await worker.ok('POST', '/farms/join', { code });
    expect((await worker.pull()).members.map(({ role }) => role)).toEqual(['manager', 'manager']);
  });
});
