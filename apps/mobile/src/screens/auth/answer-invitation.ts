import type { Device, Session } from '@tallybook/device';

import { confirm, inform, type Question } from '@/components';
import { mayGiveUpFarm } from '@/shared/give-up-farm';
import type { Invitation } from '@/shared/invite-link';
import { messageOf } from '@/state';

const SIGN_OUT_FIRST = 'To use it on this phone, sign out, then open it again.';

/** Signing out would erase records that a new server may lack. */
function stepsToMove({ address, code }: Invitation): string {
  return `If the farm has a new server, don't sign out. Under More, Server address, enter ${address} and choose "Move to a new server". Create your account there, with the code ${code}.`;
}

/**
 * Deals with an invite link on a phone that is signed in. Anyone can write a link, so its address
 * is never used here: the code goes only to the phone's own server, and only after a yes.
 */
export async function answerInvitation(session: Session, invitation: Invitation): Promise<void> {
  const state = session.state.getState();
  if (!('user' in state)) return;
  const { email, code, farmName } = invitation;
  if (state.user.email !== email) {
    const message = `It is for ${email}, and ${state.user.email} is signed in. ${SIGN_OUT_FIRST}`;
    return inform('This invite is for someone else', message);
  }
  const { device } = session;
  const question = { title: `Join ${farmName}?`, confirmLabel: 'Join farm' };
  if (!(await (device ? askWithFarmOpen(device, invitation, question) : confirm(question)))) return;
  await session.joinFarm(code).catch((error: unknown) => {
    const elsewhere = invitation.address !== state.address;
    const hint = `\nThe invite names another address, ${invitation.address}. ${device ? stepsToMove(invitation) : SIGN_OUT_FIRST}`;
    return inform(`Can't join ${farmName}`, messageOf(error) + (elsewhere ? hint : ''));
  });
}

async function askWithFarmOpen(
  device: Device,
  invitation: Invitation,
  question: Question,
): Promise<boolean> {
  const { code, farmName } = invitation;
  await device.sync.syncNow();
  const { phase, lastError } = device.sync.status.getState();
  const { name } = device.state.getState().farm;
  if (phase === 'removed') return confirm(question);
  if (phase === 'sign-in') {
    const steps = `If the server has lost your account, choose "Create an account" there, and enter the code ${code}.`;
    await inform('Sign in first', `Tap "Sign in to sync". ${steps}`);
  } else if (lastError !== null && name === farmName) {
    await inform("This phone can't sync with its server", stepsToMove(invitation));
  } else if (mayGiveUpFarm(device)) {
    return confirm({ ...question, message: `You give up ${name}, which has no animals or crew.` });
  } else if (name !== farmName) {
    await inform(
      `You are in ${name}`,
      `An account belongs to one farm. To join ${farmName}, leave this one under More, Members, or ask for an invite for another e-mail.`,
    );
  }
  return false;
}
