import { isTrackingOn } from '@/services/rules/protection';
import type { Snapshot } from '@/services/rules/snapshot';

export const SETUP_STEPS = ['disclosure', 'overlay', 'picker', 'limits'] as const;

export type SetupStep = (typeof SETUP_STEPS)[number];

const IS_DONE: Record<SetupStep, (snapshot: Snapshot) => boolean> = {
  disclosure: isTrackingOn,
  overlay: ({ status }) => status.overlayPermission || status.overlaySkipped,
  picker: ({ settings }) => settings.apps.some((app) => app.enabled),
  limits: ({ settings }) => settings.limitsSavedAt !== null,
};

/** The first set-up passes through every step, as Back does. Later, only the missing ones are shown. */
export function stepsAfter(snapshot: Snapshot, step: SetupStep): SetupStep[] {
  const ahead = SETUP_STEPS.slice(SETUP_STEPS.indexOf(step) + 1);
  return ahead.filter((next) => isFirstSetup(snapshot) || !IS_DONE[next](snapshot));
}

/** An unfinished first set-up resumes, unless "Not now" has left tracking off. */
export function stepAtLaunch(snapshot: Snapshot): SetupStep | undefined {
  const isUnderWay = isFirstSetup(snapshot) && isTrackingOn(snapshot);
  if (snapshot.status.onboardingDone && !isUnderWay) return undefined;
  return SETUP_STEPS.find((step) => !IS_DONE[step](snapshot));
}

export function isFirstSetup(snapshot: Snapshot): boolean {
  return !IS_DONE.limits(snapshot);
}

/** Where Back leads from a step that the app was started on, and so has no screen beneath it. */
export function screenBefore(snapshot: Snapshot, step: SetupStep): SetupStep | 'dashboard' | null {
  const previous = SETUP_STEPS[SETUP_STEPS.indexOf(step) - 1];
  if (previous && isFirstSetup(snapshot)) return previous;
  return snapshot.status.onboardingDone ? 'dashboard' : null;
}
