import { toAsciiDigits } from '@/i18n/digits';
import {
  isInRange,
  MINUTES_RANGE,
  SWIPE_RANGE,
  type Limits,
  type Range,
} from '@/services/rules/limits';

export type InputError = 'notWhole' | 'outOfRange';

/** By field: "swipes", "minutes", or an app's package, which always has a dot in it. */
export type LimitFields<Value> = Partial<Record<string, Value>>;

export function rangeOf(field: string): Range {
  return field === 'minutes' ? MINUTES_RANGE : SWIPE_RANGE;
}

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

export function fieldsOf({ swipes, minutes, own }: Limits): LimitFields<string> {
  const ownFields = Object.fromEntries([...own].map(([app, limit]) => [app, String(limit)]));
  return { swipes: String(swipes), minutes: String(minutes ?? ''), ...ownFields };
}

/** The limits in the fields that can be read, and what is wrong with the others. */
export function readLimits(
  fields: LimitFields<string>,
  saved: Limits,
): { limits: Limits; errors: LimitFields<InputError> | null } {
  const numbers: Record<string, number> = {};
  let errors: LimitFields<InputError> | null = null;
  for (const [field, typed = ''] of Object.entries(fields)) {
    const limit = readLimit(typed, rangeOf(field));
    if (typeof limit === 'number') numbers[field] = limit;
    else if (limit !== null || field === 'swipes') (errors ??= {})[field] = limit ?? 'outOfRange';
  }
  const { swipes = saved.swipes, minutes = null, ...own } = numbers;
  return { limits: { swipes, minutes, own: new Map(Object.entries(own)) }, errors };
}
