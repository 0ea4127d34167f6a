import { createStore, type StoreApi } from 'zustand';

import type { LaunchableApp } from '@/native/TrackerBridge';
import { listApps, type ListedApp } from '@/services/apps/appList';
import { pickedApps } from '@/services/rules/settings';
import type { Snapshot } from '@/services/rules/snapshot';

import { readInstalledApps, useInstalledApps } from './installedApps';
import { currentSnapshot, tracker } from './tracking';

interface PickerDraft {
  apps: readonly ListedApp[];
  /** The apps that are switched on, by package. */
  picked: ReadonlyMap<string, LaunchableApp>;
  wasRefused: boolean;
  /** Reads the phone's apps, and follows every later reading until the result is called. */
  followInstalledApps(): () => void;
  toggle(app: LaunchableApp): void;
  /** False if the apps were refused, or a row was switched during the write. */
  save(): Promise<boolean>;
}

export type PickerStore = StoreApi<PickerDraft>;

export function differsFromSaved(snapshot: Snapshot, picked: PickerDraft['picked']): boolean {
  const saved = pickedApps(snapshot.settings);
  return saved.length !== picked.size || saved.some((app) => !picked.has(app.packageName));
}

/** The picked apps under their present names, in the list's order. */
export function pickedRows({ apps, picked }: PickerDraft): ListedApp[] {
  return apps.filter((app) => picked.has(app.packageName));
}

/** One visit to the picker. Each row subscribes for itself, so a toggle re-renders only that row. */
export function createPickerDraft(): PickerStore {
  const { settings, today } = currentSnapshot();
  // Today's apps, so one whose removal waits for tomorrow is among them.
  const todaysApps = [...today.terms.apps, ...today.blocks.apps.keys()];
  const atOpening = settings.apps.filter((app) => todaysApps.includes(app.packageName));
  // Fixed for the visit, so that no row moves when it is toggled.
  const pickedEarlier = new Set(atOpening.map((app) => app.packageName));
  const rowsWith = (picked: Iterable<LaunchableApp>): ListedApp[] => {
    const { phase, apps } = useInstalledApps.getState();
    return phase === 'ready' ? listApps(apps, [...atOpening, ...picked], pickedEarlier) : [];
  };

  return createStore<PickerDraft>((set, get) => ({
    apps: rowsWith([]),
    picked: new Map(pickedApps(settings).map((app) => [app.packageName, app])),
    wasRefused: false,

    followInstalledApps() {
      void readInstalledApps();
      return useInstalledApps.subscribe(() => set({ apps: rowsWith(get().picked.values()) }));
    },

    toggle(app) {
      const picked = new Map(get().picked);
      if (!picked.delete(app.packageName)) picked.set(app.packageName, app);
      set({ picked, wasRefused: false });
    },

    async save() {
      const apps = pickedRows(get());
      set({ wasRefused: apps.length === 0 });
      if (apps.length === 0) return false;
      await tracker.saveApps(apps);
      return !differsFromSaved(currentSnapshot(), get().picked);
    },
  }));
}
