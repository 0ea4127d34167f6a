import type { ReactElement } from 'react';
import { View } from 'react-native';

import { formatDate, t } from '@/i18n';
import { addDays, mondayOf } from '@/native/localTime';

import { AppText } from '../ui/AppText';
import { IconButton } from '../ui/Button';
import { layout } from '../ui/layout';

interface Props {
  monday: string;
  firstMonday: string;
  today: string;
  /** With -1 for the week before, and 1 for the week after. */
  onStep: (weeks: number) => void;
}

export function WeekStepper({ monday, firstMonday, today, onStep }: Props): ReactElement {
  const isThisWeek = monday === mondayOf(today);
  return (
    <View style={layout.row}>
      <IconButton
        icon="chevron-back"
        label={t('trends.previous')}
        disabled={monday <= firstMonday}
        onPress={() => onStep(-1)}
      />
      <AppText aria-live="polite" variant="heading" centered style={layout.fill}>
        {isThisWeek ? t('trends.thisWeek') : describeWeek(monday, today)}
      </AppText>
      <IconButton
        icon="chevron-forward"
        label={t('trends.next')}
        disabled={isThisWeek}
        onPress={() => onStep(1)}
      />
    </View>
  );
}

/** "1 Mar – 7 Mar" this year, and otherwise "2 Mar – 8 Mar 2026" or "28 Dec 2026 – 3 Jan 2027". */
function describeWeek(monday: string, today: string): string {
  const sunday = addDays(monday, 6);
  const [fromYear, toYear, thisYear] = [monday, sunday, today].map((date) => date.slice(0, 4));
  const unbroken: typeof formatDate = (...date) => formatDate(...date).replaceAll(' ', '\u00a0');
  return t('trends.range', {
    from: unbroken(monday, fromYear === toYear ? 'dayMonth' : 'dayMonthYear'),
    to: unbroken(sunday, fromYear === thisYear ? 'dayMonth' : 'dayMonthYear'),
  });
}
