import { formatNumber, t } from '@/i18n';
import type { LaunchableApp } from '@/native/TrackerBridge';
import { newlyBlocked } from '@/services/rules/blocks';
import { hasBeenUsed } from '@/services/rules/day';
import { areSameLimits, type Limits } from '@/services/rules/limits';
import {
  everyLimit,
  isReached,
  limitUsage,
  shareUsed,
  type LimitProgress,
} from '@/services/rules/limitUsage';
import type { Records } from '@/services/rules/records';
import { saveApps, saveLimits } from '@/services/rules/saving';
import { pickedPackages } from '@/services/rules/settings';
import { streakSetback } from '@/services/rules/streakSetback';
import { applyLimits, applyPickedApps } from '@/services/rules/terms';

import { aboutApps, compareWithTomorrow, listOf } from './describeLimits';

/** What a save would do, found by running the real rules on a copy. Any line may be empty. */
export interface SaveSummary {
  /** "Ends your 7-day streak. Daily limit of 20 reached: blocks TikTok until tomorrow." */
  losses: string;
  /** "Left today: 10 swipes in YouTube. You can’t undo this today." */
  today: string;
  /** "Daily limit: 100 today, 200 from tomorrow." */
  tomorrow: string;
  /** What `today` says can't be undone before midnight. */
  isFinal: boolean;
  blocksApps: boolean;
  endsStreak: boolean;
}

type Losses = Pick<SaveSummary, 'losses' | 'blocksApps' | 'endsStreak'>;

export function summarizeApps(before: Records, picked: readonly LaunchableApp[]): SaveSummary {
  const after = { ...before, ...saveApps(before, picked, 0) };
  // Picking the old apps again shows which new ones could not be taken back.
  const oldApps = before.today.terms.apps;
  const undone = applyPickedApps(after.today, oldApps, 0);
  const stuck = undone.terms.apps.filter(
    (app) => !oldApps.includes(app) && !undone.blocks.apps.has(app),
  );
  const nextApps = pickedPackages(after.settings);
  const leaving = after.today.terms.apps.filter((app) => !nextApps.includes(app));
  return {
    ...lossesOf(before, after),
    today: aboutApps('summary.stuck', after.settings, stuck),
    tomorrow: aboutApps('summary.leaving', after.settings, leaving),
    isFinal: stuck.length > 0,
  };
}

export function summarizeLimits(before: Records, typed: Limits): SaveSummary {
  const after = { ...before, ...saveLimits(before, typed, 0) };
  // In first set-up, on a day with no use, what is left would only repeat the fields.
  const isFresh = before.settings.limitsSavedAt === null && !hasBeenUsed(before.today);
  const left = isFresh ? '' : describeLeft(before, after);
  // Saving the old limits again shows whether the change could be taken back.
  const oldLimits = before.today.terms.limits;
  const undone = applyLimits(after.today, oldLimits, after.settings, 0);
  const isFinal = left !== '' && !areSameLimits(undone.terms.limits, oldLimits);
  return {
    ...lossesOf(before, after),
    today: isFinal ? `${left} ${t('summary.final')}` : left,
    tomorrow: compareWithTomorrow(after),
    isFinal,
  };
}

function lossesOf(before: Records, after: Records): Losses {
  const endsStreak = streakSetback(after) === 'ended' && streakSetback(before) !== 'ended';
  const blocked = newlyBlocked(before.today, after.today);
  const sentences = describeBlocks(after, blocked);
  // The swipes of an app unpicked since can reach a limit that has no app left to block.
  const reached = everyLimit(limitUsage(after.today)).find(isReached);
  if (reached && blocked.length === 0 && !before.today.blocks.overLimit) {
    const name = t(`summary.names.${reached.kind}`);
    sentences.push(t('summary.fails', { name, limit: reached.limit }));
  }
  if (endsStreak) sentences.unshift(t('summary.endsStreak', { days: before.streak.current }));
  return { losses: sentences.join(' '), blocksApps: blocked.length > 0, endsStreak };
}

/** One sentence for each kind of limit. An app that several limits block is named for the widest. */
function describeBlocks({ today, settings }: Records, blocked: readonly string[]): string[] {
  const { minutes, swipes, own } = limitUsage(today);
  const reached = [minutes, swipes, ...own.values()].filter(isReached);
  const causes = blocked.flatMap((app) => {
    const cause = reached.find(({ apps }) => apps.includes(app));
    return cause ? { ...cause, app } : [];
  });
  return [...new Set(causes.map(({ kind }) => kind))].map((kind) => {
    const ofKind = causes.filter((cause) => cause.kind === kind);
    const apps = ofKind.map(({ app }) => app);
    const limit = listOf([...new Set(ofKind.map((cause) => formatNumber(cause.limit)))]);
    return aboutApps('summary.blocks', settings, apps, { name: t(`summary.names.${kind}`), limit });
  });
}

/** What is left of the limits that the save changes: the swipes furthest along, and the minutes. */
function describeLeft(before: Records, after: Records): string {
  const keyOf = ({ kind, limit, used, apps }: LimitProgress): string =>
    [kind, limit, used, ...apps].join();
  const oldKeys = everyLimit(limitUsage(before.today)).map(keyOf);
  const changed = everyLimit(limitUsage(after.today))
    .filter((each) => !oldKeys.includes(keyOf(each)) && each.left > 0 && each.left < Infinity)
    .sort((a, b) => shareUsed(b) - shareUsed(a));
  const swipes = changed.find(({ kind }) => kind !== 'minutes');
  const minutes = changed.find(({ kind }) => kind === 'minutes');

  const amounts: string[] = [];
  if (swipes) {
    const amount = t('units.swipes', { count: swipes.left });
    const inApp = aboutApps('summary.inApp', after.settings, swipes.apps, { amount });
    amounts.push(swipes.kind === 'own' ? inApp : amount);
  }
  if (minutes) {
    const amount = t('units.minutes', { count: Math.ceil(minutes.left) });
    amounts.push(Number.isInteger(minutes.left) ? amount : t('summary.under', { amount }));
  }
  return amounts.length > 0 ? t('summary.left', { amounts: listOf(amounts) }) : '';
}
