import { useEffectEvent, useLayoutEffect } from 'react';
import { useIsCovered } from './covered';
import { watchKeys } from '../platform';

/** Only the topmost keypad or dialog hears the keyboard. `onKey` returns true for a key that it used. */
export function useHardwareKeys(onKey: (key: string) => boolean): void {
  const isCovered = useIsCovered();
  const handle = useEffectEvent(onKey);
  // Before the keypad is painted, or a busy tablet would lose the first digit.
  useLayoutEffect(() => (isCovered ? undefined : watchKeys((key) => handle(key))), [isCovered]);
}
