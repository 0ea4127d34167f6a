import { dateOf } from '@/native/localTime';
import type { LaunchableApp, Moment, TrackerEvent } from '@/native/TrackerBridge';

import { advanceTo, changeDate } from './clock';
import { applyAppEvent } from './counting';
import { remindOfMarks } from './reminders';
import type { State } from './state';
import { addBlocks, enforceLimits } from '../rules/blocks';
import type { Blocks } from '../rules/day';
import { withoutHistory } from '../rules/deletion';
import { EMPTY_LOG } from '../rules/eventLog';
import type { Limits } from '../rules/limits';
import { saveApps, saveLimits } from '../rules/saving';
import { withLabels } from '../rules/settings';
import { isTrackingOn } from '../rules/snapshot';
import type { ServiceState, Status } from '../rules/status';

export type Command =
  | { type: 'setStatus'; change: Partial<Status> }
  | { type: 'saveApps'; picked: readonly LaunchableApp[] }
  | { type: 'renameApps'; installed: readonly LaunchableApp[] }
  | { type: 'saveLimits'; limits: Limits }
  | { type: 'deleteHistory' }
  | { type: 'restoreWall'; date: string; blocks: Blocks }
  | { type: 'catchUp'; service: ServiceState };

/** The state after one event from the phone, or one command given at a moment. It is pure. */
export function step(state: State, input: TrackerEvent | (Command & Moment)): State {
  const now: Moment = input;
  switch (input.type) {
    case 'swipe':
    case 'foreground_start':
    case 'foreground_end':
      return applyAppEvent(advanceTo(state, now), input);
    case 'tick':
      return advanceTo(state, now);
    case 'service_off':
      return updateTracking(advanceTo(state, now), { service: 'off' });
    case 'catchUp':
      return remindOfMarks(catchUp(state, input.service, now), now);
    case 'setStatus':
      return updateTracking(state, { status: { ...state.status, ...input.change } });
    case 'saveApps':
      return updateTracking(state, saveApps(state, input.picked, now.t));
    case 'renameApps':
      return { ...state, settings: withLabels(state.settings, input.installed) };
    case 'saveLimits':
      return {
        ...state,
        ...saveLimits(state, input.limits, now.t),
        status: { ...state.status, onboardingDone: true },
      };
    case 'deleteHistory':
      return {
        ...state,
        ...withoutHistory(state),
        log: EMPTY_LOG,
        deletionsSinceStart: state.deletionsSinceStart + 1,
      };
    case 'restoreWall':
      return restoreWall(state, input.date, input.blocks, now);
  }
}

function catchUp(state: State, service: ServiceState, now: Moment): State {
  // When the service stopped is unknown, so note it first: the days that close now are then frozen.
  const hasStopped = state.service !== 'off' && service !== 'running';
  const before = hasStopped ? updateTracking(state, { service }) : state;
  return updateTracking(advanceTo(before, now), { service });
}

/** Makes a change that may turn tracking on or off, and notes what that means for the streak. */
function updateTracking(state: State, change: Partial<State>): State {
  const next = { ...state, ...change };
  const { today, status } = next;
  const isToggled = isTrackingOn(state) !== isTrackingOn(next);
  if (isToggled && status.trackingSince !== null && !today.closed) {
    next.today = { ...today, trackingOff: true };
  }
  if (next.service !== 'running') return next;
  const isCounting = status.consented && today.terms.apps.length > 0;
  const trackingSince = status.trackingSince ?? (isCounting ? today.date : null);
  if (status.lastHeardOn === today.date && status.trackingSince === trackingSince) return next;
  return { ...next, status: { ...status, lastHeardOn: today.date, trackingSince } };
}

/** Takes in the phone's stored order, which the database lacks if the process died before a commit. */
function restoreWall(state: State, date: string, blocks: Blocks, now: Moment): State {
  const isOutdated = date < state.today.date && date < dateOf(now);
  if (isOutdated) return state;
  const next = changeDate(state, date, now);
  const today = addBlocks(next.today, blocks);
  return { ...next, today: blocks.overLimit ? enforceLimits(today, now.t) : today };
}
