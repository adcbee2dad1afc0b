import { becomeWriter } from './browser-database';
import type { claimStorage as claimOnPhone } from './sole-tab';

type Message = 'anyone-there' | 'here' | 'taken';

const ANSWER_MS = 120;

// Web Locks need HTTPS, and an office PC may reach the server without it. The channel is only
// manners: it is `writeStore` that keeps a second tab from writing.
const channel = new BroadcastChannel('tallybook');
const say = (message: Message): void => channel.postMessage(message);

function anotherTabAnswers(): Promise<boolean> {
  return new Promise((resolve) => {
    channel.onmessage = ({ data }: MessageEvent<Message>) => data === 'here' && resolve(true);
    say('anyone-there');
    setTimeout(() => resolve(false), ANSWER_MS);
  });
}

export const claimStorage: typeof claimOnPhone = async (onLost, force) => {
  if (!force && (await anotherTabAnswers())) return false;
  const release = (): void => {
    channel.onmessage = null;
    onLost();
  };
  await becomeWriter(release);
  channel.onmessage = ({ data }: MessageEvent<Message>) => {
    if (data === 'anyone-there') say('here');
    if (data === 'taken') release();
  };
  say('taken');
  return true;
};
