import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { colors, space } from '@/design/tokens';
import { t } from '@/i18n';
import { needsMinutesLimit } from '@/services/apps/knownApps';
import { useIsInstalled } from '@/stores/installedApps';

import type { AppRow } from './appRows';
import { Meter } from './Meter';
import { describeWaiting } from '../limits/describeWaiting';
import { AppIcon } from '../ui/AppIcon';
import { AppText } from '../ui/AppText';
import { Icon } from '../ui/Icon';
import { layout } from '../ui/layout';

export const AppUsageRow = memo(function AppUsageRow(row: AppRow): ReactElement {
  const { packageName, label, swipes, block, ownLimit } = row;
  const isInstalled = useIsInstalled(packageName);
  const status = block ?? (isInstalled ? row.unpick : 'notInstalled');
  const statusColor = block ? colors.redText : colors.orange;
  const waiting = describeWaiting(row.ownLimitTomorrow, 'own');
  return (
    <View role="group" aria-label={label} style={styles.row}>
      <View accessible style={layout.row}>
        <AppIcon packageName={packageName} label={label} size={40} />
        <View style={layout.fill}>
          <AppText variant="strong">{label}</AppText>
          <Note color={colors.textSoft}>{describeUsage(row)}</Note>
          {status && <Note color={statusColor}>{t(`dashboard.apps.${status}`)}</Note>}
          {!ownLimit && waiting && <Note color={colors.orange}>{waiting}</Note>}
        </View>
        {block === 'blocked' && <Icon name="lock-closed" color={colors.redText} />}
      </View>
      {ownLimit !== undefined && (
        <Meter
          name={t(row.hasAllowance ? 'dashboard.apps.allowance' : 'dashboard.apps.ownLimit')}
          use={{ limit: ownLimit, used: swipes }}
          waiting={waiting}
        />
      )}
    </View>
  );
});

function Note(props: { color: string; children: string }): ReactElement {
  return <AppText variant="small" {...props} />;
}

/** An app whose feed reports no swipes leads with its minutes, and never claims "0 swipes". */
function describeUsage(row: AppRow): string {
  const swipes = t('units.swipes', { count: row.swipes });
  const minutes = t('units.minutes', { count: row.minutes });
  if (!needsMinutesLimit(row.packageName)) return `${swipes} · ${minutes}`;
  return row.swipes > 0 ? `${minutes} · ${swipes}` : minutes;
}

const styles = StyleSheet.create({
  row: { gap: space.sm, paddingTop: space.md, borderTopWidth: 1, borderTopColor: colors.divider },
});
