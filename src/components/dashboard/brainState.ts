import { colors, healthColors } from '@/design/tokens';
import { bandOf, healthOf } from '@/services/rules/health';
import { protectionGap, type ProtectionGap } from '@/services/rules/snapshot';
import { useInstalledApps } from '@/stores/installedApps';
import { useSnapshotValue } from '@/stores/tracking';

/** The apps that today's limits bind, less those known to have been uninstalled. */
export function useLimitedApps(): readonly string[] {
  const limited = useSnapshotValue(({ today }) => today.terms.apps);
  const { phase, apps } = useInstalledApps();
  if (phase !== 'ready') return limited;
  return limited.filter((each) => apps.some(({ packageName }) => packageName === each));
}

export function useProtectionGap(): ProtectionGap | 'noneInstalled' | null {
  const isAnyInstalled = useLimitedApps().length > 0;
  return useSnapshotValue(protectionGap) ?? (isAnyInstalled ? null : 'noneInstalled');
}

export function useBrainColor(): string {
  const band = useSnapshotValue(({ today }) => bandOf(healthOf(today)));
  return useProtectionGap() ? colors.control : healthColors[band];
}
