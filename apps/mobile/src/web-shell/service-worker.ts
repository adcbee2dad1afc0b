// Keeps the app's files, so that it opens with no signal. Each is stored under its hash as soon as
// it arrives, so neither a cut link nor a new version fetches again what is already here.

interface AppFile {
  readonly url: string;
  readonly integrity: string;
  /** Too large for a link that cuts, and not needed to open the app. */
  readonly isOptional: boolean;
}

interface LastingEvent extends Event {
  waitUntil(work: Promise<unknown>): void;
}

interface WorkerEvents {
  install: LastingEvent;
  activate: LastingEvent;
  message: LastingEvent & { readonly data?: { readonly type?: string } };
  fetch: LastingEvent & { readonly request: Request; respondWith(reply: Promise<Response>): void };
}

/** Written in by the build. The page follows all that it needs, so having it means having them. */
declare const APP_FILES: readonly AppFile[];
// TypeScript's own types for a worker can't be mixed with the DOM's.
declare const self: {
  addEventListener<Name extends keyof WorkerEvents>(
    name: Name,
    listener: (event: WorkerEvents[Name]) => void,
  ): void;
  skipWaiting(): Promise<void>;
  readonly clients: { claim(): Promise<void> };
};

const CACHE = 'tallybook';
const PAGES: Readonly<Record<string, string>> = { '/': '/index.html', '/setup': '/setup.html' };
const keyOf = ({ url, integrity }: AppFile): string =>
  `${location.origin}${url}?${encodeURIComponent(integrity)}`;

async function missingFiles(): Promise<AppFile[]> {
  const kept = new Set((await (await caches.open(CACHE)).keys()).map(({ url }) => url));
  return APP_FILES.filter((file) => !kept.has(keyOf(file)));
}

/** The hash keeps out a Wi-Fi login page, and the files of another version. */
async function keep(file: AppFile): Promise<void> {
  const response = await fetch(file.url, { integrity: file.integrity });
  await (await caches.open(CACHE)).put(keyOf(file), response);
}

async function fill(): Promise<void> {
  for (const file of await missingFiles()) {
    await keep(file).catch((error: unknown) => {
      if (!file.isOptional) throw error;
    });
  }
}

async function removeOtherVersions(): Promise<void> {
  for (const name of await caches.keys()) if (name !== CACHE) await caches.delete(name);
  const cache = await caches.open(CACHE);
  const wanted = new Set(APP_FILES.map(keyOf));
  for (const request of await cache.keys())
    if (!wanted.has(request.url)) await cache.delete(request);
}

self.addEventListener('install', (event) => event.waitUntil(fill()));

self.addEventListener('activate', (event) =>
  event.waitUntil(removeOtherVersions().then(() => self.clients.claim())),
);

// A new version waits until the user takes it or closes the app, so it never interrupts a form.
self.addEventListener('message', ({ data }) => {
  if (data?.type === 'SKIP_WAITING') void self.skipWaiting();
});

self.addEventListener('fetch', (event) => {
  const { request } = event;
  const { origin, pathname } = new URL(request.url);
  const file = APP_FILES.find(({ url }) => url === (PAGES[pathname] ?? pathname));
  if (!file || origin !== location.origin || request.method !== 'GET') return;
  event.respondWith(caches.match(keyOf(file)).then((kept) => kept ?? fetch(request)));
  // A browser or its user may have emptied the cache. With no signal, the next opening tries again.
  if (request.mode === 'navigate') event.waitUntil(fill().catch(() => undefined));
});

export {};
