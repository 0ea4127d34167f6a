import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { appColor, colors } from '@/design/tokens';
import { formatDate, formatNumber, t, type CopyKey } from '@/i18n';
import { mondayOf } from '@/native/localTime';
import { isUsed, wholeMinutes } from '@/services/rules/day';
import type { Unit } from '@/services/rules/limitUsage';
import { isTrackingOn } from '@/services/rules/protection';
import { dayOn, type Records } from '@/services/rules/records';
import { appNamer, type AppNamer, type Settings } from '@/services/rules/settings';

import type { Week } from './week';
import { AppDonut, type Slice } from '../charts/AppDonut';
import { DailyBars } from '../charts/DailyBars';
import { DayMarkLegend } from '../charts/DayMarks';
import { formatDuration } from '../charts/duration';
import { describeFailure } from '../limits/describeFailure';
import { AppText, Note } from '../ui/AppText';
import { Card } from '../ui/Card';
import { EmptyState } from '../ui/EmptyState';

interface Props {
  records: Records;
  week: Week;
  unit: Unit;
}

export function WeekCards({ records, week, unit }: Props): ReactElement {
  if (!isUsed(week.total)) {
    const body = t(whyEmpty(week, records));
    return (
      <Card>
        <EmptyState icon="stats-chart-outline" title={t('trends.empty')} body={body} />
      </Card>
    );
  }
  const nameApp = appNamer(
    records.settings,
    week.apps.map((app) => app.packageName),
  );
  const failures = describeFailures(week, records, nameApp);
  const time = formatDuration(wholeMinutes(week.total));
  return (
    <>
      <Card testID="week-total" accessible style={styles.total}>
        <AppText variant="label" color={colors.textSoft} centered>
          {t(`trends.total.${unit}`)}
        </AppText>
        <AppText variant="figure" centered>
          {unit === 'swipes' ? formatNumber(week.total.swipes) : time}
        </AppText>
        <AppText color={colors.textSoft} centered>
          {t(`trends.caption.${unit}`, { time })}
        </AppText>
      </Card>
      <Card title={t(`trends.daily.${unit}`)}>
        <DailyBars week={week} unit={unit} nextLimit={records.settings.limits[unit]} />
        <DayMarkLegend days={week.days} unit={unit} />
        {failures.length > 0 && (
          <Note color={colors.redText} centered>
            {failures.join('\n')}
          </Note>
        )}
      </Card>
      <AppDonut slices={slicesOf(week, records.settings, nameApp)} unit={unit} />
    </>
  );
}

function whyEmpty({ monday, days }: Week, records: Records): CopyKey {
  if (monday === mondayOf(records.today.date) && !isTrackingOn(records)) return 'trends.isOff';
  return days.some((day) => day.mark === 'trackingOff') ? 'trends.wasOff' : 'trends.emptyHint';
}

/** One line for each limit that failed a day, such as "Mon, Thu: Minutes limit reached". */
function describeFailures({ days }: Week, records: Records, nameApp: AppNamer): string[] {
  const weekdaysByReason = new Map<string, string[]>();
  for (const { date } of days.filter((day) => day.mark === 'limitReached')) {
    const reason = describeFailure(dayOn(records, date), nameApp);
    const weekday = formatDate(date, 'weekdayShort');
    weekdaysByReason.set(reason, [...(weekdaysByReason.get(reason) ?? []), weekday]);
  }
  return [...weekdaysByReason].map(([reason, names]) => `${names.join(', ')}: ${reason}`);
}

function slicesOf({ apps, expired }: Week, settings: Settings, nameApp: AppNamer): Slice[] {
  const slices = apps.map(({ packageName, ...usage }) => ({
    ...usage,
    name: nameApp(packageName),
    // The order in which apps were first picked never changes, so neither does an app's colour.
    color: appColor(settings.apps.findIndex((app) => app.packageName === packageName)),
  }));
  if (!isUsed(expired)) return slices;
  return [...slices, { ...expired, name: t('trends.expired'), color: colors.control }];
}

const styles = StyleSheet.create({ total: { gap: 0 } });
