import { t } from '@/i18n';
import { MINUTE_MS } from '@/native/localTime';
import type { Moment, Reminder } from '@/native/TrackerBridge';

import type { State } from './state';
import { bandOf, crackCount, healthUnder } from '../rules/health';
import { furthestOf, type LimitProgress } from '../rules/limitUsage';
import { limitsOn } from '../rules/reminderMarks';

/** An event that waited longer than this in the queue is too old to remind of. */
const MAX_AGE_MS = 5000;

export function wasRemindedLately({ lastReminder }: State, now: Moment): boolean {
  return lastReminder !== null && now.elapsed - lastReminder.at < MINUTE_MS;
}

export function noteMarks(
  state: State,
  packageName: string,
  limits: readonly LimitProgress[],
  now: Moment,
): State {
  if (limits.length === 0) return state;
  const marks = limits.map(({ kind }) => ({ packageName, kind, at: now.elapsed }));
  return { ...state, newMarks: [...state.newMarks, ...marks] };
}

/** Runs once all waiting events are counted, so that their marks give one reminder, true as of now. */
export function remindOfMarks(state: State, now: Moment): State {
  const { newMarks, front, today } = state;
  if (newMarks.length === 0) return state;
  const next = { ...state, newMarks: [] };
  const packageName = front?.packageName;
  if (!packageName || today.blocks.apps.has(packageName)) return next;
  const marks = newMarks.filter(
    (mark) => mark.packageName === packageName && now.elapsed - mark.at <= MAX_AGE_MS,
  );
  const limits = limitsOn(today, packageName);
  const due = limits.filter(({ kind }) => marks.some((mark) => mark.kind === kind));
  if (due.length === 0) return next;
  const limit = furthestOf(due);
  const health = healthUnder(limit);
  const band = bandOf(health) as Reminder['band'];
  const card = { packageName, text: describeLeft(limit, limits), band, cracks: crackCount(health) };
  return { ...next, lastReminder: { card, at: now.elapsed } };
}

function describeLeft(limit: LimitProgress, limitsOnApp: readonly LimitProgress[]): string {
  const rest = limit.limit - limit.used;
  if (limit.kind === 'minutes') {
    const count = Math.max(1, Math.round(rest));
    return t('reminder.left', { amount: t('units.minutes', { count }) });
  }
  // A bare "75 swipes left" would mislead if the app's other swipe limit stops it after 10.
  const isSoonest = limitsOnApp.every(({ kind, left }) => kind === 'minutes' || left >= rest);
  const amount = t('units.swipes', { count: rest });
  return t(isSoonest ? 'reminder.left' : `reminder.${limit.kind}`, { amount });
}
