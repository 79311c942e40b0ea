import { useState } from 'react';

/** Once true it stays so while the screen is open, so that a question never vanishes mid-edit. */
export function useSticky(isTrue: boolean): boolean {
  const [wasTrue, setTrue] = useState(isTrue);
  if (isTrue && !wasTrue) setTrue(true);
  return wasTrue;
}
