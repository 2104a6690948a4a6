// Corrections to a whole session. Those to its throws take and give `{ entries, removedMs }`.
import { isSameRun, withRemoved } from './entries';
import { latestStart, SESSION_DEFAULTS } from './sessionRules';
import { dayOfStamp, stampOf, stampOnDay, timeOfStamp } from './stamps';

/** The index after the last entry of the run that the entry at `index` is in. */
export function endOfRun(entries, index) {
  const next = entries.findIndex((entry, n) => n > index && !isSameRun(entry, entries[index]));
  return next < 0 ? entries.length : next;
}

const changeEntries = (throws, from, to, changes) => ({
  ...throws, entries: throws.entries.map((entry, n) => (n >= from && n < to ? { ...entry, ...changes } : entry)),
});

/** `counts` are the entry's `hits` and `attempts`. */
export const withCounts = (throws, index, counts) => changeEntries(throws, index, index + 1, counts);

export const withFlipped = (throws, index) => withCounts(throws, index, { hits: 1 - throws.entries[index].hits });

/** `condition`, a `throwType` or a `distanceM` or both, applies from the entry to the end of its run. */
export const withCondition = (throws, index, condition) => (
  changeEntries(throws, index, endOfRun(throws.entries, index), condition)
);

export const withoutEntry = ({ entries, removedMs }, index) => ({
  entries: entries.filter((entry, n) => n !== index),
  removedMs: withRemoved(removedMs, [entries[index]]),
});

/** The start for `day`, at the clock time of `stamp`, or earlier that day if its last entry would be still to come. */
function startOn(day, stamp, lastEntry, now) {
  const start = stampOnDay(day, timeOfStamp(stamp));
  const latest = latestStart(lastEntry, now);
  if (Date.parse(start) <= Date.parse(latest)) return start;
  return dayOfStamp(latest) < day ? stampOnDay(day, '00:00:00.000') : latest;
}

function movedTo(day, { startedAt, endedAt, entries }, now) {
  if (day === dayOfStamp(startedAt)) return null;
  const start = startOn(day, startedAt, entries.at(-1), now);
  const endMs = Date.parse(endedAt) + Date.parse(start) - Date.parse(startedAt);
  return { startedAt: start, endedAt: endedAt && stampOf(new Date(Math.min(endMs, now))) };
}

/** If the last throw was logged under the wrong type or distance, so would the next one be. */
function selectionAfter(session, entries) {
  const last = entries.at(-1);
  const logged = session.entries.findLast(({ offsetMs }) => offsetMs === last?.offsetMs);
  return logged && Object.fromEntries(
    ['throwType', 'distanceM'].filter((field) => session[field] === logged[field]).map((field) => [field, last[field]]),
  );
}

/** The session on `day`, with any of its `entries`, `removedMs`, `discId`, `note` and wind changed. */
export function correctedSession(session, { day = dayOfStamp(session.startedAt), ...changes }, now) {
  const changed = { ...session, ...changes };
  return { ...changed, ...movedTo(day, changed, now), ...selectionAfter(session, changed.entries) };
}

/**
 * A session that is entered afterwards, as one set. Its clock time is not known, so it takes the present
 * one, which keeps those of one day in the order that they were entered.
 */
export function pastSession({ day, hits, attempts, ...fields }, now) {
  const startedAt = startOn(day, stampOf(now), null, now);
  const { throwType, distanceM } = fields;
  return {
    ...SESSION_DEFAULTS,
    ...fields,
    status: 'saved',
    startedAt,
    endedAt: startedAt,
    addedLater: true,
    entries: [{ throwType, distanceM, hits, attempts, offsetMs: 0 }],
  };
}
