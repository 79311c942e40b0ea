type KeyListener = (key: string) => boolean;

export function watchActivity(onActivity: () => void): () => void {
  const watching = new AbortController();
  for (const type of ['keydown', 'pointerdown', 'input', 'wheel']) {
    const options = { capture: true, passive: true, signal: watching.signal };
    document.addEventListener(type, () => onActivity(), options);
  }
  return () => watching.abort();
}

let keyListeners: readonly KeyListener[] = [];

/** Hardware keys go to the newest listener alone, which returns true for those that it uses. */
export function watchKeys(onKey: KeyListener): () => void {
  keyListeners = [onKey, ...keyListeners];
  return () => {
    keyListeners = keyListeners.filter((listener) => listener !== onKey);
  };
}

// `:focus-visible` cannot tell, since browsers turn it on at the first key press.
let isFocusFromKeyboard = false;

function offerKey(event: KeyboardEvent): void {
  if (event.key === 'Tab') isFocusFromKeyboard = true;
  if (event.ctrlKey || event.metaKey || event.altKey) return;
  if (isStraySpace(event)) event.preventDefault();
  if (belongsToTarget(event)) return;
  if (!keyListeners[0]?.(event.key)) return;
  // Enter now ends the number, and no longer presses the key that Tab came to, such as Close.
  isFocusFromKeyboard = false;
  event.preventDefault();
  // Otherwise Enter would also press whichever key was tapped last.
  event.stopPropagation();
}

/** The space bar must not change the choice that was last tapped. */
function isStraySpace({ key, target }: KeyboardEvent): boolean {
  const isChoice = target instanceof HTMLElement && target.matches('[aria-checked]');
  return key === ' ' && isChoice && !isFocusFromKeyboard;
}

function belongsToTarget({ key, target }: KeyboardEvent): boolean {
  if (!(target instanceof HTMLElement)) return false;
  if (target.matches('input, textarea')) return true;
  const isPress = key === 'Enter' || key === ' ';
  return isPress && isFocusFromKeyboard && target.matches('button, a, [tabindex="0"]');
}

document.addEventListener('keydown', offerKey, { capture: true });
document.addEventListener('pointerdown', () => (isFocusFromKeyboard = false), { capture: true });
