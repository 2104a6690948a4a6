// A session's entries as marks in a grid, grouped by run.
import { endOfRun } from './corrections';
import { formatDistance } from './distance';
import { describeEntry, isSet, timeOf } from './entries';
import { formatClock } from './stamps';
import { tallyOf } from './tally';
import { THROW_TYPE_LABELS } from './throwTypes';

/** The columns that a run's heading needs when its marks stand beside it. */
const HEADING_COLUMNS = 3;

/**
 * The grid's lines. Each has `marks`, which are entries with their `index` and the `number` of their first
 * throw. The line that opens a run has the `run`: its type, distance and tally.
 */
export function linesOf(entries, columns) {
  let thrown = 0;
  const marks = entries.map((entry, index) => {
    thrown += entry.attempts;
    return { entry, index, number: thrown - entry.attempts + 1 };
  });

  const lines = [];
  for (let start = 0, end; start < entries.length; start = end) {
    end = endOfRun(entries, start);
    const { throwType, distanceM } = entries[start];
    const run = { throwType, distanceM, ...tallyOf(entries.slice(start, end)) };
    const beside = end - start <= columns - HEADING_COLUMNS;
    lines.push({ key: `run ${start}`, run, marks: beside ? marks.slice(start, end) : [] });
    for (let from = start; from < end && !beside; from += columns) {
      lines.push({ key: String(from), marks: marks.slice(from, Math.min(from + columns, end)) });
    }
  }
  return lines;
}

/** `Throw 12: Hit`, or `Set: 9 of 10`, whose throws have no order. */
export function describeMark({ entry, number }) {
  const { hits, attempts } = entry;
  if (isSet(entry)) return `Set: ${hits} of ${attempts}`;
  return `Throw ${number}: ${describeEntry(entry)}`;
}

/** `Putt · 6 m`. */
export const describeCondition = ({ throwType, distanceM }, units) => [
  THROW_TYPE_LABELS[throwType], distanceM !== null && formatDistance(distanceM, units),
].filter(Boolean).join(' · ');

/** When an entry was logged, on the clock that its session started by. Null if the session was entered afterwards. */
export const clockOf = (session, entry) => (
  session.addedLater ? null : formatClock(timeOf(session, entry), session.startedAt)
);
