import { ApiError, type FarmMove, type Session } from '@tallybook/device';

import type { Farm } from './farm';
import type { Phone } from './world/phone';

export const ADDRESS = 'https://herd.example';
export const PASSWORD = 'long enough';

/** Whether the phone shows something that stops it syncing until its user acts. */
export function needsUser({ device }: Phone): boolean {
  return !device || ['sign-in', 'removed'].includes(device.sync.status.getState().phase);
}

/** Takes the next step that the screen asks for: open the app, sign in, join, or move the farm. */
export function attend(farm: Farm, phone: Phone): void {
  const { session, device, email } = phone;
  if (!session) return phone.start();
  const state = session.state.getState();
  if (state.phase === 'other-server') return phone.act(() => move(farm, phone, state.move));
  const { phase } = device ? device.sync.status.getState() : state;
  if (phase === 'unreadable') phone.act(() => session.start());
  else if (phase === 'signed-out' || phase === 'sign-in') phone.act(() => signIn(session, email));
  else if (phase === 'no-farm' || phase === 'removed') phone.act(() => join(farm, phone, session));
}

/** Makes the account if there is none: at first, or after the server has lost it. */
function signIn(session: Session, email: string): Promise<void> {
  return unlessSignedOut(session.signIn(ADDRESS, { email, password: PASSWORD }), () =>
    session.register(ADDRESS, { email, password: PASSWORD, displayName: email }),
  );
}

async function join(farm: Farm, { name, email }: Phone, session: Session): Promise<void> {
  const signInAgain = (): Promise<void> => signIn(session, email);
  // They may be back already, through their other phone or a reply that was lost.
  if (await isMember(farm, email)) return signInAgain();
  const code = await invite(farm, email);
  if (code) return unlessSignedOut(session.joinFarm(code), signInAgain);
  const held = session.device?.state.getState();
  if (held?.role !== 'manager') return;
  farm.world.trace(name, () => 'puts the farm back');
  await unlessSignedOut(session.recoverFarm(held.farm), signInAgain);
}

async function move(farm: Farm, { name, email }: Phone, offer: FarmMove): Promise<void> {
  const { dice, trace, trouble } = farm.world;
  const goBack = (): Promise<void> => offer.cancel();
  if (dice.chance(trouble)) return goBack();
  const isBack = await isMember(farm, email);
  const code = isBack ? undefined : await invite(farm, email);
  if (!code && !isBack && offer.copy.role !== 'manager') return goBack();
  trace(name, () => (code || isBack ? 'follows the farm' : 'moves the farm'));
  await unlessSignedOut(code ? offer.joinFarm(code) : offer.moveFarm(), goBack);
}

async function isMember({ host }: Farm, email: string): Promise<boolean> {
  return (await host.crew()).some((member) => member.email === email);
}

/** No code while the server lacks the farm. */
async function invite(farm: Farm, email: string): Promise<string | undefined> {
  const leader = await farm.leader();
  if (!leader) return undefined;
  const role = farm.world.dice.pick(['manager', 'worker']);
  if (role === 'manager') farm.everManaged.add(email);
  farm.world.trace('server', () => `${email} is invited as a ${role}`);
  return farm.host.invite(leader, email, role);
}

async function unlessSignedOut(call: Promise<void>, instead: () => Promise<void>): Promise<void> {
  await call.catch((error: unknown) => {
    if (error instanceof ApiError && error.code === 'unauthenticated') return instead();
    throw error;
  });
}
