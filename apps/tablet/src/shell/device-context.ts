import type { ActiveSession, Device, DeviceState } from '@ems/device';
import { createContext, useContext } from 'react';
import { useSnapshot } from 'valtio';

export const DeviceContext = createContext<Device | undefined>(undefined);

/** Screens belong to one user with one kind of access, and are rebuilt when either changes. */
export const OwnerContext = createContext<string | undefined>(undefined);

export function useDevice(): Device {
  const device = useContext(DeviceContext);
  if (!device) throw new Error('The device is not open yet');
  return device;
}

/** Renders again only when a part that the caller read has changed. */
export function useDeviceState(): DeviceState {
  return useSnapshot(useDevice().state) as DeviceState;
}

/** Undefined for the moment between a session's end and its screens going away. */
export function useSession(): ActiveSession | undefined {
  return useDeviceState().session;
}
