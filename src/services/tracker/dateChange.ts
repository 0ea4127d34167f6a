import { dateOf, later, datesBetween } from '@/native/localTime';
import type { Moment } from '@/native/TrackerBridge';

import type { State } from './state';
import { noteTrackingGap } from './trackingGaps';
import { addBlocks } from '../rules/blocks';
import { emptyDay, hasStarted, NO_APP_USAGE, NO_BLOCKS, type Day, type Today } from '../rules/day';
import { expireDays } from '../rules/retention';
import { isTrackingOn } from '../rules/snapshot';
import type { Jump } from '../rules/status';
import { canStillFail, resultOf, streakOf } from '../rules/streak';
import { applyLimits, resumeDay, termsOf } from '../rules/terms';

/** At start-up, nothing tells time that really passed from a wrong clock. */
type Cause = 'midnight' | 'clockSet' | 'startUp';
type Days = Map<string, Day>;

export function changeDate(state: State, date: string, cause: Cause, now: Moment): State {
  const left = state.today.date;
  if (date === left) return state;
  const days: Days = new Map(state.otherDays).set(left, leaveToday(state, date, cause));
  let lastJump = state.status.lastJump && undoJump(days, state.status.lastJump, date);

  const ended = endDaysBefore(date, days, state, now);
  if (ended[0]) lastJump = { from: ended[0].date, to: date, wasSeen: cause === 'clockSet' };
  if (cause === 'midnight') lastJump = null;
  for (const day of ended) days.set(day.date, day);
  for (const day of expireDays([...days.values()], left, date)) days.set(day.date, day);

  const today = enterDay(days.get(date) ?? emptyDay(date), state, now);
  days.delete(date);
  return noteTrackingGap({
    ...state,
    today,
    otherDays: days,
    streak: streakOf(days.values(), date),
    status: { ...state.status, lastJump },
    newMarks: [],
    prunedAt: now.t,
  });
}

/** Today, as it is put away. It has no result afterwards unless it had one that stands. */
function leaveToday(state: State, date: string, cause: Cause): Day {
  const { today, otherDays } = state;
  const hasFailed = today.blocks.overLimit && today.result !== null && canStillFail(state);
  const day: Day = {
    ...today,
    terms: today.borrowedTerms ? null : today.terms,
    borrowedTerms: false,
    result: hasFailed && !today.skipped ? 'failed' : today.result,
  };
  if (date < today.date) return day;

  // A clock that jumps on to a day which is still open had gone back by mistake, and is put right.
  const isPutRight =
    cause !== 'midnight' &&
    [...otherDays.values()].some(
      (other) => other.result === null && other.date > today.date && other.date <= date,
    );
  return {
    ...day,
    ...(today.skipped && !isPutRight && { skipped: false, result: null }),
    // A Wall that only came here from a later date ends with the day.
    blocks: today.blocks.overLimit ? today.blocks : NO_BLOCKS,
    keptUsage: NO_APP_USAGE,
  };
}

/**
 * If the clock is back before the end of its latest jump, takes back what the jump did from `date`
 * on. Returns what remains of the jump.
 */
function undoJump(days: Days, jump: Jump, date: string): Jump | null {
  // A gap found at start-up may be real, so a clock that goes back to before it proves nothing.
  if (date >= jump.to || (date < jump.from && !jump.wasSeen)) return jump;
  for (const day of days.values()) {
    if (day.date < date || day.date < jump.from || day.date > jump.to) continue;
    const isInvented = day.skipped || (day.date === jump.to && day.result === null);
    if (isInvented && !hasStarted(day)) days.delete(day.date);
    else if (isInvented || day.date === jump.from) {
      days.set(day.date, { ...day, skipped: false, result: null });
    }
  }
  return date > jump.from ? { ...jump, to: date } : null;
}

/** The days from today up to `end` that get a result now. */
function endDaysBefore(end: string, days: Days, state: State, now: Moment): Day[] {
  const { today, status, settings, service } = state;
  const { trackingSince } = status;
  if (trackingSince === null) return [];
  // Days before the first day of tracking never end. Otherwise a clock reset to 1970 and back would
  // add 57 years to the streak.
  const isTracked = today.date >= trackingSince;
  // Days that a wrong clock once skipped are judged again when time passes on from an open day.
  const isFromOpenDay = isTracked && days.get(today.date)?.result === null;
  const bootDate = dateOf(later(now, -now.elapsed));
  const terms = termsOf(settings);

  return datesBetween(isTracked ? today.date : trackingSince, end)
    .map((date): Day => days.get(date) ?? { ...emptyDay(date), terms, skipped: true })
    .filter((day) => day.result === null || (day.skipped && isFromOpenDay))
    .map((day) => {
      // Before the boot the phone may have been off, which counts as unused.
      const hadGap = day.skipped ? service !== 'running' && day.date > bootDate : day.trackingOff;
      const ended = {
        ...day,
        keptUsage: NO_APP_USAGE,
        trackingOff: hadGap || !isTrackingOn(state),
      };
      return { ...ended, result: resultOf(ended) };
    });
}

function enterDay(stored: Day, { today, settings }: State, now: Moment): Today {
  const isUnlived = stored.skipped && !hasStarted(stored);
  const day: Day = isUnlived
    ? { ...stored, terms: null, trackingOff: false }
    : { ...stored, borrowedTerms: stored.terms === null && stored.result !== null };
  const resumed = resumeDay(day, settings, now.t);
  // The Wall comes along to an earlier day, but doesn't fail it.
  if (day.date < today.date) return addBlocks(resumed, { ...NO_BLOCKS, apps: today.blocks.apps });
  if (!hasStarted(day)) return { ...day, terms: termsOf(settings) };
  // An open day was left when the clock moved back. Limits saved meanwhile apply as a save would.
  return day.result ? resumed : applyLimits(resumed, settings.limits, settings, now.t);
}
