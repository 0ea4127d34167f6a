import { inSentence, t } from '@/i18n';
import { dateOf } from '@/native/localTime';
import type { Moment, WallOrder } from '@/native/TrackerBridge';

import { changeDate } from './dateChange';
import type { State } from './state';
import { addBlocks, blockingLimit, enforceLimits } from '../rules/blocks';
import { countedUsage, hasWall, sumUsage, wholeMinutes, type Blocks } from '../rules/day';
import { limitUsage, type LimitUsage } from '../rules/limitUsage';
import type { Records } from '../rules/records';
import { labelOf } from '../rules/settings';

export function wallOrderFor(records: Records): WallOrder | null {
  const { today } = records;
  if (!hasWall(today)) return null;
  const { apps, ...memo } = today.blocks;
  const packages = [...apps.keys()];
  const use = limitUsage(today);
  const total = sumUsage(countedUsage(today).values());
  return {
    packages,
    date: today.date,
    title: t('wall.title'),
    reasons: Object.fromEntries(packages.map((app) => [app, reasonFor(app, use, records)])),
    // Beside one app's limit, bare totals would read as that app's.
    totals: t(use.own.length > 0 ? 'wall.totalsOfAll' : 'wall.totals', {
      swipes: t('units.swipes', { count: total.swipes }),
      minutes: t('units.minutes', { count: wholeMinutes(total) }),
    }),
    reopens: t('wall.reopens'),
    button: t('wall.button'),
    memo: JSON.stringify(memo),
  };
}

/** Empty if a crash lost the counts that led to the block. */
function reasonFor(packageName: string, use: LimitUsage, { settings, today }: Records): string {
  const cause = blockingLimit(use, packageName);
  if (!cause) return today.blocks.overLimit ? '' : t('wall.reason.earlier');
  return t('wall.reason.limit', {
    name: t(`limitNames.${cause.kind}`, { app: inSentence(labelOf(settings, packageName)) }),
    amount: t(`units.${cause.unit}`, { count: cause.limit }),
  });
}

/** Takes in the phone's stored order, which the database lacks if the process died before a commit. */
export function restoreWall(state: State, order: WallOrder, now: Moment): State {
  const isOutdated = order.date < state.today.date && order.date < dateOf(now);
  if (isOutdated) return state;
  const next = changeDate(state, order.date, 'startUp', now);
  const memo = readMemo(order.memo);
  const blocks: Blocks = {
    apps: new Map(order.packages.map((packageName) => [packageName, now.t])),
    overLimit: memo.overLimit !== false,
    reachedSwipes: Number(memo.reachedSwipes) || 0,
    reachedMinutes: Number(memo.reachedMinutes) || 0,
  };
  const today = addBlocks(next.today, blocks);
  return { ...next, today: blocks.overLimit ? enforceLimits(today, now.t) : today };
}

/** The Wall must hold even if its memo can't be read. */
function readMemo(memo: string): Partial<Blocks> {
  try {
    return { ...JSON.parse(memo) };
  } catch {
    return {};
  }
}
