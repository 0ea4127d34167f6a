import { dateOf, later, MINUTE_MS, msUntilMidnight } from '@/native/localTime';
import type { Moment } from '@/native/TrackerBridge';

import { countTimeUntil, timedApp } from './counting';
import type { State } from './state';
import { addBlocks } from '../rules/blocks';
import { addDays, datesBetween } from '../rules/calendar';
import { emptyDay, hasStarted, NO_APP_USAGE, NO_BLOCKS, type Day, type Today } from '../rules/day';
import { limitUsage } from '../rules/limitUsage';
import { livedDay } from '../rules/records';
import { nextMark } from '../rules/reminderMarks';
import { expireDays, eventCutoff } from '../rules/retention';
import { isTrackingOn } from '../rules/snapshot';
import { streakOf } from '../rules/streak';
import { applyLimits, resumeDay, termsOf } from '../rules/terms';

/** The most foreground time that a killed process can lose. */
const CHECKPOINT_MS = 15_000;

/** Lets time pass until `now`, with any change of date on the way. */
export function advanceTo(start: State, now: Moment): State {
  if (!start.clock) return { ...changeDate(start, dateOf(now), now), clock: now };
  // An event stamped before the last reading of the clock is merely late.
  if (now.elapsed < start.clock.elapsed) return start;
  const date = dateOf(now);
  let state = start;
  // Time that really passed is split at its midnights. Any change of date after that is a jump.
  while (state.clock && state.today.date < date) {
    const midnight = later(state.clock, msUntilMidnight(state.clock));
    if (midnight.elapsed > now.elapsed) break;
    state = changeDate(countTimeUntil(state, midnight), dateOf(midnight), midnight);
  }
  return changeDate(countTimeUntil(state, now), date, now);
}

export function changeDate(state: State, date: string, now: Moment): State {
  const previous = state.today;
  if (date === previous.date) return state;
  const otherDays = new Map(state.otherDays).set(previous.date, previous);
  const put = (day: Day): unknown => otherDays.set(day.date, day);
  const isNextDay = date === addDays(previous.date, 1);
  const isLater = date > previous.date;
  if (isLater) endDaysBefore(state, date, now).forEach(put);
  // Only on an ordinary midnight, so that a clock that jumps ahead can't erase the history.
  if (isNextDay) expireDays([...otherDays.values()], date).forEach(put);
  otherDays.delete(date);
  return {
    ...state,
    today: isLater ? enterLaterDay(state, date, now) : enterEarlierDay(state, date, now),
    otherDays,
    newMarks: [],
    streak: streakOf(otherDays.values(), date),
    status: state.service === 'running' ? { ...state.status, lastHeardOn: date } : state.status,
    eventCutoff: isNextDay ? eventCutoff(now.t) : state.eventCutoff,
  };
}

/** When the tracker must next run, on the elapsed clock. */
export function nextWake(state: State, now: Moment): number {
  const waits = [msUntilMidnight(now)];
  const app = timedApp(state);
  if (app) {
    // Checkpoints are counted from the app's arrival, so that a swipe needs no new wake-up.
    waits.push(CHECKPOINT_MS - ((now.elapsed - app.since) % CHECKPOINT_MS));
    const { minutes } = limitUsage(state.today);
    waits.push(Math.round((nextMark(minutes) - minutes.used) * MINUTE_MS));
  }
  return now.elapsed + Math.max(1, Math.min(...waits));
}

/** The days from today up to `end`, as they are once they have ended. */
function endDaysBefore(state: State, end: string, now: Moment): Day[] {
  const { today, status, settings, service } = state;
  // A Wall that only came here from a later date ends with the day.
  const blocks = today.blocks.overLimit ? today.blocks : NO_BLOCKS;
  const ended = { ...today, blocks, keptUsage: NO_APP_USAGE };
  if (status.trackingSince === null) return [ended];

  // Days before the first day of tracking are never closed. Otherwise a clock reset to 1970 and
  // back would add 57 years to the streak.
  const first = today.date > status.trackingSince ? today.date : status.trackingSince;
  const terms = termsOf(settings);
  const bootDate = dateOf(later(now, -now.elapsed));
  // At start-up these days have really passed, whatever a clock that ran ahead once made of them.
  const havePassed = state.clock === null && !today.closed && today.date === first;
  const closed = datesBetween(first, end).map((date) => {
    const known = date === today.date ? ended : state.otherDays.get(date);
    const day =
      known && !(known.skipped && havePassed) ? known : { ...emptyDay(date), terms, skipped: true };
    if (day.closed) return day;
    // Before the boot the phone may have been off, which counts as unused.
    const neverRan = service !== 'running' && date > bootDate && date > (status.lastHeardOn ?? '');
    const trackingOff = day.trackingOff || !isTrackingOn(state) || neverRan;
    return { ...day, keptUsage: NO_APP_USAGE, closed: true, trackingOff };
  });
  return [ended, ...closed];
}

function enterLaterDay(state: State, date: string, now: Moment): Today {
  const { settings } = state;
  const day = livedDay(state, date);
  if (!hasStarted(day)) return { ...day, terms: termsOf(settings) };
  const today = resumeDay(day, settings, now.t);
  // An open day was left when the clock moved back. Limits saved meanwhile apply as a save would.
  return day.closed ? today : applyLimits(today, settings.limits, settings, now.t);
}

/** The Wall comes along, but doesn't fail the earlier day. */
function enterEarlierDay(state: State, date: string, now: Moment): Today {
  const today = resumeDay(livedDay(state, date), state.settings, now.t);
  return addBlocks(today, { ...NO_BLOCKS, apps: state.today.blocks.apps });
}
