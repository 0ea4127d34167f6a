import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { colors } from '@/design/tokens';
import { t } from '@/i18n';
import { isTrackingOn, type Snapshot } from '@/services/rules/snapshot';
import { systemPages } from '@/stores/systemPages';

import { MenuGroup, type MenuItem } from './MenuGroup';

function reading(
  state: 'on' | 'off' | 'stalled' | 'noConsent',
): Pick<MenuItem, 'value' | 'valueColor'> {
  return {
    value: t(`settings.${state}`),
    valueColor: state === 'on' ? colors.emerald : colors.orange,
  };
}

/** A missing permission leads to its explanation first, and a granted one to its switch. */
export function PermissionsGroup({ snapshot }: { snapshot: Snapshot }): ReactElement {
  const isOn = isTrackingOn(snapshot);
  const whenOn = snapshot.service === 'stalled' ? 'stalled' : 'on';
  const whenOff = snapshot.service === 'off' ? 'off' : 'noConsent';
  const { overlayPermission } = snapshot.status;
  return (
    <MenuGroup
      title={t('settings.permissions')}
      items={[
        {
          icon: 'accessibility-outline',
          label: t('settings.accessibility'),
          ...reading(isOn ? whenOn : whenOff),
          onPress: isOn ? systemPages.accessibility : () => router.navigate('/disclosure'),
        },
        {
          icon: 'layers-outline',
          label: t('settings.overlay'),
          ...reading(overlayPermission ? 'on' : 'off'),
          onPress: overlayPermission ? systemPages.overlay : () => router.navigate('/overlay'),
        },
      ]}
    />
  );
}
