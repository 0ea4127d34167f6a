import { useEffect } from 'react';
import { create } from 'zustand';

import { bridge } from '@/native/bridge';

/** Image URIs by package. */
const useIcons = create<ReadonlyMap<string, string>>(() => new Map());
const loading = new Set<string>();

async function loadIcon(packageName: string): Promise<void> {
  if (useIcons.getState().has(packageName) || loading.has(packageName)) return;
  loading.add(packageName);
  const uri = await bridge.loadIcon(packageName).catch(() => null);
  loading.delete(packageName);
  if (uri) useIcons.setState((icons) => new Map(icons).set(packageName, uri), true);
}

/** Undefined while the icon loads, and where there is none. */
export function useAppIcon(packageName: string): string | undefined {
  useEffect(() => void loadIcon(packageName), [packageName]);
  return useIcons((icons) => icons.get(packageName));
}

/** The runtime outlives the screens, and should not hold hundreds of pictures for nobody. */
export function forgetAppIcons(): void {
  useIcons.setState(new Map(), true);
}
