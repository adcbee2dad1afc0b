import type { Device } from '@tallybook/device';

/** Whether to offer another farm in this one's place. The server checks it again. */
export function mayGiveUpFarm(device: Device): boolean {
  const crew = device.state.getState().members.filter(({ removed }) => !removed);
  return crew.length <= 1 && device.isEmpty;
}
