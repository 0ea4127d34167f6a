import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { colors, space } from '@/design/tokens';
import { t } from '@/i18n';
import { needsMinutesLimit } from '@/services/apps/knownApps';
import { wholeMinutes, type Usage } from '@/services/rules/day';
import { hasOwnAllowance } from '@/services/rules/limits';
import { wallHolds } from '@/services/rules/protection';
import { labelOf, type Settings } from '@/services/rules/settings';
import type { Snapshot } from '@/services/rules/snapshot';
import { waitingChanges } from '@/services/rules/terms';
import { useIsInstalled } from '@/stores/installedApps';

import { Meter } from './Meter';
import { describeWaiting } from '../limits/describeWaiting';
import { AppIcon } from '../ui/AppIcon';
import { AppText } from '../ui/AppText';
import { Icon } from '../ui/Icon';
import { layout } from '../ui/layout';

type App = Settings['apps'][number] & Usage & { isLimited: boolean; isBlocked: boolean };
type Status = 'blocked' | 'notBlocked' | 'notInstalled' | 'unpickWaits' | 'unpicked';

export function AppUsageRow({ app, snapshot }: { app: App; snapshot: Snapshot }): ReactElement {
  const { packageName, label } = app;
  const { today, settings } = snapshot;
  const { limits } = today.terms;
  const uniqueLabel = labelOf(settings, packageName);
  const status = statusOf(app, useIsInstalled(packageName), snapshot);
  const statusColor = app.isBlocked ? colors.redText : colors.orange;
  const ownLimit = app.isLimited ? limits.own.get(packageName) : undefined;
  const ownKind = hasOwnAllowance(limits, packageName) ? 'allowance' : 'ownLimit';
  const nextLimit = waitingChanges(limits, settings.limits).own.get(packageName);
  const waiting = app.enabled ? describeWaiting(nextLimit, 'own') : undefined;
  return (
    <View role="group" aria-label={uniqueLabel} style={styles.row}>
      <View accessible style={layout.row}>
        <AppIcon packageName={packageName} label={label} size={40} />
        <View style={layout.fill}>
          <AppText variant="strong">{label}</AppText>
          {uniqueLabel !== label && <Note>{packageName}</Note>}
          <Note>{describeUsage(app)}</Note>
          {status && <Note color={statusColor}>{t(`dashboard.apps.${status}`)}</Note>}
        </View>
        {status === 'blocked' && <Icon name="lock-closed" color={colors.redText} />}
      </View>
      {ownLimit && (
        <Meter name={t(`dashboard.apps.${ownKind}`)} used={app.swipes} limit={ownLimit} />
      )}
      {waiting && <Note color={colors.orange}>{waiting}</Note>}
    </View>
  );
}

function Note(props: { color?: string; children: string }): ReactElement {
  return <AppText variant="small" color={colors.textSoft} {...props} />;
}

function statusOf(app: App, isInstalled: boolean, snapshot: Snapshot): Status | null {
  if (app.isBlocked) return wallHolds(snapshot) ? 'blocked' : 'notBlocked';
  if (!isInstalled) return 'notInstalled';
  if (app.enabled) return null;
  return app.isLimited ? 'unpickWaits' : 'unpicked';
}

/** An app whose feed reports no swipes leads with its minutes, and never claims "0 swipes". */
function describeUsage(app: App): string {
  const swipes = t('units.swipes', { count: app.swipes });
  const minutes = t('units.minutes', { count: wholeMinutes(app) });
  if (!needsMinutesLimit(app.packageName)) return `${swipes} · ${minutes}`;
  return app.swipes > 0 ? `${minutes} · ${swipes}` : minutes;
}

const styles = StyleSheet.create({
  row: { gap: space.sm, paddingTop: space.md, borderTopWidth: 1, borderTopColor: colors.divider },
});
