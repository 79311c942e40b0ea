import { createHash } from 'node:crypto';
import { base32crockford } from '@scure/base';
import { asWritten } from '../crockford';
import { OperatorError } from '../operator-error';

// The recovery key is the database key, written so that a person can copy it from paper.

const KEY_BYTES = 32;
const CHECK_BYTES = 3;
const WRITTEN_KEY = /\b(?:[0-9A-Z]{7}[\s\p{Pd}]*){8}\b/giu;

/** Eight groups of seven characters. */
export function toRecoveryKey(key: string): string {
  const bytes = Buffer.from(key, 'hex');
  const check = createHash('sha256').update(bytes).digest().subarray(0, CHECK_BYTES);
  return base32crockford.encode(Buffer.concat([bytes, check])).replace(/.{7}(?!$)/g, '$&-');
}

export function endsWithGroup(recoveryKey: string, typed: string): boolean {
  return asWritten(typed).length >= 7 && asWritten(recoveryKey).endsWith(asWritten(typed));
}

/** The database key, from a recovery key as typed or from the saved sheet. */
export function fromRecoveryKey(text: string): string {
  const candidates = [text, ...text.split('\n'), ...(text.match(WRITTEN_KEY) ?? [])]
    .map(asWritten)
    .filter((characters) => characters.length === 56);
  if (candidates.length === 0) {
    throw new OperatorError('A recovery key is eight groups of seven letters and digits.');
  }
  for (const characters of candidates.filter((each) => !each.includes('U'))) {
    const key = Buffer.from(base32crockford.decode(characters)).toString('hex', 0, KEY_BYTES);
    if (asWritten(toRecoveryKey(key)) === characters) return key;
  }
  throw new OperatorError('That recovery key has a wrong character. Check it against your copy.');
}
