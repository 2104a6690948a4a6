import { ANY_TYPE } from './throwTypes';

export const EMPTY_TALLY = { attempts: 0, hits: 0, run: 0, longestRun: 0 };

/** An entry without a miss extends the run of hits by its size. Any other ends the run and adds nothing. */
export function countEntry(tally, { hits, attempts }) {
  const run = hits === attempts ? tally.run + hits : 0;
  return {
    attempts: tally.attempts + attempts,
    hits: tally.hits + hits,
    run,
    longestRun: Math.max(tally.longestRun, run),
  };
}

export const tallyOf = (entries) => entries.reduce(countEntry, EMPTY_TALLY);

/** A map from each `keyOf(entry)` to the tally of those entries, which others neither extend nor break. */
export function tallyBy(entries, keyOf) {
  const tallies = new Map();
  for (const entry of entries) {
    const key = keyOf(entry);
    tallies.set(key, countEntry(tallies.get(key) ?? EMPTY_TALLY, entry));
  }
  return tallies;
}

/** The tallies of a session's entries, under `any` and under every type that was thrown. */
export const tallyByType = (entries) => ({
  [ANY_TYPE]: tallyOf(entries),
  ...Object.fromEntries(tallyBy(entries, ({ throwType }) => throwType)),
});
