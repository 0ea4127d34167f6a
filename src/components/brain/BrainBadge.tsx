import type { ReactElement } from 'react';

import { colors } from '@/design/tokens';

import { GlowingBrain } from './GlowingBrain';

export function BrainBadge(): ReactElement {
  return <GlowingBrain color={colors.emerald} size={76} />;
}
