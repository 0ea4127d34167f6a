import { dateOf } from '@/native/localTime';
import type { LaunchableApp, Moment, TrackerEvent } from '@/native/TrackerBridge';

import { advanceTo } from './clock';
import { applyAppEvent } from './counting';
import { changeDate } from './dateChange';
import { remindOfMarks } from './reminders';
import type { State } from './state';
import { noteTrackingGap, withService } from './trackingGaps';
import { addBlocks, enforceLimits } from '../rules/blocks';
import type { Blocks } from '../rules/day';
import { withoutHistory } from '../rules/deletion';
import type { Limits } from '../rules/limits';
import { saveApps, saveLimits } from '../rules/saving';
import { withLabels } from '../rules/settings';
import type { ServiceState, Status } from '../rules/status';
import { EMPTY_BUFFER } from '../storage/eventBuffer';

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
      return applyAppEvent(findService(advanceTo(state, now), 'running', now), input);
    case 'tick': {
      // At start-up, a tick that has waited shows that the service was holding the queue by then.
      const isUnknown = state.service === 'stalled' && !state.stall;
      return isUnknown ? findService(advanceTo(state, now), 'running', now) : advanceTo(state, now);
    }
    case 'service_off':
      return findService(advanceTo(state, now), 'off', now);
    case 'catchUp':
      return remindOfMarks(catchUp(state, input.service, now), now);
    case 'setStatus':
      return noteTrackingGap({ ...state, status: { ...state.status, ...input.change } });
    case 'saveApps':
      return noteTrackingGap({ ...state, ...saveApps(state, input.picked, now.t) });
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
        events: EMPTY_BUFFER,
        deletionsSinceStart: state.deletionsSinceStart + 1,
      };
    case 'restoreWall':
      return restoreWall(state, input.date, input.blocks, now);
  }
}

function catchUp(state: State, service: ServiceState, now: Moment): State {
  // When the service stopped is unknown, so note it first: the days that close now are then frozen.
  const hasStopped = state.service !== 'off' && service !== 'running';
  const before = hasStopped ? withService(state, service, now) : state;
  return findService(advanceTo(before, now), service, now);
}

function findService(state: State, service: ServiceState, now: Moment): State {
  return noteTrackingGap(withService(state, service, now));
}

/** Takes in the phone's stored order, which the database lacks if the process died before a commit. */
function restoreWall(state: State, date: string, blocks: Blocks, now: Moment): State {
  const isOutdated = date < state.today.date && date < dateOf(now);
  if (isOutdated) return state;
  const next = changeDate(state, date, 'startUp', now);
  const today = addBlocks(next.today, blocks);
  return { ...next, today: blocks.overLimit ? enforceLimits(today, now.t) : today };
}
