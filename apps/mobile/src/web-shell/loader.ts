// The page's first script. It fetches the app with its progress shown, outlasts a link that cuts,
// and puts any failure to start into words. It is built apart from the app, to be small.

/** Written in by the build: what the app needs to open, scripts in the order that they run. */
declare const START_FILES: readonly { readonly url: string; readonly bytes: number }[];

const STALL_MS = 15_000;
const RETRY_MS = 2000;

const element = (id: string): HTMLElement => document.getElementById(id) as HTMLElement;
const say = (words: string): void => void (element('start-words').textContent = words);

function offerReload(words: string): void {
  say(words);
  element('start-progress').hidden = true;
  element('start-again').hidden = false;
}

/** Reads a file to its end, which leaves it in the browser's cache. */
async function read(url: string, onBytes: (count: number) => void): Promise<number> {
  const stalled = new AbortController();
  let timer = setTimeout(() => stalled.abort(), STALL_MS);
  try {
    const response = await fetch(url, { signal: stalled.signal });
    const reader = response.ok ? response.body?.getReader() : undefined;
    for (let count = 0, chunk; (chunk = (await reader?.read())?.value);) {
      clearTimeout(timer);
      timer = setTimeout(() => stalled.abort(), STALL_MS);
      onBytes((count += chunk.length));
    }
    return response.status;
  } finally {
    clearTimeout(timer);
  }
}

async function download(): Promise<void> {
  const progress = element('start-progress') as HTMLProgressElement;
  const arrived = new Map<string, number>();
  const total = START_FILES.reduce((sum, { bytes }) => sum + bytes, 0);

  async function readUntilWhole(url: string): Promise<void> {
    const show = (count: number): void => {
      arrived.set(url, Math.max(count, arrived.get(url) ?? 0));
      progress.value = [...arrived.values()].reduce((sum, bytes) => sum + bytes) / total;
      say(`Getting the app… ${Math.floor(progress.value * 100)}%`);
    };
    for (;;) {
      const status = await read(url, show).catch(() => undefined);
      if (status === 200) return;
      if (status === 404) throw new Error('The server has a newer version.');
      say('Waiting for a signal. What has arrived is kept.');
      await new Promise((resolve) => setTimeout(resolve, RETRY_MS));
    }
  }

  // One at a time: sharing a thin link, none might be whole before the next cut.
  for (const { url } of START_FILES) await readUntilWhole(url);
}

function run(src: string): Promise<unknown> {
  return new Promise((resolve, reject) => {
    const onerror = (): void => reject(new Error('A part of the app did not arrive.'));
    // Not async, so that they are fetched side by side and still run in order.
    const script = { src, async: false, onload: resolve, onerror };
    document.body.append(Object.assign(document.createElement('script'), script));
  });
}

async function start(): Promise<void> {
  // A page that the service worker served has its files at hand.
  if (!navigator.serviceWorker?.controller) await download();
  await Promise.all(
    START_FILES.filter(({ url }) => url.endsWith('.js')).map(({ url }) => run(url)),
  );
}

let hasFailed = false;

/** The words show only while the app has drawn nothing. The first fault is the cause. */
function fail({ message }: { message: string }): void {
  if (!hasFailed)
    offerReload(`Tallybook could not start. Everything you saved is safe. ${message}`);
  hasFailed = true;
}

element('start-again').onclick = () => location.reload();
addEventListener('error', fail);
start().catch(fail);

export {};
