import { useMemo, useState, type ReactElement } from 'react';

import { useIsInView } from '@/components/shell/useIsInView';
import { UnitControl } from '@/components/trends/UnitControl';
import { firstMonday, weekOf } from '@/components/trends/week';
import { WeekCards } from '@/components/trends/WeekCards';
import { WeekStepper } from '@/components/trends/WeekStepper';
import { PageTitle } from '@/components/ui/AppText';
import { Page, PageScroll } from '@/components/ui/Page';
import { t } from '@/i18n';
import { addDays, mondayOf } from '@/native/localTime';
import { isUsed } from '@/services/rules/day';
import type { Unit } from '@/services/rules/limitUsage';
import { useSnapshot } from '@/stores/tracking';

export default function Trends(): ReactElement {
  const snapshot = useSnapshot();
  const { today, otherDays } = snapshot;
  const [weeksBack, setWeeksBack] = useState(0);
  const [chosenUnit, setChosenUnit] = useState<Unit | null>(null);
  const first = useMemo(() => firstMonday(otherDays, today.date), [otherDays, today.date]);
  const monday = addDays(mondayOf(today.date), -7 * weeksBack);
  const week = weekOf(snapshot, monday);
  const hasOnlyMinutes = isUsed(week.total) && week.total.swipes === 0;
  const unit = chosenUnit ?? (hasOnlyMinutes ? 'minutes' : 'swipes');
  // The tab always opens on this week, but keeps a unit that the user chose.
  if (!useIsInView() && weeksBack > 0) setWeeksBack(0);
  return (
    <Page>
      <PageScroll>
        <PageTitle>{t('tabs.trends')}</PageTitle>
        <UnitControl selected={unit} onSelect={setChosenUnit} />
        <WeekStepper
          monday={monday}
          firstMonday={first}
          today={today.date}
          onStep={(weeks) => setWeeksBack(weeksBack - weeks)}
        />
        <WeekCards records={snapshot} week={week} unit={unit} />
      </PageScroll>
    </Page>
  );
}
