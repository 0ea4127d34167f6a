import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { colors } from '@/design/tokens';
import { t } from '@/i18n';
import { isTrackingOn } from '@/services/rules/protection';
import type { Snapshot } from '@/services/rules/snapshot';
import { systemPages } from '@/stores/systemPages';

import { MenuGroup, MenuRow } from './MenuGroup';

/** A missing permission leads to its explanation first, and a granted one to its switch. */
export function PermissionsGroup({ snapshot }: { snapshot: Snapshot }): ReactElement {
  const isOn = isTrackingOn(snapshot);
  const whenOn = snapshot.service === 'stalled' ? 'stalled' : 'on';
  const whenOff = snapshot.service === 'off' ? 'off' : 'noConsent';
  const service = isOn ? whenOn : whenOff;
  const { overlayPermission } = snapshot.status;
  return (
    <MenuGroup title={t('settings.permissions')}>
      <MenuRow
        icon="accessibility-outline"
        label={t('settings.accessibility')}
        value={t(`settings.${service}`)}
        valueColor={service === 'on' ? colors.emerald : colors.orange}
        onPress={isOn ? systemPages.accessibility : () => router.navigate('/disclosure')}
      />
      <MenuRow
        icon="layers-outline"
        label={t('settings.overlay')}
        value={t(overlayPermission ? 'settings.on' : 'settings.off')}
        valueColor={overlayPermission ? colors.emerald : colors.orange}
        onPress={overlayPermission ? systemPages.overlay : () => router.navigate('/overlay')}
      />
    </MenuGroup>
  );
}
