import type { LanSetup } from '@tallybook/core';

/** Looking up a `.local` name can take a few seconds, or never end. */
const PATIENCE = 6000;

/** `none`: a server without `--lan`. A refused certificate looks the same as no signal. */
export async function askServer(origin: string): Promise<LanSetup | 'none' | 'unreachable'> {
  try {
    const reply = await fetch(`${origin}/setup/server`, { signal: AbortSignal.timeout(PATIENCE) });
    if (reply.status === 404) return 'none';
    return reply.ok ? ((await reply.json()) as LanSetup) : 'unreachable';
  } catch {
    return 'unreachable';
  }
}

/** Whether this same server, and no other of its name, answers at `origin`. */
export async function answersAt(origin: string, server: LanSetup): Promise<boolean> {
  const answer = await askServer(origin);
  return typeof answer === 'object' && answer.fingerprint === server.fingerprint;
}

function settled(worker: ServiceWorker): Promise<void> {
  return new Promise((resolve) => {
    worker.addEventListener('statechange', () => {
      if (['installed', 'redundant'].includes(worker.state)) resolve();
    });
  });
}

/** Has the browser keep the app, then reads its page and scripts back from the offline cache. */
export async function keepsApp(): Promise<boolean> {
  const cached = (path: string): Promise<Response | undefined> =>
    caches.match(path, { ignoreSearch: true, ignoreVary: true });
  try {
    const registration = await navigator.serviceWorker.register('/sw.js');
    const worker = registration.installing;
    if (worker) await settled(worker);
    if (worker?.state === 'redundant' && !registration.active) return false;

    const html = await (await cached('/index.html'))?.text();
    if (!html) return false;
    const { scripts } = new DOMParser().parseFromString(html, 'text/html');
    const paths = [...scripts].flatMap((script) => script.getAttribute('src') ?? []);
    return (await Promise.all(paths.map(cached))).every(Boolean);
  } catch {
    return false;
  }
}
