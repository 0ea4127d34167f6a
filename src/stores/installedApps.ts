import { create } from 'zustand';

import { bridge } from '@/native/bridge';
import type { LaunchableApp } from '@/native/TrackerBridge';
import { cleanLabel } from '@/services/apps/appNames';

import { tracker, useTracking } from './tracking';

interface InstalledApps {
  /** Once a list is known it stays `ready`, even if a later reading fails. */
  phase: 'unread' | 'loading' | 'failed' | 'ready';
  apps: readonly LaunchableApp[];
}

/** The apps on the phone, as last read. */
export const useInstalledApps = create<InstalledApps>(() => ({ phase: 'unread', apps: [] }));

let latestRead = 0;

/** Reads the phone's apps, and updates the stored names of those ever picked. */
export async function readInstalledApps(): Promise<void> {
  const read = ++latestRead;
  const isKnown = useInstalledApps.getState().phase === 'ready';
  if (!isKnown) useInstalledApps.setState({ phase: 'loading' });
  const listed = await bridge.listLaunchableApps().catch(() => null);
  if (read !== latestRead) return;
  if (!listed) return useInstalledApps.setState({ phase: isKnown ? 'ready' : 'failed' });

  const apps = listed.map((app) => ({ packageName: app.packageName, label: cleanLabel(app) }));
  useInstalledApps.setState({ phase: 'ready', apps });
  await tracker.renameApps(apps);
}

/** For when the app is opened. No screen needs the list before the first visit to the picker. */
export function refreshInstalledApps(): void {
  const hasPickedApps = Boolean(useTracking.getState().snapshot?.settings.apps.length);
  if (hasPickedApps || useInstalledApps.getState().phase !== 'unread') void readInstalledApps();
}

/** Every app counts as installed until a list without it has been read. */
export function useIsInstalled(): (packageName: string) => boolean {
  const { phase, apps } = useInstalledApps();
  return (packageName) => phase !== 'ready' || apps.some((app) => app.packageName === packageName);
}
