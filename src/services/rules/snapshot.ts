import type { LaunchableApp } from '@/native/TrackerBridge';

import type { Records } from './records';
import { canStillFail, isOpen } from './streak';

/** What the screens read. */
export interface Snapshot extends Records {
  wallUnavailable: boolean;
}

export type ProtectionGap = 'trackingOff' | 'noApps' | 'stalled' | 'needsOverlay' | 'wallRefused';

export function isTrackingOn({ status, service }: Records): boolean {
  return status.consented && service !== 'off';
}

/** The most urgent reason why the user is not protected. */
export function protectionGap(snapshot: Snapshot): ProtectionGap | null {
  if (!isTrackingOn(snapshot)) return 'trackingOff';
  if (snapshot.today.terms.apps.length === 0) return 'noApps';
  if (snapshot.service === 'stalled') return 'stalled';
  if (!snapshot.wallUnavailable) return null;
  return snapshot.status.overlayPermission ? 'wallRefused' : 'needsOverlay';
}

/** Whether blocked apps are really being covered. */
export function wallHolds({ service, wallUnavailable }: Snapshot): boolean {
  return service === 'running' && !wallUnavailable;
}

type StreakSetback = 'ended' | 'failed' | 'trackingOff' | 'beforeFirstDay' | 'stalled';

/** Why today won't add to the streak, or null if it is on course to. */
export function streakSetback(records: Records): StreakSetback | null {
  const { today, status, streak, service } = records;
  if (today.blocks.overLimit && canStillFail(records)) {
    return streak.current > 0 ? 'ended' : 'failed';
  }
  if (status.trackingSince === null) return null;
  if (today.date < status.trackingSince) return 'beforeFirstDay';
  if (!today.trackingOff) return null;
  return service === 'stalled' && isOpen(today) ? 'stalled' : 'trackingOff';
}

/** The apps that count today: those picked, and those whose removal waits for tomorrow. */
export function monitoredApps({ settings, today }: Snapshot): LaunchableApp[] {
  return settings.apps.filter(
    ({ packageName }) =>
      today.terms.apps.includes(packageName) || today.blocks.apps.has(packageName),
  );
}
