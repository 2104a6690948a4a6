/**
 * Accuracy in percent, rounded half up to one decimal, or null without attempts.
 * The rounding is done on whole numbers: floating point puts 23/80 below 28.75.
 */
export function accuracyOf({ hits, attempts }) {
  if (attempts === 0) return null;
  return Math.floor((hits * 2000 + attempts) / (attempts * 2)) / 10;
}

export const formatPercent = (percent) => (percent === null ? '—' : `${percent.toFixed(1)}%`);

export const formatAccuracy = (counts) => formatPercent(accuracyOf(counts));

/** A change in accuracy, in percentage points: `+10.0`, `-2.5` or `0.0`. */
export function formatPoints(points) {
  const size = Math.abs(points).toFixed(1);
  return Number(size) === 0 ? size : `${points > 0 ? '+' : '-'}${size}`;
}
