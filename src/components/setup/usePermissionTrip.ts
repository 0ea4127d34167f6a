import { useIsFocused } from 'expo-router';
import { useRef, useState } from 'react';

import { isTrackingOn } from '@/services/rules/protection';
import type { Snapshot } from '@/services/rules/snapshot';
import { systemPages } from '@/stores/systemPages';
import { currentSnapshot, tracker, useSnapshotValue } from '@/stores/tracking';

import { useOnReturn } from '../shell/useOnReturn';

const PERMISSIONS = {
  disclosure: { isGranted: isTrackingOn, openSettings: systemPages.accessibility },
  overlay: {
    isGranted: ({ status }: Snapshot) => status.overlayPermission,
    openSettings: systemPages.overlay,
  },
};

interface PermissionTrip {
  isGranted: boolean;
  /** The user came back from system settings without granting it. */
  isStillOff: boolean;
  /** Opens system settings, or goes straight on if there is nothing to grant. */
  request: () => void;
}

/** A trip to system settings. The permission is checked at every return, until it is granted. */
export function usePermissionTrip(
  step: keyof typeof PERMISSIONS,
  goOn: () => void,
): PermissionTrip {
  const permission = PERMISSIONS[step];
  const isFocused = useIsFocused();
  const isGranted = useSnapshotValue(permission.isGranted);
  const [wasRefused, setRefused] = useState(false);
  // False for someone who came back to reread a finished step, so that a return leaves them there.
  const isAwaited = useRef(false);

  const finishIfGranted = (): boolean => {
    void tracker.refresh();
    if (!permission.isGranted(currentSnapshot())) return false;
    isAwaited.current = false;
    goOn();
    return true;
  };

  useOnReturn(() => {
    if (isFocused && isAwaited.current && !finishIfGranted()) setRefused(true);
  });

  const request = (): void => {
    if (finishIfGranted()) return;
    isAwaited.current = true;
    // Android Go has no overlay page to open.
    permission.openSettings().catch(() => setRefused(true));
  };
  return { isGranted, isStillOff: wasRefused && !isGranted, request };
}
