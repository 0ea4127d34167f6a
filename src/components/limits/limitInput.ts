import { toAsciiDigits } from '@/i18n/digits';
import { isInRange, type Range } from '@/services/rules/limits';

export type InputError = 'notWhole' | 'outOfRange';

// No limit is a fraction, so "1.000" can only be a thousand, as it is in much of the world.
// "15,00" could be 15 or a mistyped 1,500, so it doesn't match.
const WHOLE_NUMBER = /^([+-]?(?:\d+|[1-9]\d{0,2}(?:[,.'’٬، _]\d{3})+))[.,٫]?$/;

/** Null for a blank field. */
export function readLimit(typed: string, range: Range): number | null | InputError {
  const text = toAsciiDigits(typed)
    .replace(/\p{Cf}/gu, '')
    .replace(/[\s，．]/g, (sign) => (/\s/.test(sign) ? ' ' : sign.normalize('NFKC')))
    .trim();
  if (text === '') return null;
  const whole = WHOLE_NUMBER.exec(text)?.[1];
  if (whole === undefined) return 'notWhole';
  const value = Number(whole.replace(/[^\d-]/g, ''));
  return isInRange(value, range) ? value : 'outOfRange';
}
