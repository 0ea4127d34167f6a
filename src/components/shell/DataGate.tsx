import { useEffect, type PropsWithChildren, type ReactNode } from 'react';
import { ActivityIndicator } from 'react-native';

import { colors } from '@/design/tokens';
import { t } from '@/i18n';
import { forgetAppIcons } from '@/stores/appIcons';
import { refreshInstalledApps } from '@/stores/installedApps';
import { tracker, useTracking } from '@/stores/tracking';

import { StorageBanner } from './StorageBanner';
import { useOnReturn } from './useOnReturn';
import { PageTitle } from '../ui/AppText';
import { layout } from '../ui/layout';
import { Page, PageScroll } from '../ui/Page';

const refresh = (): void => void tracker.refresh();

/** Shows the screens once the database has been read, and keeps them true to the phone. */
export function DataGate({ children }: PropsWithChildren): ReactNode {
  const isRead = useTracking((state) => state.snapshot !== null);
  const problem = useTracking((state) => state.storageProblem);
  // The runtime may have been running for days before a screen opens.
  useEffect(refresh, []);
  useOnReturn(refresh);
  useEffect(refreshInstalledApps, [isRead]);
  useOnReturn(refreshInstalledApps);
  useEffect(() => forgetAppIcons, []);

  if (isRead) return children;
  return (
    <Page>
      {problem ? (
        <PageScroll>
          <PageTitle>{t('appName')}</PageTitle>
          <StorageBanner />
        </PageScroll>
      ) : (
        <ActivityIndicator
          aria-label={t('common.loading')}
          color={colors.emerald}
          style={layout.fill}
        />
      )}
    </Page>
  );
}
