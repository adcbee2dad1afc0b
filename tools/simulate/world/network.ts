import type { Operation, PullReply, PushReply } from '@tallybook/core';
import { noAnswer, type HttpRequest } from '@tallybook/device';

import type { Answer, Host } from './host';
import { SECOND } from './time';
import { short, type World } from './world';

/** Shorter than the app's, so that a run holds many of them. */
const TIMEOUT = 2 * SECOND;
const FATES = {
  'request lost': 3,
  'reply lost': 4,
  'request late': 2,
  'reply late': 3,
  'cut on the way up': 3,
  'cut on the way down': 3,
  repeated: 3,
  'proxy fault': 1,
  'proxy fault after the commit': 1,
  'login page': 1,
};

/** The most that a weak link carries before it cuts. One change gets through, however large. */
const WEAK_LINK = { operations: 24, records: 60 };

export interface Sender {
  readonly name: string;
  readonly hasWeakLink: boolean;
}

function isLongPush(request: HttpRequest): boolean {
  const operations = operationsIn(request);
  const changes = new Set(operations.map(({ id, groupId }) => groupId ?? id));
  return changes.size > 1 && operations.length > WEAK_LINK.operations;
}

function isLongPage({ body }: Answer): boolean {
  const { records = {} } = body as Partial<PullReply>;
  return Object.values(records).flat().length > WEAK_LINK.records;
}

export function operationsIn({ path, body }: HttpRequest): readonly Operation[] {
  return path === '/sync/push' ? (body as { ops: Operation[] }).ops : [];
}

/** Carries one request and its reply, or fails to, as a `Transport` does. */
export function carry(
  world: World,
  host: Host,
  { name: sender, hasWeakLink }: Sender,
  token: string | null,
  request: HttpRequest,
): Promise<Answer> {
  const { dice, time, trace } = world;
  const luck = dice.chance(world.trouble) ? dice.weighted(FATES) : 'delivered';
  const fate = hasWeakLink && isLongPush(request) ? 'cut on the way up' : luck;
  const lag = (isLate: boolean): number =>
    isLate ? dice.between(200, dice.pick([TIMEOUT, 15 * SECOND])) : dice.between(5, 60);
  const text = JSON.stringify(request);
  if (fate !== 'delivered') trace(sender, () => `${request.path}: ${fate}`);

  const serve = async (isLate: boolean): Promise<Answer> => {
    host.expected++;
    await time.sleep(lag(isLate));
    host.expected--;
    const answer = await host.answer(token, JSON.parse(text) as HttpRequest);
    trace('server', () => `${sender} ${describe(request, answer)}`);
    return answer;
  };

  return new Promise((resolve, reject) => {
    const cancel = time.after(TIMEOUT, () => reject(noAnswer('timeout')));
    const reply = (answer: Answer): void => {
      time.after(lag(fate === 'reply late'), () => {
        cancel();
        resolve(answer);
      });
    };
    // A phone can't tell this from having no signal.
    const cut = (): void =>
      void time.after(dice.between(5, 1000), () => reject(noAnswer('unreachable')));
    if (fate === 'repeated') void serve(true);
    if (fate === 'login page') reply({ status: 200, body: '<html>Welcome to the Wi-Fi</html>' });
    else if (fate === 'proxy fault') reply({ status: 502, body: '' });
    else if (fate === 'cut on the way up') cut();
    else if (fate !== 'request lost') {
      void serve(fate === 'request late').then((answer) => {
        if (fate === 'proxy fault after the commit') reply({ status: 504, body: '' });
        else if (fate === 'cut on the way down' || (hasWeakLink && isLongPage(answer))) cut();
        else if (fate !== 'reply lost') reply(answer);
      });
    }
  });
}

function describe(request: HttpRequest, { status, body }: Answer): string {
  if (status !== 200) return `${request.path}: ${status} ${JSON.stringify(body)}`;
  if (request.path === '/sync/pull') {
    const { cursor, latest, epoch } = body as PullReply;
    return `pulls ${request.query?.since}–${cursor} of ${latest}, epoch ${short(epoch)}`;
  }
  const results = operationsIn(request).map(({ offer, op, entity, recordId }, index) => {
    const { status, message = '' } = (body as PushReply).results[index] ?? {};
    return `\n${offer ? 'offer' : op} ${entity} ${short(recordId)}: ${status} ${message}`;
  });
  return request.path + results.join('');
}
