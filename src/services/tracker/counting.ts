import type { AppEvent, Moment } from '@/native/TrackerBridge';

import { noteMark, wasRemindedLately } from './reminders';
import type { State } from './state';
import { enforceLimits } from '../rules/blocks';
import { addUsage, type Usage } from '../rules/day';
import { hasReachedMark, isNearlyUsedUp } from '../rules/reminderMarks';
import { bufferEvent } from '../storage/eventBuffer';

const DEBOUNCE_MS = 400;

export function applyAppEvent(state: State, event: AppEvent): State {
  const { type, packageName, elapsed } = event;
  if (type === 'swipe') return countSwipe(state, event);
  const isInFront = state.front?.packageName === packageName;
  if (isInFront === (type === 'foreground_start')) return state;
  const next = { ...state, front: isInFront ? null : { packageName, since: elapsed } };
  if (!isRecorded(state, packageName)) return next;
  const logged = { ...next, events: bufferEvent(state.events, event) };
  if (isInFront || wasRemindedLately(state, event)) return logged;
  return isNearlyUsedUp(state.today, packageName) ? noteMark(logged, packageName, event) : logged;
}

/** The app whose minutes are running. */
export function timedApp(state: State): State['front'] {
  const { front, today } = state;
  if (!front || today.blocks.apps.has(front.packageName)) return null;
  return isRecorded(state, front.packageName) ? front : null;
}

/** Moves the state's clock on within one day, and counts the time if an app is in use. */
export function countTimeUntil(state: State, now: Moment): State {
  const app = timedApp(state);
  const foregroundMs = now.elapsed - (state.clock ?? now).elapsed;
  const next = { ...state, clock: now };
  if (!app || foregroundMs === 0) return next;
  return count(next, app.packageName, { swipes: 0, foregroundMs }, now);
}

function countSwipe(state: State, event: AppEvent): State {
  const { packageName, elapsed } = event;
  const sinceLast = elapsed - (state.lastSwipeAt.get(packageName) ?? -Infinity);
  if (!isRecorded(state, packageName) || sinceLast < DEBOUNCE_MS) return state;
  const lastSwipeAt = new Map(state.lastSwipeAt).set(packageName, elapsed);
  const next = { ...state, lastSwipeAt, events: bufferEvent(state.events, event) };
  return count(next, packageName, { swipes: 1, foregroundMs: 0 }, event);
}

function count(state: State, packageName: string, used: Usage, now: Moment): State {
  const usage = addUsage(state.today.usage, [[packageName, used]]);
  const today = enforceLimits({ ...state.today, usage }, now.t);
  const next = { ...state, today };
  return hasReachedMark(state.today, today, packageName) ? noteMark(next, packageName, now) : next;
}

function isRecorded({ status, today }: State, packageName: string): boolean {
  return status.consented && today.terms.apps.includes(packageName);
}
