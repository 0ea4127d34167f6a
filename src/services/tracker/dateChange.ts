// When the date moves past a day, the day gets a result, and that result stands. Three exceptions:
// the latest jump of the clock can be undone, a skipped day is judged again if its date really
// comes, and the last day to have ended can still fail.

import { addDays, dateOf, datesBetween, later } from '@/native/localTime';
import type { Moment } from '@/native/TrackerBridge';

import { freezeTodayUnlessTracking } from './frozenDays';
import type { State } from './state';
import { addBlocks } from '../rules/blocks';
import { emptyDay, hasBeenUsed, NO_BLOCKS, type Day, type Today } from '../rules/day';
import { isTrackingOn } from '../rules/protection';
import { dropKeptUsage, pruneOldDays } from '../rules/retention';
import type { Jump } from '../rules/status';
import { canStillFail, resultOf, streakOf, wasLivedThrough } from '../rules/streak';
import { applyLimits, resumeDay, termsOf } from '../rules/terms';

/** At start-up, nothing tells time that really passed from a wrong clock. */
type Cause = 'midnight' | 'clockSet' | 'startUp';
type Days = Map<string, Day>;

export function changeDate(state: State, date: string, cause: Cause, now: Moment): State {
  const left = state.today.date;
  if (date === left) return state;
  const days: Days = new Map(state.otherDays).set(left, leaveToday(state, date));
  let lastJump = undoJump(days, state.status.lastJump, date);
  const ended = endDaysBefore(date, days, state, now);
  if (ended.length > 0) lastJump = newJump(state, date, cause, ended);
  for (const day of ended) days.set(day.date, day);
  if (date > left) expireDays(days, left, date, cause);

  const today = enterDay(days.get(date) ?? emptyDay(date), state, now);
  days.delete(date);
  return freezeTodayUnlessTracking({
    ...state,
    today,
    otherDays: days,
    streak: streakOf(days.values(), date),
    status: { ...state.status, lastJump },
    newMarks: [],
  });
}

function expireDays(days: Days, from: string, to: string, cause: Cause): void {
  for (const day of dropKeptUsage(days.values(), to)) days.set(day.date, day);
  // Setting the clock makes nothing older. From 2027 to March 2029 and on to April, both dates of
  // the second step are wrong.
  if (cause === 'clockSet') return;
  for (const day of pruneOldDays(days.values(), from)) days.set(day.date, day);
}

/** Today, as it is stored when the date leaves it. */
function leaveToday(state: State, date: string): Day {
  const { today } = state;
  const failsLate =
    wasLivedThrough(today) && canStillFail(today, state.otherDays) && today.blocks.overLimit;
  // A Wall that only came here from a later date ends with the day.
  const losesWall = date > today.date && !today.blocks.overLimit;
  return {
    ...today,
    terms: today.borrowedTerms ? null : today.terms,
    borrowedTerms: false,
    blocks: losesWall ? NO_BLOCKS : today.blocks,
    result: failsLate ? 'failed' : today.result,
  };
}

/** Takes back in `days` what the jump did from `date` on, and returns what remains of the jump. */
function undoJump(days: Days, jump: Jump | null, date: string): Jump | null {
  // A jump that nobody saw may be real days, so a clock that goes back to before it proves nothing.
  if (!jump || date >= jump.to || (date < jump.from && !jump.wasSeen)) return jump;
  const first = date > jump.from ? date : jump.from;
  for (const day of days.values()) {
    const isUndone = !wasLivedThrough(day) || jump.livedDates.includes(day.date);
    if (!isUndone || day.date < first || day.date > jump.to) continue;
    const isInvented = (day.skipped || day.date > first) && !hasBeenUsed(day);
    if (isInvented) days.delete(day.date);
    else days.set(day.date, { ...day, skipped: false, result: null });
  }
  return date > jump.from ? { ...jump, to: date } : null;
}

function newJump({ today, status }: State, to: string, cause: Cause, ended: Day[]): Jump | null {
  const from = ended[0]?.date;
  if (cause === 'midnight' || !from) return null;
  const livedDates = ended.filter((day) => !day.skipped).map((day) => day.date);
  // A clock that was behind and is put right doesn't show how the days since then went by.
  const wasSeen = cause === 'clockSet' && from === today.date;
  // A clock is often set in steps, such as the year and then the month. Those are one jump.
  const last = status.lastJump;
  const skippedToHere = last?.wasSeen && last.to === from && from > addDays(last.from, 1);
  return wasSeen && skippedToHere && !hasBeenUsed(today)
    ? { ...last, to, livedDates: [...last.livedDates, ...livedDates] }
    : { from, to, livedDates, wasSeen };
}

/** The days from today up to `end` that get a result now. */
function endDaysBefore(end: string, days: Days, state: State, now: Moment): Day[] {
  const { today, status, settings } = state;
  if (status.trackingSince === null) return [];
  // Days before the first day of tracking never end. Otherwise a clock reset to 1970 and back would
  // add 57 years to the streak.
  const first = today.date > status.trackingSince ? today.date : status.trackingSince;
  const terms = termsOf(settings);
  const judgesSkippedAgain = isNewTime(state, end);
  return datesBetween(first, end)
    .map((date): Day => days.get(date) ?? { ...emptyDay(date), terms, skipped: true })
    .filter((day) => day.result === null || (day.skipped && judgesSkippedAgain))
    .map((day) => endDay(day, state, now));
}

/** Whether the days up to `end` are passing now, rather than a clock that went back being put right. */
function isNewTime({ today, otherDays }: State, end: string): boolean {
  const reachesHistory = [...otherDays.values()].some(
    (day) => wasLivedThrough(day) && day.date > today.date && day.date <= end,
  );
  return !wasLivedThrough(today) && (end === addDays(today.date, 1) || !reachesHistory);
}

function endDay(day: Day, state: State, now: Moment): Day {
  const skipped = day.skipped && day.date !== state.today.date;
  // Before the boot the phone may have been off, which counts as unused.
  const neverRan = state.service !== 'running' && day.date > dateOf(later(now, -now.elapsed));
  const trackingOff = !isTrackingOn(state) || (skipped ? neverRan : day.trackingOff);
  const ended = { ...day, skipped, trackingOff };
  return { ...ended, result: resultOf(ended) };
}

function enterDay(stored: Day, { today, settings }: State, now: Moment): Today {
  const isUnlived = stored.skipped && !hasBeenUsed(stored);
  const day: Day = isUnlived
    ? { ...stored, terms: null, trackingOff: false }
    : { ...stored, borrowedTerms: stored.terms === null && stored.result !== null };
  const resumed = resumeDay(day, settings, now.t);
  // The Wall comes along to an earlier day, but doesn't fail it.
  if (day.date < today.date) return addBlocks(resumed, { ...NO_BLOCKS, apps: today.blocks.apps });
  if (!hasBeenUsed(day)) return { ...day, terms: termsOf(settings) };
  // An open day was left when the clock moved back. Limits saved meanwhile apply as a save would.
  return day.result ? resumed : applyLimits(resumed, settings.limits, settings, now.t);
}
