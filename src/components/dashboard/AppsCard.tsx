import type { ReactElement } from 'react';

import { colors } from '@/design/tokens';
import { t } from '@/i18n';
import { needsMinutesLimit } from '@/services/apps/knownApps';
import { countedUsage, hasWall, sumUsage, type Day } from '@/services/rules/day';
import type { Snapshot } from '@/services/rules/snapshot';

import { appRows } from './appRows';
import { AppUsageRow } from './AppUsageRow';
import { useLimitedApps, useProtectionGap } from './brainState';
import { AppText } from '../ui/AppText';
import { Card } from '../ui/Card';

export function AppsCard({ snapshot }: { snapshot: Snapshot }): ReactElement | null {
  const rows = appRows(snapshot);
  const hasCountableApp = !useLimitedApps().every(needsMinutesLimit);
  const canTry = useProtectionGap() === null && hasCountableApp;
  if (rows.length === 0) return null;
  return (
    <Card title={t('dashboard.apps.title')}>
      {canTry && awaitsFirstSwipe(snapshot) && (
        <AppText color={colors.textSoft}>{t('dashboard.apps.firstSwipe')}</AppText>
      )}
      {rows.map((row) => (
        <AppUsageRow key={row.packageName} {...row} />
      ))}
    </Card>
  );
}

function awaitsFirstSwipe({ today, otherDays }: Snapshot): boolean {
  return hasNoSwipes(today) && [...otherDays.values()].every(hasNoSwipes);
}

function hasNoSwipes(day: Day): boolean {
  return !hasWall(day) && sumUsage(countedUsage(day).values()).swipes === 0;
}
