import type { ReactElement } from 'react';
import { G, Line, Text } from 'react-native-svg';

import { colors, typeScale } from '@/design/tokens';
import { formatNumber, t } from '@/i18n';

/** Where a limit that is too high for the scale is drawn, dotted, with room for its label. */
const OFF_SCALE_Y = 16;
const { fontFamily, fontSize } = typeScale.tab;

interface Props {
  /** One for each day of the week. */
  limits: (number | null)[];
  dayWidth: number;
  yOf: (count: number) => number;
}

/** One labelled line for each run of days with the same limit. */
export function LimitLines({ limits, dayWidth, yOf }: Props): (ReactElement | null)[] {
  return limits.map((limit, last) => {
    if (limit === null || limit === limits[last + 1]) return null;
    const first = limits.slice(0, last).findLastIndex((other) => other !== limit) + 1;
    const y = Math.max(OFF_SCALE_Y, yOf(limit));
    const ends = { x1: first * dayWidth, x2: (last + 1) * dayWidth, y1: y, y2: y };
    const dots = y === OFF_SCALE_Y ? '2 3' : undefined;
    const label = first < last ? t('trends.limit', { limit }) : formatNumber(limit);
    const text = { x: ends.x2, y: y - 5, textAnchor: 'end', fontFamily, fontSize } as const;
    return (
      <G key={last} stroke={colors.orange} strokeWidth={2}>
        <Line testID="limit-line" {...ends} strokeDasharray={dots} />
        {/* A halo keeps the label readable where it crosses a bar. */}
        <Text {...text} stroke={colors.card} strokeWidth={4} strokeLinejoin="round">
          {label}
        </Text>
        <Text testID="limit-label" {...text} stroke="none" fill={colors.orange}>
          {label}
        </Text>
      </G>
    );
  });
}
