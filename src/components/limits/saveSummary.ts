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
import { describeLeft, leftIn } from '@/services/rules/whatIsLeft';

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
    if (!cause) return [];
    const ownName = cause.unit === 'minutes' ? 'ownMinutes' : 'anyOwn';
    return { ...cause, app, name: t(`limitNames.${cause.kind === 'own' ? ownName : cause.kind}`) };
  });
  return [...new Set(causes.map(({ name }) => name))].map((name) => {
    const ofKind = causes.filter((cause) => cause.name === name);
    const apps = ofKind.map(({ app }) => app);
    const limit = listOf([...new Set(ofKind.map((cause) => formatNumber(cause.limit)))]);
    return aboutApps('summary.blocks', after, apps, { name, limit });
  });
}

/** What is left in all apps together, then in those that the save stops sooner. Empty if unchanged. */
function describeLeftToday(before: Records, after: Records): string {
  const unblocked = after.today.terms.apps.filter((app) => !after.today.blocks.apps.has(app));
  const inAll = leftAfterSave(before, after, unblocked);
  const inEach = unblocked.map((app) => ({ app, ...leftAfterSave(before, after, [app]) }));
  if (![inAll, ...inEach].some(({ isChanged }) => isChanged)) return '';

  const named = inEach
    .filter(({ text, isLess }) => isLess && text !== inAll.text)
    .map(({ app, text }) => aboutApps('left.inApp', after, [app], { left: text }));
  return `${[t('left.today', { left: inAll.text }), ...named].join('. ')}.`;
}

type LeftAfterSave = { text: string; isChanged: boolean; isLess: boolean };

function leftAfterSave(before: Records, after: Records, apps: string[]): LeftAfterSave {
  const [had, has] = [leftIn(before.today, apps), leftIn(after.today, apps)];
  return {
    // A save that takes swipes away says so, even of Snapchat.
    text: describeLeft({ ...has, tellsSwipes: has.tellsSwipes || has.swipes < had.swipes }),
    isChanged: UNITS.some((unit) => has[unit] !== had[unit]),
    isLess: UNITS.some((unit) => has[unit] < had[unit]),
  };
}
