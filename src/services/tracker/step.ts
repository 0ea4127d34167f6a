import type { LaunchableApp, Moment, TrackerEvent } from '@/native/TrackerBridge';

import { advanceTo } from './clock';
import { applyAppEvent } from './counting';
import { remindOfMarks } from './reminders';
import type { State } from './state';
import { noteTrackingGap, withService } from './trackingGaps';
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
  | { type: 'catchUp'; service: ServiceState };

/** The state after one event from the phone, or one command given at a moment. It is pure. */
export function step(state: State, input: TrackerEvent | (Command & Moment)): State {
  const now: Moment = input;
  switch (input.type) {
    case 'swipe':
    case 'foreground_start':
    case 'foreground_end':
      return applyAppEvent(findService(state, 'running', now), input);
    case 'tick': {
      // A tick that was waiting at start-up shows that the service was running by then.
      const showsService = state.clock === null && state.service !== 'off';
      return showsService ? findService(state, 'running', now) : advanceTo(state, now);
    }
    case 'service_off':
      return findService(state, 'off', now);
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
  }
}

function catchUp(state: State, service: ServiceState, now: Moment): State {
  // When the service stopped is unknown, so note it first: the days that close now are then frozen.
  const hasStopped = state.service !== 'off' && service !== 'running';
  return findService(hasStopped ? withService(state, service, now) : state, service, now);
}

/** Lets time pass until `now`, and then notes what the service is doing. */
function findService(state: State, service: ServiceState, now: Moment): State {
  return noteTrackingGap(withService(advanceTo(state, now), service, now));
}
