export const NO_DOCTYPE = 'A DOCTYPE is not allowed, because it can refer to other files';

/** With XML's own white space folded, as `normalize-space` does. */
export function oneLine(text: string): string {
  return text.replace(/[ \t\r\n]+/g, ' ').trim();
}
