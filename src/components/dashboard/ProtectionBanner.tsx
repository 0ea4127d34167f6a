import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { inSentence, t } from '@/i18n';
import { hasWall } from '@/services/rules/day';
import { wallHolds } from '@/services/rules/protection';
import { labelOf } from '@/services/rules/settings';
import type { Snapshot } from '@/services/rules/snapshot';
import { systemPages } from '@/stores/systemPages';

import { useNewUnlimitedApp, useProtectionGap } from './protection';
import { Button } from '../ui/Button';
import { Notice } from '../ui/Notice';

const BANNERS = {
  trackingOff: { tone: 'warning', remedy: () => router.navigate('/disclosure') },
  noApps: { tone: 'warning', remedy: () => router.navigate('/picker') },
  noneInstalled: { tone: 'warning', remedy: () => router.navigate('/picker') },
  unlimited: { tone: 'warning', remedy: () => router.navigate('/limits') },
  stalled: { tone: 'error', remedy: systemPages.accessibility },
  needsOverlay: { tone: 'error', remedy: () => router.navigate('/overlay') },
  wallRefused: { tone: 'error', remedy: systemPages.accessibility },
} as const;

export function ProtectionBanner({ snapshot }: { snapshot: Snapshot }): ReactElement | null {
  const { today, settings } = snapshot;
  const unlimitedApp = useNewUnlimitedApp();
  const problem = useProtectionGap() ?? (unlimitedApp ? 'unlimited' : null);
  if (!problem) return null;
  // After "Not now" the service may still be on, and a Wall that is up holds.
  const isStillBlocking = problem === 'trackingOff' && hasWall(today) && wallHolds(snapshot);
  return (
    <Notice
      tone={BANNERS[problem].tone}
      title={t(`attention.${problem}.title`, {
        app: inSentence(labelOf(settings, unlimitedApp ?? '')),
      })}
      body={t(isStillBlocking ? 'attention.trackingOff.wallHolds' : `attention.${problem}.body`)}
    >
      <Button label={t(`attention.${problem}.action`)} onPress={BANNERS[problem].remedy} />
    </Notice>
  );
}
