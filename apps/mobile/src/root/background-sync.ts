import type { Session } from '@tallybook/device';

const starts = new WeakMap<Session, Promise<void>>();

/** The screens and the background task share one session, and whichever comes first starts it. */
export function startOnce(session: Session): Promise<void> {
  const started = starts.get(session) ?? session.start();
  starts.set(session, started);
  return started;
}

/** Ends once the outbox has been tried and the outcome stored, as the system then stops the app. */
export async function syncInBackground(session: Session): Promise<void> {
  await startOnce(session);
  // An iPhone's files can't be read between a restart and its first unlock.
  if (session.state.getState().phase === 'unreadable') await session.start();
  await session.device?.sync.syncNow();
  await session.device?.compact();
}
