import { needsMinutesLimit } from '@/services/apps/knownApps';
import type { Today } from '@/services/rules/day';
import { hasMinutesLimit } from '@/services/rules/limits';
import { protectionGap, type ProtectionGap } from '@/services/rules/protection';
import { newlyPickedPackages } from '@/services/rules/settings';
import { useIsInstalled } from '@/stores/installedApps';
import { useSnapshot, useSnapshotValue } from '@/stores/tracking';

/** The apps that today's limits bind, less those known to have been uninstalled. */
export function useLimitedApps(): readonly string[] {
  const isInstalled = useIsInstalled();
  return useSnapshotValue(({ today }) => today.terms.apps).filter(isInstalled);
}

export function useProtectionGap(): ProtectionGap | 'noneInstalled' | null {
  const isAnyInstalled = useLimitedApps().length > 0;
  return useSnapshotValue(protectionGap) ?? (isAnyInstalled ? null : 'noneInstalled');
}

/** Once Limits has been saved, having no limit is the user's choice, and needs no banner. */
export function useNewUnlimitedApp(): string | undefined {
  const { today, settings } = useSnapshot();
  const newlyPicked = newlyPickedPackages(settings);
  return useLimitedApps().find((app) => isUnlimited(today, app) && newlyPicked.includes(app));
}

/** The app is known to report no swipes, and nothing else will stop it today. */
export function isUnlimited(today: Today, packageName: string): boolean {
  const isStopped =
    hasMinutesLimit(today.terms.limits, packageName) || today.blocks.apps.has(packageName);
  return needsMinutesLimit(packageName) && !isStopped;
}
