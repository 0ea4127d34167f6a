import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { colors, space } from '@/design/tokens';
import { t } from '@/i18n';
import { needsMinutesLimit } from '@/services/apps/knownApps';
import { appsOf, wholeMinutes, type Usage } from '@/services/rules/day';
import { ownLimitOf, type OwnLimit } from '@/services/rules/limits';
import { isReached, limitUsage } from '@/services/rules/limitUsage';
import { wallHolds } from '@/services/rules/protection';
import { appNamer, type Settings } from '@/services/rules/settings';
import type { Snapshot } from '@/services/rules/snapshot';
import { waitingChanges } from '@/services/rules/terms';
import { useIsInstalled } from '@/stores/installedApps';

import { Meter } from './Meter';
import { isUnlimited } from './protection';
import { describeLimits } from '../limits/describeLimits';
import { AppIcon } from '../ui/AppIcon';
import { AppText, Note } from '../ui/AppText';
import { Icon } from '../ui/Icon';
import { layout } from '../ui/layout';

type App = Settings['apps'][number] & Usage & { isLimited: boolean; isBlocked: boolean };
type Status = 'blocked' | 'notBlocked' | 'notInstalled' | 'unlimited' | 'unpickWaits' | 'unpicked';

export function AppUsageRow({ app, snapshot }: { app: App; snapshot: Snapshot }): ReactElement {
  const { packageName, label } = app;
  const { today, settings } = snapshot;
  const uniqueLabel = appNamer(settings, appsOf(today))(packageName);
  const isInstalled = useIsInstalled();
  const status = statusOf(app, isInstalled(packageName), snapshot);
  const statusColor = app.isBlocked ? colors.redText : colors.orange;
  // "0/100" under "Blocked until tomorrow" would say that something is left.
  const ownLimits = limitUsage(today).own.filter(
    (own) => own.apps.includes(packageName) && (!app.isBlocked || isReached(own)),
  );
  const meterNames = {
    swipes: nameOf(ownLimitOf(today.terms.limits, packageName)),
    minutes: t('limitNames.ownMinutes'),
  };
  const waiting = app.enabled && describeWaiting(packageName, snapshot);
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
      {ownLimits.map(({ unit, used, limit }) => (
        <Meter key={unit} name={meterNames[unit]} used={used} limit={limit} />
      ))}
      {waiting && <Note color={colors.orange}>{waiting}</Note>}
    </View>
  );
}

function statusOf(app: App, isInstalled: boolean, snapshot: Snapshot): Status | null {
  if (app.isBlocked) return wallHolds(snapshot) ? 'blocked' : 'notBlocked';
  if (!isInstalled) return 'notInstalled';
  if (app.isLimited && isUnlimited(snapshot.today, app.packageName)) return 'unlimited';
  if (app.enabled) return null;
  return app.isLimited ? 'unpickWaits' : 'unpicked';
}

function nameOf({ isSeparate }: OwnLimit): string {
  return t(isSeparate ? 'limitNames.separate' : 'limitNames.anyOwn');
}

function describeWaiting(packageName: string, { today, settings }: Snapshot): string | null {
  const next = waitingChanges(today.terms, settings).own.get(packageName);
  if (!next) return null;
  const limit = describeLimits(next);
  return limit ? t('waiting.own.changed', { name: nameOf(next), limit }) : t('waiting.own.removed');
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
