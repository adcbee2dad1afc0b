export type SyncPhase =
  'synced' | 'waiting' | 'syncing' | 'failed' | 'offline' | 'sign-in' | 'removed' | 'outdated';

/** How the last sync ended. Null until one has, since the app opened. */
export type SyncOutcome =
  'done' | 'failed' | 'unreachable' | 'sign-in' | 'removed' | 'outdated' | null;

export interface SyncFacts {
  /** Changes still to be sent. */
  readonly waiting: number;
  /** Changes that were refused, superseded or damaged, until a user fixes or discards them. */
  readonly problems: number;
  /** Accepted changes of this user's that another phone's have since replaced. */
  readonly notices: number;
  /** Whether the server is believed to be in reach: "Saved" if so, else "Saved offline". */
  readonly online: boolean;
  /** The server's last word, before a restart too, was that the user is not in this farm. */
  readonly removed: boolean;
  /** From 0 to 1, during a long sync. */
  readonly progress: number | null;
  readonly lastError: string | null;
  readonly lastSyncedAt: number | null;
  /** Some confirmed records could not be read, and are yet to be pulled again. */
  readonly damaged: boolean;
}

export interface SyncStatus extends SyncFacts {
  readonly phase: SyncPhase;
  /** The banner's words. */
  readonly text: string;
}

const TEXTS: Record<Exclude<SyncPhase, 'waiting'>, string> = {
  synced: 'Synced',
  syncing: 'Syncing…',
  failed: 'Sync failed – retry',
  offline: 'Offline – nothing waiting',
  'sign-in': 'Sign in to sync',
  removed: 'Removed from this farm',
  outdated: 'Server needs updating',
};

/** `busy` is a sync worth showing; a routine look for news is not. */
export function statusOf(facts: SyncFacts, outcome: SyncOutcome, busy: boolean): SyncStatus {
  const phase = phaseOf(facts, outcome, busy);
  return {
    ...facts,
    phase,
    text: phase === 'waiting' ? `${facts.waiting} changes waiting` : TEXTS[phase],
  };
}

function phaseOf(
  { waiting, problems, online, removed }: SyncFacts,
  outcome: SyncOutcome,
  busy: boolean,
): SyncPhase {
  if (busy && online) return 'syncing';
  if (outcome === 'sign-in' || outcome === 'outdated') return outcome;
  if (removed) return 'removed';
  if (outcome === 'failed' && online) return 'failed';
  if (waiting > 0) return 'waiting';
  if (problems > 0) return 'failed';
  if (!online) return 'offline';
  return outcome === 'done' ? 'synced' : 'syncing';
}
