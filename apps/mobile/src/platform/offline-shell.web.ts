import { create } from 'zustand';

import type { OfflineShellHook } from './offline-shell';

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

function watchForUpdates(registration: ServiceWorkerRegistration): void {
  const check = (): void => {
    if (registration.waiting && registration.active) offer(registration.waiting);
  };
  const follow = (): void => registration.installing?.addEventListener('statechange', check);
  registration.addEventListener('updatefound', follow);
  follow();
  check();
  // An app on a home screen may stay open for weeks. The look fails when there is no signal.
  document.addEventListener('visibilitychange', () => {
    if (!document.hidden) registration.update().catch(() => undefined);
  });
}

/** Has the browser keep the app's files, and not clear its records when space runs short. */
export function keepForOffline(): void {
  if (__DEV__ || !useOfflineShell.getState().opensOffline) return;
  void navigator.storage?.persist?.();
  navigator.serviceWorker.register('/sw.js').then(watchForUpdates, () => {
    if (!navigator.serviceWorker.controller) useOfflineShell.setState({ opensOffline: false });
  });
}
