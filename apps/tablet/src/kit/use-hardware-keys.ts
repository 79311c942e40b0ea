import { useEffect, useEffectEvent } from 'react';
import { useIsCovered } from './covered';
import { watchKeys } from '../platform';

/** Only the topmost keypad or dialog hears the keyboard. `onKey` returns true for a key that it used. */
export function useHardwareKeys(onKey: (key: string) => boolean): void {
  const isCovered = useIsCovered();
  const handle = useEffectEvent(onKey);
  useEffect(() => (isCovered ? undefined : watchKeys((key) => handle(key))), [isCovered]);
}
