// When the date moves past a day, the day ends: it gets a result, and that result stands. Three
// exceptions: the last day to have ended can still fail, a skipped day ends again if its date really
// passes, and the latest jump can be undone (jumps.ts).

import { addDays, dateOf, datesBetween, later } from '@/native/localTime';
import type { Moment } from '@/native/TrackerBridge';

import { freezeTodayUnlessTracking } from './frozenDays';
import { latestJump, undoJump } from './jumps';
import type { State } from './state';
import { addBlocks } from '../rules/blocks';
import { emptyDay, hasBeenUsed, NO_BLOCKS, type Day, type Today } from '../rules/day';
import { isTrackingOn } from '../rules/protection';
import { dropKeptUsage, pruneOldDays } from '../rules/retention';
import { canStillFail, resultOf, streakOf, wasLivedThrough } from '../rules/streak';
import { applyLimits, resumeDay, termsOf } from '../rules/terms';

/** At start-up, nothing tells time that really passed from a wrong clock. */
type Cause = 'midnight' | 'clockSet' | 'startUp';

export function changeDate(state: State, date: string, cause: Cause, now: Moment): State {
  const from = state.today.date;
  if (date === from) return state;
  const days = new Map(state.otherDays).set(from, leaveToday(state, date));
  const update = (changed: Day[]): void => changed.forEach((day) => days.set(day.date, day));

  let lastJump = undoJump(days, state.status.lastJump, date);
  const ended = endDays(state, days, date, now);
  update(ended);
  if (ended.length > 0) {
    lastJump = cause === 'midnight' ? null : latestJump(state, date, ended, cause === 'clockSet');
  }
  if (date > from) {
    update(dropKeptUsage(days.values(), date));
    // A clock set from 2027 to March 2029, and then to April, would make every day look too old.
    if (cause !== 'clockSet') update(pruneOldDays(days.values(), from));
  }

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

/** Today, as it is stored when the date moves to `to`. */
function leaveToday({ today, otherDays }: State, to: string): Day {
  const failsAfterEnding =
    wasLivedThrough(today) && canStillFail(today, otherDays) && today.blocks.overLimit;
  // A Wall that came along from 2 March to the 1st is not the 1st's own, and goes at its midnight.
  const losesWall = to > today.date && !today.blocks.overLimit;
  return {
    ...today,
    terms: today.borrowedTerms ? null : today.terms,
    borrowedTerms: false,
    blocks: losesWall ? NO_BLOCKS : today.blocks,
    result: failsAfterEnding ? 'failed' : today.result,
  };
}

/** The days that end when the date moves from today to `to`, in order and with their results. */
function endDays(state: State, days: Map<string, Day>, to: string, now: Moment): Day[] {
  const { today, status, settings } = state;
  if (status.trackingSince === null) return [];
  // Days before the first day of tracking never end. Otherwise a clock reset to 1970 and back would
  // add 57 years to the streak.
  const first = today.date > status.trackingSince ? today.date : status.trackingSince;
  const terms = termsOf(settings);
  const endsSkippedAgain = !isReturnFromPast(state, to);
  return datesBetween(first, to)
    .map((date): Day => days.get(date) ?? { ...emptyDay(date), terms, skipped: true })
    .filter((day) => day.result === null || (day.skipped && endsSkippedAgain))
    .map((day) => endDay(state, day, now));
}

/**
 * Whether a clock that was behind is being put right. Say 5 to 14 March were skipped, and the 15th
 * was lived through. If the clock goes back to the 9th and is then set to the 16th, the skipped days
 * keep their results. If it only moves on to the 10th, the 9th has really passed, and ends again.
 */
function isReturnFromPast({ today, otherDays }: State, to: string): boolean {
  if (wasLivedThrough(today)) return true;
  if (to === addDays(today.date, 1)) return false;
  return [...otherDays.values()].some(
    (day) => wasLivedThrough(day) && day.date > today.date && day.date <= to,
  );
}

function endDay(state: State, day: Day, now: Moment): Day {
  const skipped = day.skipped && day.date !== state.today.date;
  // The app last ran on 1 March, the phone booted on the 3rd, and the app starts up on the 6th. The
  // 4th and 5th are frozen. Until the boot the phone may have been off, which counts as unused.
  const bootDate = dateOf(later(now, -now.elapsed));
  const serviceMissedIt = state.service !== 'running' && day.date > bootDate;
  const trackingOff = !isTrackingOn(state) || (skipped ? serviceMissedIt : day.trackingOff);
  const ended = { ...day, skipped, trackingOff };
  return { ...ended, result: resultOf(ended) };
}

/** The stored day as it becomes today, with the terms that bind it. */
function enterDay(stored: Day, { today, settings }: State, now: Moment): Today {
  const startsAfresh = stored.skipped && !hasBeenUsed(stored);
  const day: Day = startsAfresh
    ? { ...stored, terms: null, trackingOff: false }
    : { ...stored, borrowedTerms: stored.terms === null && stored.result !== null };
  const resumed = resumeDay(day, settings, now.t);
  // The Wall comes along to an earlier day, but doesn't fail it.
  if (day.date < today.date) return addBlocks(resumed, { ...NO_BLOCKS, apps: today.blocks.apps });
  if (!hasBeenUsed(day)) return { ...day, terms: termsOf(settings) };
  // If the clock went back from 2 March to the 1st, the 2nd was used and has no result. Limits that
  // were saved meanwhile apply to it as a save would.
  return day.result ? resumed : applyLimits(resumed, settings.limits, settings, now.t);
}
