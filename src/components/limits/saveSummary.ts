import { formatNumber, t } from '@/i18n';
import type { LaunchableApp } from '@/native/TrackerBridge';
import { blockingLimit, failingLimit, newlyBlocked } from '@/services/rules/blocks';
import { hasBeenUsed } from '@/services/rules/day';
import { areSameLimits, ownLimitOf, type Limits } from '@/services/rules/limits';
import { limitUsage, UNITS } from '@/services/rules/limitUsage';
import type { Records } from '@/services/rules/records';
import { saveApps, saveLimits } from '@/services/rules/saving';
import { appNamer } from '@/services/rules/settings';
import { streakSetback } from '@/services/rules/streakSetback';
import { applyLimits, applyPickedApps, waitingChanges } from '@/services/rules/terms';
import { describeLeft, leftIn, type Left } from '@/services/rules/whatIsLeft';

import { limitName } from './describeFailure';
import { aboutApps, compareWithTomorrow, listOf } from './describeLimits';

/** What a save would do, found by running the real rules on a copy. Any line may be empty. */
export interface SaveSummary {
  /** "Ends your 7-day streak. Daily limit of 20 reached: blocks TikTok until tomorrow." */
  losses: string;
  /** "70 swipes left today. TikTok: 15 swipes left. You can’t undo this today." */
  today: string;
  /** "Daily limit: 100 today, 200 from tomorrow." */
  tomorrow: string;
  /** The change that the `today` line describes can't be taken back before midnight. */
  isFinal: boolean;
  blocksApps: boolean;
  endsStreak: boolean;
}

type Losses = Pick<SaveSummary, 'losses' | 'blocksApps' | 'endsStreak'>;

export function summarizeApps(before: Records, picked: readonly LaunchableApp[]): SaveSummary {
  const after = saveApps(before, picked, 0);
  // Picking the old apps again shows which new ones could not be taken back.
  const oldApps = before.today.terms.apps;
  const undone = applyPickedApps(after.today, oldApps, 0);
  const stuck = undone.terms.apps.filter(
    (app) => !oldApps.includes(app) && !undone.blocks.apps.has(app),
  );
  const { unpicked } = waitingChanges(after.today.terms, after.settings);
  return {
    ...lossesOf(before, after),
    today: aboutApps('summary.stuck', after, stuck),
    tomorrow: aboutApps('summary.leaving', after, unpicked),
    isFinal: stuck.length > 0,
  };
}

export function summarizeLimits(before: Records, typed: Limits): SaveSummary {
  const after = saveLimits(before, typed, 0);
  // In first set-up, on a day with no use, what is left would only repeat the fields, unless
  // there are separate limits to add up.
  const isFirstSetup = before.settings.limitsSavedAt === null;
  const hasSeparate = after.today.terms.apps.some((app) => ownLimitOf(typed, app).isSeparate);
  const repeatsFields = isFirstSetup && !hasBeenUsed(before.today) && !hasSeparate;
  const left = repeatsFields ? '' : describeLeftToday(before, after);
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
  const reached = failingLimit(after.today);
  if (reached && blocked.length === 0 && !before.today.blocks.overLimit) {
    const name = limitName(reached, appNamer(after.settings, reached.apps));
    sentences.push(t('summary.fails', { name, limit: reached.limit }));
  }
  if (endsStreak) sentences.unshift(t('summary.endsStreak', { days: before.streak.current }));
  return { losses: sentences.join(' '), blocksApps: blocked.length > 0, endsStreak };
}

/** One sentence for each kind of limit. */
function describeBlocks(after: Records, blocked: readonly string[]): string[] {
  const use = limitUsage(after.today);
  const causes = blocked.flatMap((app) => {
    const cause = blockingLimit(use, app);
    return cause ? { ...cause, app } : [];
  });
  return [...new Set(causes.map(({ kind }) => kind))].map((kind) => {
    const ofKind = causes.filter((cause) => cause.kind === kind);
    const apps = ofKind.map(({ app }) => app);
    const limit = listOf([...new Set(ofKind.map((cause) => formatNumber(cause.limit)))]);
    const name = t(kind === 'own' ? 'limitNames.anyOwn' : `limitNames.${kind}`);
    return aboutApps('summary.blocks', after, apps, { name, limit });
  });
}

/** What is left in all apps together, then in those that the save stops sooner. Empty if unchanged. */
function describeLeftToday(before: Records, after: Records): string {
  const { today } = after;
  const unblocked = today.terms.apps.filter((app) => !today.blocks.apps.has(app));
  const changes = unblocked
    .map((app) => ({ app, had: leftIn(before.today, [app]), has: leftIn(today, [app]) }))
    .filter(({ had, has }) => differs(had, has));
  const inAll = leftIn(today, unblocked);
  if (changes.length === 0 && !differs(leftIn(before.today, unblocked), inAll)) return '';

  const total = describeLeft(inAll);
  const appsByLeft = new Map<string, string[]>();
  for (const { app, had, has } of changes) {
    const left = describeLeft(has);
    const stopsSooner = left !== total && UNITS.some((unit) => has[unit] < had[unit]);
    if (stopsSooner) appsByLeft.set(left, [...(appsByLeft.get(left) ?? []), app]);
  }
  const inApps = [...appsByLeft].map(([left, apps]) =>
    aboutApps('left.inApps', after, apps, { left }),
  );
  return `${[t('left.today', { left: total }), ...inApps].join('. ')}.`;
}

function differs(a: Left, b: Left): boolean {
  return UNITS.some((unit) => a[unit] !== b[unit]);
}
