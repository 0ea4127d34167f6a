import { useEffect, useRef, type Ref } from 'react';
import type { ScrollView } from 'react-native';

import { useTracking } from '@/stores/tracking';

import { useNewUnlimitedApp, useProtectionGap } from './protection';
import { useIsInView } from '../shell/useIsInView';

/** Banners are at the top, where a Dashboard that was left scrolled down would hide them. */
export function useScrollToBanner(): Ref<ScrollView> {
  const scroll = useRef<ScrollView>(null);
  const isInView = useIsInView();
  const gap = useProtectionGap();
  const unlimitedApp = useNewUnlimitedApp();
  const storageProblem = useTracking((state) => state.storageProblem);
  useEffect(() => {
    if (isInView && (gap || unlimitedApp || storageProblem)) scroll.current?.scrollTo({ y: 0 });
  }, [isInView, gap, unlimitedApp, storageProblem]);
  return scroll;
}
