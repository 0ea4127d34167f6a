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
      return applyAppEvent(findService(state, 'running', now), input);
    case 'foreground_end':
      return applyAppEvent(passTime(state, now), input);
    case 'tick':
      return passTime(state, now);
    case 'service_off':
      // Only a service that was running can send this.
      return noteService(findService(state, 'running', now), 'off', now);
    case 'catchUp':
      return remindOfMarks(findService(state, input.service, now), now);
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

/** For a `tick` or a `foreground_end`, which Kotlin also sends once the service has stopped. */
function passTime(state: State, now: Moment): State {
  // One that was waiting at start-up is taken to come from the service, unless that was off.
  const showsService = state.clock === null && state.service !== 'off';
  return showsService ? findService(state, 'running', now) : advanceTo(state, now);
}

/** Lets time pass until `now`, when the service is found in the given state. */
function findService(state: State, service: ServiceState, now: Moment): State {
  return noteService(advanceTo(backdate(state, service, now), now), service, now);
}

/** Kotlin sends an event whenever the service starts or stops, so it has not since the last one. */
function backdate(state: State, service: ServiceState, now: Moment): State {
  if (state.service === 'off' && service !== 'running') return state;
  if (state.clock) return noteService(state, service, now);
  return service === 'running' ? state : withService(state, service, now);
}

function noteService(state: State, service: ServiceState, now: Moment): State {
  return noteTrackingGap(withService(state, service, now));
}
