/** A code in Crockford's base 32, forgiving case, spacing, and a letter typed for the digit that it looks like. */
export function asWritten(typed: string): string {
  const characters = typed.toUpperCase().replace(/[^0-9A-Z]/g, '');
  return characters.replaceAll('O', '0').replace(/[IL]/g, '1');
}
