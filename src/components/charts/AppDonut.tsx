import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Circle } from 'react-native-svg';

import { radius, space } from '@/design/tokens';
import { t } from '@/i18n';
import { sumUsage, wholeMinutes, type Usage } from '@/services/rules/day';
import type { Unit } from '@/services/rules/limitUsage';

import { formatDuration } from './duration';
import { wholePercents } from './percents';
import { AppText } from '../ui/AppText';
import { Card } from '../ui/Card';
import { layout } from '../ui/layout';

const SIZE = 160;
const THICKNESS = 26;
const RADIUS = (SIZE - THICKNESS) / 2;
const CIRCUMFERENCE = 2 * Math.PI * RADIUS;
const FIELDS = { swipes: 'swipes', minutes: 'foregroundMs' } as const;

export interface Slice extends Usage {
  name: string;
  color: string;
}

interface Props {
  slices: Slice[];
  unit: Unit;
}

/** The apps' shares, largest first. There is no card if every share is 0. */
export function AppDonut({ slices, unit }: Props): ReactElement | null {
  const field = FIELDS[unit];
  const shown = slices.filter((slice) => slice[field] > 0).sort((a, b) => b[field] - a[field]);
  if (shown.length === 0) return null;
  const percents = wholePercents(shown.map((slice) => slice[field]));
  return (
    <Card title={t('trends.byApp')}>
      <Ring slices={shown} unit={unit} />
      {shown.map((slice, index) => (
        <View key={slice.name} accessible role="group" style={layout.row}>
          <View style={[styles.swatch, { backgroundColor: slice.color }]} />
          <View style={[layout.fill, styles.entry]}>
            <AppText style={styles.name}>{slice.name}</AppText>
            <AppText variant="strong">
              {t('trends.share', {
                amount: amountOf(slice, unit),
                percent: percents[index] || '<1',
              })}
            </AppText>
          </View>
        </View>
      ))}
    </Card>
  );
}

function amountOf(usage: Usage, unit: Unit): string {
  if (unit === 'swipes') return t('units.swipes', { count: usage.swipes });
  return wholeMinutes(usage) > 0 ? formatDuration(wholeMinutes(usage)) : `<${formatDuration(1)}`;
}

function Ring({ slices, unit }: Props): ReactElement {
  const field = FIELDS[unit];
  const total = sumUsage(slices)[field];
  const spoken = slices.map((slice) => `${slice.name}: ${amountOf(slice, unit)}`).join(', ');
  const startAngle = (index: number): number =>
    (360 * sumUsage(slices.slice(0, index))[field]) / total - 90;
  return (
    <View
      accessible
      role="img"
      aria-label={t('trends.donutSpoken', { unit: t(`trends.units.${unit}`), apps: spoken })}
      style={styles.ring}
    >
      <Svg width={SIZE} height={SIZE}>
        {slices.map(({ name, color, [field]: size }, index) => (
          <Circle
            key={name}
            testID="app-slice"
            cx={SIZE / 2}
            cy={SIZE / 2}
            r={RADIUS}
            fill="none"
            stroke={color}
            strokeWidth={THICKNESS}
            strokeDasharray={[(CIRCUMFERENCE * size) / total, CIRCUMFERENCE]}
            transform={`rotate(${startAngle(index)} ${SIZE / 2} ${SIZE / 2})`}
          />
        ))}
      </Svg>
    </View>
  );
}

const styles = StyleSheet.create({
  ring: { alignSelf: 'center' },
  swatch: { width: 12, height: 12, borderRadius: radius.pill },
  // The share drops below a long name, which would otherwise break inside a word.
  entry: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'space-between' },
  name: { maxWidth: '100%', paddingRight: space.sm },
});
