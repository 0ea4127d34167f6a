import type { ReactElement } from 'react';

import { AppsCard } from '@/components/dashboard/AppsCard';
import { HeroCard } from '@/components/dashboard/HeroCard';
import { ProtectionBanner } from '@/components/dashboard/ProtectionBanner';
import { StreakCard } from '@/components/dashboard/StreakCard';
import { StorageBanner } from '@/components/shell/StorageBanner';
import { AppText } from '@/components/ui/AppText';
import { Page, PageScroll } from '@/components/ui/Page';
import { Reveal } from '@/components/ui/Reveal';
import { t } from '@/i18n';
import { useSnapshot } from '@/stores/tracking';

export default function Dashboard(): ReactElement {
  const snapshot = useSnapshot();
  return (
    <Page>
      <PageScroll>
        <AppText headingLevel={1} variant="display">
          {t('dashboard.title')}
        </AppText>
        <ProtectionBanner snapshot={snapshot} />
        <StorageBanner />
        <Reveal order={0}>
          <HeroCard snapshot={snapshot} />
        </Reveal>
        <Reveal order={1}>
          <StreakCard snapshot={snapshot} />
        </Reveal>
        <Reveal order={2}>
          <AppsCard snapshot={snapshot} />
        </Reveal>
      </PageScroll>
    </Page>
  );
}
