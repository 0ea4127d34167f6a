import type { LaunchableApp } from '@/native/TrackerBridge';

import type { Records } from './records';

/** What the screens read. */
export interface Snapshot extends Records {
  wallUnavailable: boolean;
}

/** The apps that count today: those picked, and those whose removal waits for tomorrow. */
export function monitoredApps({ settings, today }: Snapshot): LaunchableApp[] {
  return settings.apps.filter(
    ({ packageName }) =>
      today.terms.apps.includes(packageName) || today.blocks.apps.has(packageName),
  );
}
