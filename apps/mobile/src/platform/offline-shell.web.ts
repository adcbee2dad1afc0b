import { create } from 'zustand';

import type { OfflineShellHook } from './offline-shell';

const RETRY_MS = 10_000;

export const useOfflineShell: OfflineShellHook = create(() => ({
  opensOffline: 'serviceWorker' in navigator,
}));

function offer(worker: ServiceWorker): void {
  const takeUpdate = (): void => {
    if (worker.state !== 'installed') return location.reload();
    navigator.serviceWorker.addEventListener('controllerchange', () => location.reload());
    worker.postMessage({ type: 'SKIP_WAITING' });
  };
  useOfflineShell.setState({ takeUpdate });
}

/** Follows a download of the app's files. One that was cut goes on from where it stopped. */
function follow(registration: ServiceWorkerRegistration): void {
  const offerIfReady = (): void => {
    if (registration.waiting && registration.active) offer(registration.waiting);
  };
  const watchDownload = (): void => {
    const worker = registration.installing;
    if (!worker) return;
    worker.onstatechange = () => {
      if (worker.state === 'redundant') tryAgainSoon();
      else offerIfReady();
    };
  };
  registration.onupdatefound = watchDownload;
  watchDownload();
  offerIfReady();
}

let retry: ReturnType<typeof setTimeout> | undefined;

function tryAgainSoon(): void {
  clearTimeout(retry);
  retry = setTimeout(fetchLatest, RETRY_MS);
}

async function fetchLatest(): Promise<void> {
  try {
    const registration = await navigator.serviceWorker.register('/sw.js');
    follow(registration);
    // The look for a new version fails when there is no signal.
    if (registration.active) await registration.update().catch(() => undefined);
  } catch (error) {
    if (navigator.serviceWorker.controller) return;
    // A TypeError is a failed fetch. Any other is a refusal, as of a certificate not trusted.
    if (error instanceof TypeError) tryAgainSoon();
    else useOfflineShell.setState({ opensOffline: false });
  }
}

/** Has the browser keep the app's files, and not clear its records when space runs short. */
export function keepForOffline(): void {
  if (__DEV__ || !useOfflineShell.getState().opensOffline) return;
  void navigator.storage?.persist?.();
  void fetchLatest();
  // An app on a home screen may stay open for weeks.
  document.addEventListener('visibilitychange', () => {
    if (!document.hidden) void fetchLatest();
  });
}
