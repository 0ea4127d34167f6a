import { LinearGradient } from 'expo-linear-gradient';
import type { ReactElement } from 'react';

import { BRAIN_CRACKS, BRAIN_SHAPES, BRAIN_SHARE_OF_GLOW } from '@/design/brain';
import { radius } from '@/design/tokens';

import { BrainDrawing } from './BrainDrawing';

interface Props {
  color: string;
  cracks?: number;
  size: number;
}

/** The twin of Android's layout/brain.xml. */
export function GlowingBrain({ color, cracks = 0, size }: Props): ReactElement {
  const shapes = [...BRAIN_SHAPES, ...BRAIN_CRACKS.slice(0, cracks).flat()];
  const padding = (size * (1 - BRAIN_SHARE_OF_GLOW)) / 2;
  return (
    <LinearGradient
      aria-hidden
      colors={[`${color}40`, `${color}0A`]}
      style={{ width: size, height: size, padding, borderRadius: radius.pill }}
    >
      <BrainDrawing shapes={shapes} color={color} />
    </LinearGradient>
  );
}
