import type { Session, SessionState, SyncStatus } from '@tallybook/device';
import { createContext, use } from 'react';
import { useStore } from 'zustand';

export const SessionContext = createContext<Session | null>(null);

type SignedIn = Extract<SessionState, { phase: 'ready' }>;

/** A context and not a store, so that screens still have their farm as they unmount at sign-out. */
export const SignedInContext = createContext<SignedIn | null>(null);

export function useSession(): Session {
  const session = use(SessionContext);
  if (!session) throw new Error('useSession needs to be inside App');
  return session;
}

export function useSignedIn(): SignedIn {
  const signedIn = use(SignedInContext);
  if (!signedIn) throw new Error('useSignedIn needs a signed-in screen');
  return signedIn;
}

/** The open farm on this phone. */
export function useDevice(): SignedIn['device'] {
  return useSignedIn().device;
}

export function useSyncStatus(): SyncStatus {
  return useStore(useDevice().sync.status);
}
