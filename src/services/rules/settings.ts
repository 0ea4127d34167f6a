import type { LaunchableApp } from '@/native/TrackerBridge';

import { DEFAULT_LIMITS, type Limits } from './limits';
import { namesakesAmong } from '../apps/appNames';

// `Pick` makes it a plain object type. Storage writes it as a row, which an interface can't be.
type MonitoredApp = Pick<LaunchableApp, 'packageName' | 'label'> & {
  enabled: boolean;
  /** When it was last switched on. */
  addedAt: number;
};

/** What the user last saved. Each new day starts with these as its terms. */
export interface Settings {
  /** Every app ever picked, oldest first, so that the history keeps its names. */
  apps: readonly MonitoredApp[];
  limits: Limits;
  limitsSavedAt: number | null;
}

export const NEW_SETTINGS: Settings = { apps: [], limits: DEFAULT_LIMITS, limitsSavedAt: null };

export function pickedApps({ apps }: Settings): MonitoredApp[] {
  return apps.filter((app) => app.enabled);
}

export function pickedPackages(settings: Settings): string[] {
  return pickedApps(settings).map((app) => app.packageName);
}

/** The apps that were picked after the limits were last saved. */
export function newlyPickedPackages({ apps, limitsSavedAt }: Settings): string[] {
  return apps
    .filter((app) => app.enabled && app.addedAt > (limitsSavedAt ?? -Infinity))
    .map((app) => app.packageName);
}

export function labelOf({ apps }: Settings, packageName: string): string {
  return apps.find((app) => app.packageName === packageName)?.label ?? packageName;
}

export type AppNamer = (packageName: string) => string;

/** Names apps that are shown together. Two with the same name get their packages beside it. */
export function appNamer(settings: Settings, shown: readonly string[]): AppNamer {
  const namesakes = namesakesAmong(settings.apps.filter((app) => shown.includes(app.packageName)));
  return (app) => labelOf(settings, app) + (namesakes.has(app) ? ` (${app})` : '');
}

export function withApps(
  settings: Settings,
  picked: readonly LaunchableApp[],
  now: number,
): Settings {
  const apps = new Map(settings.apps.map((app) => [app.packageName, { ...app, enabled: false }]));
  // After the last save of the limits, whatever the clock says, so that a new pick is known as one.
  const pickedAt = Math.max(now, (settings.limitsSavedAt ?? -Infinity) + 1);
  for (const { packageName, label } of picked) {
    const known = settings.apps.find((app) => app.packageName === packageName);
    const addedAt = known?.enabled ? known.addedAt : pickedAt;
    apps.set(packageName, { packageName, label, enabled: true, addedAt });
  }
  return { ...settings, apps: [...apps.values()] };
}

/** Returns the same settings if no app has been renamed. */
export function withLabels(settings: Settings, installed: readonly LaunchableApp[]): Settings {
  const labels = new Map(installed.map((app) => [app.packageName, app.label]));
  const apps = settings.apps.map((app) => ({
    ...app,
    label: labels.get(app.packageName) ?? app.label,
  }));
  const isSame = apps.every((app, index) => app.label === settings.apps[index]?.label);
  return isSame ? settings : { ...settings, apps };
}
