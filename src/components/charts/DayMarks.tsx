import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { colors } from '@/design/tokens';
import { t } from '@/i18n';
import type { Unit } from '@/services/rules/limitUsage';

import { separatePart, type DayMark, type WeekDay } from '../trends/week';
import { AppText } from '../ui/AppText';
import { Icon } from '../ui/Icon';

const ICONS = {
  limitReached: { name: 'lock-closed', color: colors.redText },
  trackingOff: { name: 'pause-circle-outline', color: colors.textSoft },
  noRecord: { name: 'remove', color: colors.textSoft },
  separate: { name: 'square', color: colors.emeraldDim },
} as const;

export function DayMarkIcon({ mark }: { mark: DayMark | 'separate' }): ReactElement {
  return <Icon {...ICONS[mark]} size={14} />;
}

/** Explains only what this week's chart shows. Failed days have lines of their own. */
export function DayMarkLegend({
  days,
  unit,
}: {
  days: WeekDay[];
  unit: Unit;
}): ReactElement | null {
  const marks = days
    .filter((day) => day.mark !== 'limitReached')
    .flatMap((day) => [day.mark, separatePart(day, unit) > 0 ? ('separate' as const) : null])
    .filter((mark) => mark !== null);
  if (marks.length === 0) return null;
  return (
    <View testID="legend" style={styles.legend}>
      {[...new Set(marks)].map((mark) => (
        <View key={mark} style={styles.entry}>
          <DayMarkIcon mark={mark} />
          <AppText variant="tab" color={colors.textSoft}>
            {t(`trends.marks.${mark}`)}
          </AppText>
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  legend: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'space-evenly' },
  entry: { flexDirection: 'row', alignItems: 'center', gap: 2 },
});
