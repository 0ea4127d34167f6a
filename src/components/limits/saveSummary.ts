import { inSentence, t, type CopyKey } from '@/i18n';
import type { LaunchableApp } from '@/native/TrackerBridge';
import { newlyBlocked } from '@/services/rules/blocks';
import { hasStarted } from '@/services/rules/day';
import { areSameLimits, hasOwnAllowance, type Limits } from '@/services/rules/limits';
import { everyLimit, isReached, limitUsage, type LimitProgress } from '@/services/rules/limitUsage';
import type { Records } from '@/services/rules/records';
import { saveApps, saveLimits } from '@/services/rules/saving';
import { labelOf, pickedPackages } from '@/services/rules/settings';
import { streakSetback } from '@/services/rules/snapshot';
import { applyLimits, applyPickedApps, waitingChanges } from '@/services/rules/terms';

/** What a save would do, found by saving a copy. A line with nothing to say is empty. */
export interface SaveSummary {
  /** The streak, and the limits that would be reached. */
  losses: string;
  today: string;
  later: string;
  /** What `today` says can't be undone before midnight. */
  isFinal: boolean;
  blocksApps: boolean;
  endsStreak: boolean;
}

export function summarizeApps(before: Records, picked: readonly LaunchableApp[]): SaveSummary {
  const after = { ...before, ...saveApps(before, picked, 0) };
  const oldApps = before.today.terms.apps;
  const undone = applyPickedApps(after.today, oldApps, 0);
  const stuck = undone.terms.apps.filter(
    (app) => !oldApps.includes(app) && !undone.blocks.apps.has(app),
  );
  const nextApps = pickedPackages(after.settings);
  const leaving = after.today.terms.apps.filter((app) => !nextApps.includes(app));
  return {
    ...lossesOf(before, after),
    today: aboutApps('summary.stuck', after, stuck),
    later: aboutApps('summary.leaving', after, leaving),
    isFinal: stuck.length > 0,
  };
}

export function summarizeLimits(before: Records, typed: Limits): SaveSummary {
  const after = { ...before, ...saveLimits(before, typed, 0) };
  const oldLimits = before.today.terms.limits;
  const undone = applyLimits(after.today, oldLimits, after.settings, 0);
  // In first set-up, on a day with no use, all that is left is what has been typed.
  const isFresh = before.settings.limitsSavedAt === null && !hasStarted(before.today);
  const left = isFresh ? [] : amountsLeft(before, after);
  const isFinal = left.length > 0 && !areSameLimits(undone.terms.limits, oldLimits);
  const { swipes, own } = after.settings.limits;
  const lowered = [...own.keys()].filter((app) => own.get(app) !== typed.own.get(app));
  const amounts = left.length > 0 && t('summary.left', { amounts: listOf(left) });
  return {
    ...lossesOf(before, after),
    today: lineOf(amounts, isFinal && t('summary.final')),
    later: lineOf(
      aboutApps('summary.lowered', after, lowered, { swipes }),
      describeTomorrow(after),
    ),
    isFinal,
  };
}

function lossesOf(
  before: Records,
  after: Records,
): Pick<SaveSummary, 'losses' | 'blocksApps' | 'endsStreak'> {
  const endsStreak = streakSetback(after) === 'ended' && streakSetback(before) !== 'ended';
  const failsDay = after.today.blocks.overLimit && !before.today.blocks.overLimit;
  const blocked = newlyBlocked(before.today, after.today);
  const unnamed = new Set(blocked);
  const reached = everyLimit(limitUsage(after.today)).filter(isReached);
  const losses = lineOf(
    endsStreak && t('summary.endsStreak', { days: before.streak.current }),
    ...reached.map(({ kind, limit, apps }) => {
      const values = { name: t(`summary.names.${kind}`), limit };
      // The swipes of an app unpicked since can reach a limit that has no app left to block.
      if (blocked.length === 0) return failsDay && t('summary.fails', values);
      const named = apps.filter((app) => unnamed.delete(app));
      return aboutApps('summary.blocks', after, named, values);
    }),
  );
  return { losses, blocksApps: blocked.length > 0, endsStreak };
}

/** What is left of each of today's limits that the save changes. */
function amountsLeft(before: Records, after: Records): string[] {
  const [was, now] = [limitUsage(before.today), limitUsage(after.today)];
  const isNews = ({ left, limit, used, apps }: LimitProgress, old?: LimitProgress): boolean => {
    const hasChanged = limit !== old?.limit || used !== old.used || apps.join() !== old.apps.join();
    return hasChanged && left > 0 && left < Infinity;
  };
  const showsDaily = isNews(now.swipes, was.swipes);
  const amounts = showsDaily ? [t('units.swipes', { count: now.swipes.left })] : [];
  for (const [app, use] of now.own) {
    const repeatsDaily =
      showsDaily && now.swipes.apps.includes(app) && use.left === now.swipes.left;
    if (!isNews(use, was.own.get(app)) || repeatsDaily) continue;
    const amount = t('units.swipes', { count: use.left });
    amounts.push(aboutApps('summary.inApp', after, [app], { amount }));
  }
  if (isNews(now.minutes, was.minutes)) {
    const count = Math.ceil(now.minutes.left);
    const amount = t('units.minutes', { count });
    amounts.push(now.minutes.left < count ? t('summary.under', { amount }) : amount);
  }
  return amounts;
}

/** Every limit that waits, whichever save changed it, so that Limits always shows today's. */
function describeTomorrow(records: Records): string {
  const [today, saved] = [records.today.terms.limits, records.settings.limits];
  const waiting = waitingChanges(today, saved);
  const change = (name: string, from?: number | null, to?: number | null): string => {
    const [now, next] = [from ?? t('summary.none'), to ?? t('summary.none')];
    return to === undefined ? '' : t('summary.waits', { name, now, next });
  };
  const picked = pickedPackages(records.settings);
  const joining = picked.filter(
    (app) => hasOwnAllowance(today, app) && !hasOwnAllowance(saved, app),
  );
  return lineOf(
    change(t('summary.names.swipes'), today.swipes, waiting.swipes),
    change(t('summary.names.minutes'), today.minutes, waiting.minutes),
    ...picked.map((app) =>
      change(aboutApps('summary.ownOf', records, [app]), today.own.get(app), waiting.own.get(app)),
    ),
    aboutApps('summary.joining', records, joining),
  );
}

/** Copy that names the apps, or nothing if there are none. */
export function aboutApps(
  key: CopyKey,
  { settings }: Pick<Records, 'settings'>,
  apps: readonly string[],
  values: Record<string, string | number> = {},
): string {
  const names = apps.map((app) => inSentence(labelOf(settings, app)));
  return names.length > 0 ? t(key, { ...values, apps: listOf(names) }) : '';
}

function lineOf(...sentences: (string | false)[]): string {
  return sentences.filter(Boolean).join(' ');
}

function listOf(items: readonly string[]): string {
  if (items.length === 1) return items.join();
  return t('common.list', { others: items.slice(0, -1).join(', '), last: items.at(-1) ?? '' });
}
