import Constants from 'expo-constants';
import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { describeLimits, describeTomorrow } from '@/components/limits/describeLimits';
import { DeleteHistoryGroup } from '@/components/settings/DeleteHistoryGroup';
import { MenuGroup, MenuRow } from '@/components/settings/MenuGroup';
import { PermissionsGroup } from '@/components/settings/PermissionsGroup';
import { AppText, Note, PageTitle } from '@/components/ui/AppText';
import { Card } from '@/components/ui/Card';
import { Page, PageScroll } from '@/components/ui/Page';
import { colors } from '@/design/tokens';
import { formatNumber, t } from '@/i18n';
import { useSnapshot } from '@/stores/tracking';

export default function Settings(): ReactElement {
  const snapshot = useSnapshot();
  const tomorrow = describeTomorrow(snapshot);
  return (
    <Page>
      <PageScroll>
        <PageTitle>{t('tabs.settings')}</PageTitle>
        <MenuGroup title={t('settings.tracking')}>
          <MenuRow
            icon="apps-outline"
            label={t('settings.apps')}
            value={formatNumber(snapshot.today.terms.apps.length)}
            onPress={() => router.navigate('/picker')}
          />
          <MenuRow
            icon="speedometer-outline"
            label={t('settings.limits')}
            value={describeLimits(snapshot.today.terms.limits)}
            onPress={() => router.navigate('/limits')}
          />
        </MenuGroup>
        {tomorrow !== '' && <AppText color={colors.orange}>{tomorrow}</AppText>}
        <PermissionsGroup snapshot={snapshot} />
        <DeleteHistoryGroup />
        <Card title={t('settings.privacyTitle')}>
          <AppText color={colors.textSoft}>{t('settings.privacyReads')}</AppText>
          <AppText color={colors.textSoft}>{t('settings.privacyKeeps')}</AppText>
          <Note>{t('settings.version', { version: Constants.expoConfig?.version ?? '' })}</Note>
        </Card>
      </PageScroll>
    </Page>
  );
}
