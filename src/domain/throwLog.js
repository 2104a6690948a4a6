// The entries of the session in progress. A log is the tally so far, its last `entry`, and the log
// `before` that entry, so a throw and an undo cost the same at attempt 500 as at attempt 1.
import { countEntry, EMPTY_TALLY } from './tally';

export const EMPTY_LOG = { ...EMPTY_TALLY, entry: null, before: null };

export const withEntry = (log, entry) => ({ ...countEntry(log, entry), entry, before: log });

export const logOf = (entries) => entries.reduce(withEntry, EMPTY_LOG);

/** The last `count` entries, or all of them, oldest first. */
export function entriesOf(log, count = Infinity) {
  const entries = [];
  for (let step = log; step.entry && entries.length < count; step = step.before) entries.push(step.entry);
  return entries.reverse();
}
