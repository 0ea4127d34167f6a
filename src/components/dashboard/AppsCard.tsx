import type { ReactElement } from 'react';

import { colors } from '@/design/tokens';
import { t } from '@/i18n';
import { needsMinutesLimit } from '@/services/apps/knownApps';
import { appsOf, countedUsage, hasWall, NO_USAGE, sumUsage, type Day } from '@/services/rules/day';
import type { Snapshot } from '@/services/rules/snapshot';

import { AppUsageRow } from './AppUsageRow';
import { useLimitedApps, useProtectionGap } from './protection';
import { AppText } from '../ui/AppText';
import { Card } from '../ui/Card';

export function AppsCard({ snapshot }: { snapshot: Snapshot }): ReactElement | null {
  const { today, otherDays, settings } = snapshot;
  const usage = countedUsage(today);
  // An app that was unpicked today keeps its row, so that the rows add up to the top card.
  const shown = appsOf(today);
  const apps = settings.apps
    .filter((app) => shown.includes(app.packageName))
    .map((app) => ({
      ...app,
      ...(usage.get(app.packageName) ?? NO_USAGE),
      isLimited: today.terms.apps.includes(app.packageName),
      isBlocked: today.blocks.apps.has(app.packageName),
    }))
    .sort((a, b) => Number(b.isBlocked) - Number(a.isBlocked) || b.foregroundMs - a.foregroundMs);
  const hasCountableApp = !useLimitedApps().every(needsMinutesLimit);
  const canCountSwipes = useProtectionGap() === null && hasCountableApp;
  if (apps.length === 0) return null;
  return (
    <Card title={t('dashboard.apps.title')}>
      {canCountSwipes && [today, ...otherDays.values()].every(hasNoSwipes) && (
        <AppText color={colors.textSoft}>{t('dashboard.apps.firstSwipe')}</AppText>
      )}
      {apps.map((app) => (
        <AppUsageRow key={app.packageName} app={app} snapshot={snapshot} />
      ))}
    </Card>
  );
}

function hasNoSwipes(day: Day): boolean {
  return !hasWall(day) && sumUsage(countedUsage(day).values()).swipes === 0;
}
