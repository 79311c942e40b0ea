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
  if (event.key === ' ') pressChoice(event);
  if (belongsToTarget(event)) return;
  if (!keyListeners[0]?.(event.key)) return;
  // Enter now ends the number, and no longer presses the key that Tab came to, such as Close.
  isFocusFromKeyboard = false;
  event.preventDefault();
  // Otherwise Enter would also press whichever key was tapped last.
  event.stopPropagation();
}

/** React Native Web lets the space bar press only a plain button. */
function pressChoice(event: KeyboardEvent): void {
  const { target, repeat } = event;
  if (!isFocusFromKeyboard || !(target instanceof HTMLElement)) return;
  if (!target.matches('[role=radio], [role=checkbox], [role=tab]')) return;
  event.preventDefault();
  if (!repeat) target.click();
}

function belongsToTarget({ key, target }: KeyboardEvent): boolean {
  if (!(target instanceof HTMLElement)) return false;
  if (target.matches('input, textarea')) return true;
  const isPress = key === 'Enter' || key === ' ';
  return isPress && isFocusFromKeyboard && target.matches('button, a, [tabindex="0"]');
}

document.addEventListener('keydown', offerKey, { capture: true });
document.addEventListener('pointerdown', () => (isFocusFromKeyboard = false), { capture: true });
