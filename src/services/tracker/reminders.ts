import { t } from '@/i18n';
import { MINUTE_MS } from '@/native/localTime';
import type { AppEvent, Moment, Reminder } from '@/native/TrackerBridge';

import type { State } from './state';
import { hasWall } from '../rules/day';
import { bandOf, crackCount, healthUnder } from '../rules/health';
import { furthestOf, limitsOn, limitUsage } from '../rules/limitUsage';
import { LAST_MINUTES, LAST_SWIPES, MAX_MARK_AGE_MS } from '../rules/reminderMarks';
import { canStillFail } from '../rules/streak';
import { streakSetback } from '../rules/streakSetback';
import { describeLeft, leftIn, wholeMinutesLeft, type Left } from '../rules/whatIsLeft';

export function wasRemindedLately(state: State, { packageName, elapsed }: AppEvent): boolean {
  return elapsed - (state.remindedApps.get(packageName)?.at ?? -Infinity) < MINUTE_MS;
}

export function noteMark(state: State, packageName: string, now: Moment): State {
  return { ...state, newMarks: [...state.newMarks, { packageName, at: now.elapsed }] };
}

/** Runs once all waiting events are counted, so that their marks give one reminder, true as of now. */
export function remindOfMarks(state: State, now: Moment): State {
  const { newMarks, front, today } = state;
  if (newMarks.length === 0) return state;
  const next = { ...state, newMarks: [] };
  if (!front || today.blocks.apps.has(front.packageName)) return next;
  const { packageName } = front;
  const isDue = newMarks.some(
    (mark) => mark.packageName === packageName && now.elapsed - mark.at <= MAX_MARK_AGE_MS,
  );
  if (!isDue) return next;

  const left = leftIn(today, [packageName]);
  const isLastCall = left.swipes <= LAST_SWIPES || wholeMinutesLeft(left) <= LAST_MINUTES;
  const health = healthUnder(furthestOf(limitsOn(limitUsage(today), packageName)));
  const lastReminder: Reminder = {
    packageName,
    text: describeLeft(left),
    stake: isLastCall ? describeStake(state) : '',
    // No mark comes before half of a limit is used, so the brain is never green.
    band: bandOf(health) as Reminder['band'],
    cracks: crackCount(health),
    announce: !isMidCountdown(state, front, left),
  };
  const reminded = { at: now.elapsed, swipesLeft: left.swipes };
  const remindedApps = new Map(state.remindedApps).set(packageName, reminded);
  return { ...next, lastReminder, remindedApps };
}

/** Empty where stopping now would neither keep a streak nor start one. */
function describeStake(state: State): string {
  const { today, otherDays, streak } = state;
  if (today.blocks.overLimit || hasWall(today) || !canStillFail(today, otherDays)) return '';
  if (streak.current > 0) return t('reminder.keepStreak', { days: streak.current });
  return streakSetback(state) ? '' : t('reminder.startStreak');
}

/** If one visit counts down from 5 swipes left to 1, this is true of the cards for 4, 3 and 2. */
function isMidCountdown(state: State, visit: NonNullable<State['front']>, left: Left): boolean {
  const previous = state.remindedApps.get(visit.packageName);
  if (!previous || previous.at < visit.since || previous.swipesLeft > LAST_SWIPES) return false;
  return left.swipes < previous.swipesLeft && left.swipes > 1;
}
