import { ASK_A_MANAGER, type Actor, type Farm, type Member } from '@tallybook/core';
import { useStore } from 'zustand';

import { inform } from '@/components';

import { useDevice } from './session-context';

export function useFarm(): Farm {
  return useStore(useDevice().state, (state) => state.farm);
}

/** Who is signed in, and in what role. */
export function useActor(): Actor {
  const device = useDevice();
  const role = useStore(device.state, (state) => state.role);
  return { ...device.context().actor, role };
}

/** Former members included. */
export function useMembers(): readonly Member[] {
  return useStore(useDevice().state, (state) => state.members);
}

export function useMemberName(): (userId: string) => string {
  const members = useMembers();
  return (userId) => members.find(({ id }) => id === userId)?.displayName ?? 'Another member';
}

export function askAManager(): Promise<void> {
  return inform(ASK_A_MANAGER, 'Only a manager can do this. Nothing was changed.');
}

/** `onPress={managerOnly(action)}` runs the action for a manager, and tells a field hand to ask one. */
export function useManagerOnly(): (action: () => unknown) => () => void {
  const { role } = useActor();
  return (action) => () => void (role === 'manager' ? action() : askAManager());
}
