import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Circle } from 'react-native-svg';

import { colors, radius, space } from '@/design/tokens';
import { t } from '@/i18n';
import { sumUsage, wholeMinutes, type Usage } from '@/services/rules/day';

import { formatDuration } from './duration';
import { wholePercents } from './percents';
import { AppText } from '../ui/AppText';
import { layout } from '../ui/layout';

const SIZE = 160;
const THICKNESS = 26;
const RADIUS = (SIZE - THICKNESS) / 2;
const CIRCUMFERENCE = 2 * Math.PI * RADIUS;

export interface Slice extends Usage {
  name: string;
  color: string;
}

/** The split of swipes, over a list that also has the apps with minutes alone. */
export function AppDonut({ slices }: { slices: Slice[] }): ReactElement {
  const swiped = slices.filter(({ swipes }) => swipes > 0);
  const percents = wholePercents(slices.map(({ swipes }) => swipes));
  return (
    <>
      {swiped.length > 0 && <Ring slices={swiped} />}
      {slices.map((slice, index) => (
        <View key={slice.name} accessible role="group" style={layout.row}>
          <View style={[styles.swatch, { backgroundColor: slice.color }]} />
          <View style={layout.fill}>
            <View style={styles.heading}>
              <AppText style={styles.name}>{slice.name}</AppText>
              <AppText variant="strong">
                {slice.swipes > 0 &&
                  t('trends.share', {
                    amount: t('units.swipes', { count: slice.swipes }),
                    percent: percents[index] || '<1',
                  })}
              </AppText>
            </View>
            <AppText variant="small" color={colors.textSoft}>
              {formatDuration(wholeMinutes(slice))}
            </AppText>
          </View>
        </View>
      ))}
    </>
  );
}

function Ring({ slices }: { slices: Slice[] }): ReactElement {
  const total = sumUsage(slices).swipes;
  const spoken = slices.map(({ name, swipes }) => `${name} ${swipes}`).join(', ');
  const startAngle = (index: number): number =>
    (360 * sumUsage(slices.slice(0, index)).swipes) / total - 90;
  return (
    <View
      accessible
      role="img"
      aria-label={t('trends.donutSpoken', { unit: t('trends.units.swipes'), apps: spoken })}
      style={styles.ring}
    >
      <Svg width={SIZE} height={SIZE}>
        {slices.map(({ name, swipes, color }, index) => (
          <Circle
            key={name}
            testID="app-slice"
            cx={SIZE / 2}
            cy={SIZE / 2}
            r={RADIUS}
            fill="none"
            stroke={color}
            strokeWidth={THICKNESS}
            strokeDasharray={[(CIRCUMFERENCE * swipes) / total, CIRCUMFERENCE]}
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
  heading: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'space-between' },
  name: { maxWidth: '100%', paddingRight: space.sm },
});
