import type { ReactElement } from 'react';

import { colors } from '@/design/tokens';

import type { DayMark } from '../trends/week';
import { Icon } from '../ui/Icon';

const ICONS = {
  limitReached: { name: 'lock-closed', color: colors.redText },
  trackingOff: { name: 'pause-circle-outline', color: colors.textSoft },
  noRecord: { name: 'remove', color: colors.textSoft },
  allowance: { name: 'square', color: colors.emeraldDim },
} as const;

export function DayMarkIcon({ mark }: { mark: DayMark | 'allowance' }): ReactElement {
  return <Icon {...ICONS[mark]} size={14} />;
}
