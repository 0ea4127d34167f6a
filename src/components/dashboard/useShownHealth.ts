import { useEffect } from 'react';
import { useReducedMotion } from 'react-native-reanimated';
import { create } from 'zustand';

import { useIsInView } from '../shell/useIsInView';

/** With the brain's last fade, the whole change takes under a second. */
const COUNT_MS = 650;

/** Outside the component, because Android may destroy the screen while the user is in another app. */
const useLastShown = create<{ date: string; health: number } | null>(() => null);

/** Stands still while the Dashboard is out of view, and then counts its way to the real health. */
export function useShownHealth(date: string, health: number): number {
  const isInView = useIsInView();
  const isMotionReduced = useReducedMotion();
  useEffect(() => {
    if (!isInView) return;
    const last = (isMotionReduced ? null : useLastShown.getState()) ?? { date, health };
    const from = last.date === date ? last.health : 100;
    const startedAt = performance.now();
    let frame = 0;
    const count = (): void => {
      const progress = Math.min(1, (performance.now() - startedAt) / COUNT_MS);
      const shown = Math.floor(from + (health - from) * progress);
      useLastShown.setState({ date, health: shown });
      if (shown !== health) frame = requestAnimationFrame(count);
    };
    count();
    return () => cancelAnimationFrame(frame);
  }, [date, health, isInView, isMotionReduced]);
  return useLastShown((last) => last?.health ?? health);
}
