import { hasWall, type Today } from './day';
import { furthestLimit, type LimitProgress } from './limitUsage';

export type HealthBand = 'green' | 'yellow' | 'orange' | 'red';

const CRACK_MARKS = [75, 50, 25];
const HALFWAY = 50;

/** From 100 down, by the limit that is furthest along. It is 0 exactly when the day has failed. */
export function healthOf(today: Today): number {
  return today.blocks.overLimit ? 0 : healthUnder(furthestLimit(today));
}

/** By one limit alone, which has not been reached. */
export function healthUnder({ used, limit }: LimitProgress): number {
  return Math.max(1, Math.round(100 - (100 * used) / limit));
}

/** Once this is true, nothing in the app gives a swipe or a minute back that day. */
export function isPastHalfway(today: Today): boolean {
  return hasWall(today) || healthOf(today) <= HALFWAY;
}

export function bandOf(health: number): HealthBand {
  if (health >= 70) return 'green';
  if (health >= 40) return 'yellow';
  return health >= 1 ? 'orange' : 'red';
}

export function crackCount(health: number): number {
  return CRACK_MARKS.filter((mark) => health <= mark).length;
}
