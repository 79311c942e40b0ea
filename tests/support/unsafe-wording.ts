const unit = /(mg|mcg|g|mL|units)\b/.source;
const forms = [
  `\\d\\.\\d*0 ${unit}`,
  `(?<!\\d)\\.\\d+ ${unit}`,
  `\\d${unit}`,
  /\d (U|IU|ug|µg|cc|LPM)\b/.source,
  /\b(IN|SQ|SC)\b/.source,
  /\d ?[AP]M\b/.source,
];

/** Doses as medication-safety guidance forbids them, and times on the 12-hour clock. */
export function unsafeWording(text: string): string[] {
  return text.match(new RegExp(forms.join('|'), 'g')) ?? [];
}
