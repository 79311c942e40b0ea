import { createContext, useContext } from 'react';

export const CoveredContext = createContext(false);

/** True under the lock screen, and while another screen lies over this one. */
export function useIsCovered(): boolean {
  return useContext(CoveredContext);
}
