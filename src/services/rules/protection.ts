import type { Records } from './records';
import type { Snapshot } from './snapshot';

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
