import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { colors, healthColors, radius, space } from '@/design/tokens';
import { t } from '@/i18n';
import { countedUsage, hasWall, sumUsage } from '@/services/rules/day';
import { bandOf, healthOf } from '@/services/rules/health';
import { limitUsage } from '@/services/rules/limitUsage';
import { wallHolds } from '@/services/rules/protection';
import type { Snapshot } from '@/services/rules/snapshot';
import { waitingChanges } from '@/services/rules/terms';

import { limitLine } from './limitLine';
import { Meter } from './Meter';
import { isUnlimited, useLimitedApps, useProtectionGap } from './protection';
import { useShownHealth } from './useShownHealth';
import { Brain } from '../brain/Brain';
import { AppText } from '../ui/AppText';
import { Card } from '../ui/Card';
import { layout } from '../ui/layout';

export function HeroCard({ snapshot }: { snapshot: Snapshot }): ReactElement {
  const { today, settings } = snapshot;
  const isProtected = useProtectionGap() === null;
  const health = useShownHealth(today.date, healthOf(today));
  const band = bandOf(health);
  const caveat = caveatFor(snapshot, isProtected);
  const limitedApps = useLimitedApps();
  const line = limitLine(snapshot, isProtected ? limitedApps : []);
  const use = limitUsage(today);
  const waiting = waitingChanges(today.terms, settings);
  // When every app is separate, the daily limit applies to none, and the rows have the meters.
  const isSharedUnused =
    use.swipes.apps.length === 0 && use.swipes.used === 0 && use.own.length > 0;
  const allSwipes = sumUsage(countedUsage(today).values()).swipes;
  const swipes = isSharedUnused ? { used: allSwipes, limit: Infinity } : use.swipes;
  return (
    <Card style={styles.hero}>
      <Brain health={health} muted={!isProtected} />
      <View accessible style={[layout.row, styles.reading]}>
        <AppText testID="health" variant="giant">
          {health}
        </AppText>
        <View style={styles.verdict}>
          <AppText color={colors.textSoft}>{t('dashboard.health')}</AppText>
          <AppText
            variant={caveat ? 'strong' : 'heading'}
            color={caveat ? colors.orange : healthColors[band]}
          >
            {t(`dashboard.${caveat ?? band}`)}
          </AppText>
        </View>
      </View>
      {line && (
        <AppText testID="limit-summary" variant="lead" centered style={styles.line}>
          {line}
        </AppText>
      )}
      <Meter
        icon="swap-vertical"
        name={t(swipes.used < allSwipes ? 'dashboard.sharedSwipes' : 'dashboard.swipes')}
        {...swipes}
        waiting={describeWaiting(waiting.swipes)}
      />
      <Meter
        icon="time-outline"
        name={t('dashboard.minutes')}
        {...use.minutes}
        waiting={describeWaiting(waiting.minutes)}
      />
    </Card>
  );
}

/** Takes one field of `WaitingChanges`, and returns nothing where that limit stays as it is. */
function describeWaiting(limit: number | null | undefined): string | undefined {
  if (limit === undefined) return undefined;
  return limit === null ? t('waiting.daily.removed') : t('waiting.daily.changed', { limit });
}

type Caveat = 'unprotected' | 'stillBlocked' | 'partlyCounted';

/** What to say in place of a word such as "Healthy", where that would mislead. */
function caveatFor(snapshot: Snapshot, isProtected: boolean): Caveat | null {
  const { today } = snapshot;
  if (isProtected && today.blocks.overLimit) return null;
  if (hasWall(today) && wallHolds(snapshot)) return 'stillBlocked';
  if (!isProtected) return 'unprotected';
  const usage = countedUsage(today);
  const hasUnlimitedUse = today.terms.apps.some((app) => isUnlimited(today, app) && usage.has(app));
  return hasUnlimitedUse ? 'partlyCounted' : null;
}

const styles = StyleSheet.create({
  hero: { borderRadius: radius.hero, padding: space.side },
  reading: { justifyContent: 'center', flexWrap: 'wrap', rowGap: 0 },
  verdict: { maxWidth: 150 },
  line: { paddingBottom: space.lg, borderBottomWidth: 1, borderBottomColor: colors.outline },
});
