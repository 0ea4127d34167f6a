import { router } from 'expo-router';
import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { colors, space } from '@/design/tokens';
import { t } from '@/i18n';
import { useIsInstalled } from '@/stores/installedApps';

import type { AppRow } from './appRows';
import { Meter } from './Meter';
import { describeWaiting } from '../limits/describeWaiting';
import { AppIcon } from '../ui/AppIcon';
import { AppText } from '../ui/AppText';
import { Button } from '../ui/Button';
import { Icon } from '../ui/Icon';
import { layout } from '../ui/layout';

export const AppUsageRow = memo(function AppUsageRow(row: AppRow): ReactElement {
  const { packageName, label, swipes, block, ownLimit, ownLeft = 0, unlimited } = row;
  const isInstalled = useIsInstalled(packageName);
  const waiting = describeWaiting(row.ownLimitTomorrow, 'own');
  return (
    <View role="group" aria-label={label} style={styles.row}>
      <View accessible style={layout.row}>
        <AppIcon packageName={packageName} label={label} size={40} />
        <View style={layout.fill}>
          <AppText variant="strong">{label}</AppText>
          <Note color={colors.textSoft}>
            {t('dashboard.apps.usage', {
              swipes: t('units.swipes', { count: swipes }),
              minutes: t('units.minutes', { count: row.minutes }),
            })}
          </Note>
          {block && <Note color={colors.redText}>{t(`dashboard.apps.${block}`)}</Note>}
          {!isInstalled && <Note color={colors.textSoft}>{t('picker.notInstalled')}</Note>}
          {!row.isPicked && <Note>{t('picker.unpickWaits')}</Note>}
          {!ownLimit && waiting && <Note>{waiting}</Note>}
        </View>
        {block && (
          <Icon name={block === 'blocked' ? 'lock-closed' : 'lock-open'} color={colors.redText} />
        )}
      </View>
      {ownLimit !== undefined && (
        <Meter
          name={t(row.hasAllowance ? 'dashboard.apps.allowance' : 'dashboard.apps.ownLimit')}
          use={{ kind: 'own', apps: [packageName], limit: ownLimit, used: swipes, left: ownLeft }}
          waiting={waiting}
        />
      )}
      {unlimited && isInstalled && (
        <>
          <Note>{t(`dashboard.apps.${unlimited}`)}</Note>
          <Button
            look="secondary"
            label={t('dashboard.apps.setMinutes')}
            onPress={() => router.navigate('/limits')}
          />
        </>
      )}
    </View>
  );
});

function Note({
  color = colors.orange,
  children,
}: {
  color?: string;
  children: string;
}): ReactElement {
  return (
    <AppText variant="small" color={color}>
      {children}
    </AppText>
  );
}

const styles = StyleSheet.create({
  row: { gap: space.sm, paddingTop: space.md, borderTopWidth: 1, borderTopColor: colors.divider },
});
