import type { State } from './state';

/** The streak's first day is the first on which a swipe could be counted. */
export function startStreakIfReady(state: State): State {
  const { today, status, service } = state;
  const isReady = service === 'running' && status.consented && today.terms.apps.length > 0;
  if (status.trackingSince !== null || !isReady) return state;
  return { ...state, status: { ...status, trackingSince: today.date } };
}
