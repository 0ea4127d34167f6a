import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { G, Line, Rect } from 'react-native-svg';

import { colors, space } from '@/design/tokens';
import { formatDate, formatNumber, t } from '@/i18n';
import { datesOfWeek } from '@/native/localTime';
import { DEFAULT_LIMITS } from '@/services/rules/limits';
import type { Unit } from '@/services/rules/limitUsage';

import { DayMarkIcon } from './DayMarks';
import { LimitLines } from './LimitLines';
import { separatePart, type Week, type WeekDay } from '../trends/week';
import { AppText } from '../ui/AppText';

const HEIGHT = 190;
/** Above the scale there is room for a limit that is too high for it. */
const TOP = 36;
const BASE = HEIGHT - 2;
const BAR_SHARE = 0.56;
const GRID = [0, 0.5, 1];

interface Props {
  week: Week;
  unit: Unit;
  /** The limit for the days still to come. */
  nextLimit: number | null;
}

export function DailyBars({ week: { days, monday }, unit, nextLimit }: Props): ReactElement {
  const [width, setWidth] = useState(0);
  const dates = datesOfWeek(monday);
  const limits = dates.map((_, index) => (days[index] ? days[index].limits[unit] : nextLimit));
  const scaleTop = topOfScale(Math.max(...days.map((day) => day[unit])), limits);
  const yOf = (count: number): number => BASE - ((BASE - TOP) * count) / scaleTop;
  const spoken = [t(`trends.daily.${unit}`), ...days.map((day) => describeDay(day, unit))];
  return (
    <View
      accessible
      role="img"
      aria-label={spoken.join('. ')}
      onLayout={(event) => setWidth(event.nativeEvent.layout.width)}
    >
      <Svg width={width} height={HEIGHT}>
        {GRID.map((share) => yOf(share * scaleTop)).map((y) => (
          <Line key={y} x2={width} y1={y} y2={y} stroke={colors.outline} strokeDasharray="4 4" />
        ))}
        {days.map((day, index) => {
          const x = ((index + (1 - BAR_SHARE) / 2) * width) / 7;
          const bar = (testID: string, size: number, fill: string): ReactElement => (
            <Rect
              {...{ testID, x, fill }}
              y={yOf(size)}
              width={(BAR_SHARE * width) / 7}
              height={BASE - yOf(size)}
              rx={4}
            />
          );
          const separate = separatePart(day, unit);
          const color = day.mark === 'limitReached' ? colors.red : colors.emerald;
          return (
            <G key={day.date}>
              {separate > 0 && bar('separate-bar', day[unit], colors.emeraldDim)}
              {bar('day-bar', day[unit] - separate, color)}
            </G>
          );
        })}
        <LimitLines limits={limits} dayWidth={width / 7} yOf={yOf} />
      </Svg>
      <View style={styles.captions}>
        {dates.map((date, index) => (
          <View key={date} testID="day-caption" style={styles.caption}>
            <Caption>{formatDate(date, 'weekdayShort')}</Caption>
            {days[index] && <Figures day={days[index]} unit={unit} />}
          </View>
        ))}
      </View>
    </View>
  );
}

/** A limit far above every bar is left off the scale, since it would flatten them. */
function topOfScale(tallestBar: number, limits: (number | null)[]): number {
  const ceiling = Math.max(3 * tallestBar, DEFAULT_LIMITS.swipes);
  const known = limits.filter((limit) => limit !== null);
  const fitting = known.filter((limit) => limit <= ceiling);
  const areAllTooHigh = known.length > 0 && fitting.length === 0;
  return areAllTooHigh ? ceiling : Math.max(1, tallestBar, ...fitting);
}

function Figures({ day, unit }: { day: WeekDay; unit: Unit }): ReactElement {
  const color = day.mark === 'limitReached' ? colors.redText : colors.text;
  return (
    <>
      {!isCountUnknown(day) && <Caption color={color}>{formatNumber(day[unit])}</Caption>}
      {day.mark && <DayMarkIcon mark={day.mark} />}
    </>
  );
}

function Caption(props: { color?: string; children: string }): ReactElement {
  return <AppText variant="tab" color={colors.textSoft} maxFontSizeMultiplier={1.2} {...props} />;
}

/** A zero would say that the user held back, when nothing was counting. */
function isCountUnknown({ swipes, minutes, mark }: WeekDay): boolean {
  return swipes + minutes === 0 && mark !== null;
}

function describeDay(day: WeekDay, unit: Unit): string {
  const { date, mark } = day;
  const limit = day.limits[unit];
  const parts = [
    !isCountUnknown(day) && t(`units.${unit}`, { count: day[unit] }),
    limit !== null && t('trends.limit', { limit }),
    mark && t(`trends.marks.${mark}`),
  ];
  return `${formatDate(date, 'weekday')}: ${parts.filter(Boolean).join(', ')}`;
}

const styles = StyleSheet.create({
  captions: { flexDirection: 'row', marginTop: space.sm },
  caption: { flex: 1, alignItems: 'center', gap: 2 },
});
