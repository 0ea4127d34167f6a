import { t } from '@/i18n';
import { addDays } from '@/native/localTime';
import type { PhoneState } from '@/native/StandIn';
import { isUsed, totalUsage } from '@/services/rules/day';
import { protectionGap } from '@/services/rules/protection';
import { dayOn } from '@/services/rules/records';
import { labelOf } from '@/services/rules/settings';
import type { Snapshot } from '@/services/rules/snapshot';

/** What to try next in the preview. It follows from the present state alone, so any order works. */
export function nextStep(path: string, snapshot: Snapshot, phone: PhoneState): string {
  const { systemPage, service, overlayPermission, front } = phone;
  if (systemPage) {
    const isOff = { accessibility: service === 'off', overlay: !overlayPermission, appInfo: false };
    const action = isOff[systemPage] ? `switch on ${t('appName')}` : 'tap “Back to the app”';
    return `On the pretend phone, ${action}.`;
  }
  if (path === '/disclosure') return `In the app, tap “${t('disclosure.open')}”.`;
  const overlayButton = t(overlayPermission ? 'overlay.next' : 'overlay.open');
  if (path === '/overlay') return `In the app, tap “${overlayButton}”.`;
  if (path === '/picker') return 'Pick the apps to limit, then save.';
  if (path === '/limits') return 'Keep or change the limits, then save.';
  const gap = protectionGap(snapshot);
  if (gap) return `On the Dashboard, tap “${t(`attention.${gap}.action`)}”.`;
  return stepWhileTracking(snapshot, front);
}

function stepWhileTracking(snapshot: Snapshot, front: string | null): string {
  const { today, settings } = snapshot;
  const { terms, blocks } = today;
  if (front && blocks.apps.has(front)) return 'That’s the Wall. “Skip to tomorrow” lifts it.';
  if (front && !terms.apps.includes(front)) return 'This app isn’t picked. Tap “Home”.';

  const [blocked] = blocks.apps.keys();
  const app = labelOf(settings, front ?? blocked ?? terms.apps[0] ?? '');
  if (blocked && !front) return `${app} is blocked. Open it, or skip to tomorrow.`;
  const yesterday = dayOn(snapshot, addDays(today.date, -1));
  const isNewDay = isUsed(totalUsage(yesterday)) && !isUsed(totalUsage(today));
  if (isNewDay) return `It’s a new day. Look at Trends, or swipe in ${app}.`;
  return front ? 'Swipe until the Wall stops you.' : `On the pretend phone, open ${app}.`;
}
