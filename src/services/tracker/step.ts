import type { LaunchableApp, Moment, ServiceState, TrackerEvent } from '@/native/TrackerBridge';

import { applyAppEvent } from './counting';
import { freezeTodayUnlessTracking } from './frozenDays';
import { remindOfMarks } from './reminders';
import { advanceWithService, advanceWithServiceUnknown, recordService } from './serviceState';
import type { State } from './state';
import { startStreakIfReady } from './streakStart';
import { withoutHistory } from '../rules/deletion';
import type { Limits } from '../rules/limits';
import { saveApps, saveLimits } from '../rules/saving';
import { withLabels } from '../rules/settings';
import type { Status } from '../rules/status';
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
      return applyAppEvent(advanceWithService(state, 'running', now), input);
    case 'foreground_end':
      // One follows `service_off` if an app was in front.
      return applyAppEvent(advanceWithServiceUnknown(state, now), input);
    case 'tick':
      return advanceWithServiceUnknown(state, now);
    case 'service_on':
      // Until it connected, it was not running.
      return recordService(advanceWithService(state, 'stalled', now), 'running', now);
    case 'service_stalled':
      return recordService(advanceWithServiceUnknown(state, now), 'stalled', now);
    case 'service_off':
      // Only a service that was running can send this.
      return recordService(advanceWithService(state, 'running', now), 'off', now);
    case 'catchUp':
      return remindOfMarks(advanceWithService(state, input.service, now), now);
    case 'setStatus': {
      const status = { ...state.status, ...input.change };
      return freezeTodayUnlessTracking(startStreakIfReady({ ...state, status }));
    }
    case 'saveApps':
      return startStreakIfReady({ ...state, ...saveApps(state, input.picked, now.t) });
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
