import {
  MINUTES_RANGE,
  SWIPE_RANGE,
  type Limits,
  type OwnLimit,
  type Range,
} from '@/services/rules/limits';
import { UNITS, type Unit } from '@/services/rules/limitUsage';

import { readLimit, type InputError } from './limitInput';

/** A shared limit's field, or an app's own, such as "minutes:com.snapchat.android". */
export type Field = Unit | `${Unit}:${string}`;
export type FieldErrors = Partial<Record<Field, InputError>>;

/** The Limits screen as the user has filled it in. */
export interface LimitsDraft {
  texts: Partial<Record<Field, string>>;
  /** Each app's switch. It is apart from the number, so that it survives retyping. */
  separate: Partial<Record<string, boolean>>;
}

export function rangeOf(field: Field): Range {
  return field.startsWith('minutes') ? MINUTES_RANGE : SWIPE_RANGE;
}

export function packageOf(field: string): string | undefined {
  return field.split(':')[1];
}

export function draftOf(limits: Limits): LimitsDraft {
  const draft: LimitsDraft = { texts: {}, separate: {} };
  for (const unit of UNITS) draft.texts[unit] = String(limits[unit] ?? '');
  for (const [app, own] of limits.own) {
    for (const unit of UNITS) draft.texts[`${unit}:${app}`] = String(own[unit] ?? '');
    draft.separate[app] = own.isSeparate;
  }
  return draft;
}

/** The limits in the fields that can be read, and what is wrong with the others. */
export function readDraft(
  { texts, separate }: LimitsDraft,
  saved: Limits,
): { limits: Limits; errors: FieldErrors | null } {
  const numbers: Partial<Record<Field, number>> = {};
  let errors: FieldErrors | null = null;
  for (const field of Object.keys(texts) as Field[]) {
    const limit = readLimit(texts[field] ?? '', rangeOf(field));
    if (typeof limit === 'number') numbers[field] = limit;
    else if (limit !== null || field === 'swipes') (errors ??= {})[field] = limit ?? 'outOfRange';
  }
  const own = new Map<string, OwnLimit>();
  for (const app of Object.keys(numbers).flatMap((field) => packageOf(field) ?? [])) {
    const swipes = numbers[`swipes:${app}`] ?? null;
    const minutes = numbers[`minutes:${app}`] ?? null;
    own.set(app, { swipes, minutes, isSeparate: swipes !== null && separate[app] === true });
  }
  const { swipes = saved.swipes, minutes = null } = numbers;
  return { limits: { swipes, minutes, own }, errors };
}
