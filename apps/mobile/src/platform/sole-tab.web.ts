import { becomeWriter } from './browser-database';
import type { claimStorage as claimOnPhone } from './sole-tab';

type Message = 'anyone-there' | 'here' | 'taken';

const ANSWER_MS = 120;
/** For an answer that came while this page was busy. */
const DELIVERY_MS = 20;

// Web Locks need HTTPS, and an office PC may reach the server without it. The channel is only
// manners: it is `writeStore` that keeps a second tab from writing.
const channel = new BroadcastChannel('tallybook');
const say = (message: Message): void => channel.postMessage(message);

// Asked as the app loads, so that most of the wait for an answer is over once it has.
const askedAt = performance.now();
const answer = new Promise<boolean>((resolve) => {
  channel.onmessage = ({ data }: MessageEvent<Message>) => data === 'here' && resolve(true);
  say('anyone-there');
});

function anotherTabAnswers(): Promise<boolean> {
  const waitMs = Math.max(DELIVERY_MS, askedAt + ANSWER_MS - performance.now());
  return Promise.race([answer, new Promise<boolean>((no) => setTimeout(no, waitMs, false))]);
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
