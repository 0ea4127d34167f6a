/** Each count's share in whole percents, which add up to 100. Each is within 1 of its exact value. */
export function wholePercents(counts: readonly number[]): number[] {
  const total = counts.reduce((sum, count) => sum + count, 0);
  if (total === 0) return [...counts];
  const shares = counts.map((count) => {
    const percent = Math.floor((100 * count) / total);
    // A share that would vanish is rounded up first, and then those with the largest remainders.
    const priority = percent === 0 && count > 0 ? total + count : (100 * count) % total;
    return { percent, priority };
  });
  const missing = shares.reduce((rest, { percent }) => rest - percent, 100);
  const byPriority = [...shares].sort((a, b) => b.priority - a.priority);
  for (const share of byPriority.slice(0, missing)) share.percent += 1;
  return shares.map(({ percent }) => percent);
}
