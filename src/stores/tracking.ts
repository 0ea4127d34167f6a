import { AppState } from 'react-native';
import { create } from 'zustand';

import { bridge } from '@/native/bridge';
import type { Snapshot } from '@/services/rules/snapshot';
import { expoDatabaseFile } from '@/services/storage/expoDatabaseFile';
import { Tracker, type PublishedState } from '@/services/tracker/Tracker';

export const useTracking = create<PublishedState>(() => ({ snapshot: null, storageProblem: null }));

export const tracker = new Tracker(bridge, expoDatabaseFile, updateScreens);

/**
 * Our screens stay mounted behind other apps. Each swipe there would render them, and React Native
 * would queue every change until the user came back.
 */
function updateScreens(): void {
  if (AppState.currentState !== 'background') useTracking.setState(tracker.state);
}

AppState.addEventListener('change', updateScreens);

function snapshotOf({ snapshot }: PublishedState): Snapshot {
  if (!snapshot) throw new Error('Screens are shown only once the database has been read');
  return snapshot;
}

export function useSnapshot(): Snapshot {
  return useTracking(snapshotOf);
}

/** Re-renders only when the chosen value changes. */
export function useSnapshotValue<Value>(select: (snapshot: Snapshot) => Value): Value {
  return useTracking((state) => select(snapshotOf(state)));
}

/** From the tracker itself, since the store lags until Android says that we are in front. */
export function currentSnapshot(): Snapshot {
  return snapshotOf(tracker.state);
}
