import type { ReactElement } from 'react';
import Animated, { FadeIn } from 'react-native-reanimated';

import { AppsCard } from '@/components/dashboard/AppsCard';
import { HeroCard } from '@/components/dashboard/HeroCard';
import { ProtectionBanner } from '@/components/dashboard/ProtectionBanner';
import { StreakCard } from '@/components/dashboard/StreakCard';
import { useScrollToBanner } from '@/components/dashboard/useScrollToBanner';
import { StorageBanner } from '@/components/shell/StorageBanner';
import { AppText } from '@/components/ui/AppText';
import { Page, PageScroll } from '@/components/ui/Page';
import { t } from '@/i18n';
import { useSnapshot } from '@/stores/tracking';

export default function Dashboard(): ReactElement {
  const snapshot = useSnapshot();
  const scroll = useScrollToBanner();
  return (
    <Page>
      <PageScroll ref={scroll}>
        <AppText headingLevel={1} variant="display">
          {t('dashboard.title')}
        </AppText>
        <ProtectionBanner snapshot={snapshot} />
        <StorageBanner />
        {[HeroCard, StreakCard, AppsCard].map((Section, index) => (
          <Animated.View key={index} entering={FadeIn.delay(index * 80)}>
            <Section snapshot={snapshot} />
          </Animated.View>
        ))}
      </PageScroll>
    </Page>
  );
}
