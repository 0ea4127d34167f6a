import { useMemo, useState, type ReactElement } from 'react';

import { useIsInView } from '@/components/shell/useIsInView';
import { firstMonday } from '@/components/trends/week';
import { WeekCards } from '@/components/trends/WeekCards';
import { WeekStepper } from '@/components/trends/WeekStepper';
import { AppText } from '@/components/ui/AppText';
import { Page, PageScroll } from '@/components/ui/Page';
import { t } from '@/i18n';
import { addDays, mondayOf } from '@/native/localTime';
import { useSnapshot } from '@/stores/tracking';

export default function Trends(): ReactElement {
  const snapshot = useSnapshot();
  const { today, otherDays } = snapshot;
  const [weeksBack, setWeeksBack] = useState(0);
  const first = useMemo(() => firstMonday(otherDays, today.date), [otherDays, today.date]);
  const monday = addDays(mondayOf(today.date), -7 * weeksBack);
  // The tab always opens on this week.
  if (!useIsInView() && weeksBack > 0) setWeeksBack(0);
  return (
    <Page>
      <PageScroll>
        <AppText headingLevel={1} variant="title" centered>
          {t('tabs.trends')}
        </AppText>
        <WeekStepper
          monday={monday}
          firstMonday={first}
          today={today.date}
          onStep={(weeks) => setWeeksBack(weeksBack - weeks)}
        />
        <WeekCards records={snapshot} monday={monday} />
      </PageScroll>
    </Page>
  );
}
