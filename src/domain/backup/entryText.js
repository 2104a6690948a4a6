// How a backup writes a session's entries: one text for each run of a type and distance, such as
// `putt 6m: H@20.5 M@41 9/10@95`. After the `@` come the seconds from the session's start.
import { isDistance } from '../distance';
import { isSameRun, isSet } from '../entries';
import { THROW_TYPES } from '../throwTypes';

const RUN = /^\s*([a-z]+)(?: (\d+(?:\.\d)?)m)?:(.*)$/;
const MARK = /^(?:(H)|M|(\d{1,3})\/([1-9]\d{0,2}))@(-?\d{1,12}(?:\.\d{1,3})?)$/;

const headingOf = ({ throwType, distanceM }) => (distanceM === null ? `${throwType}:` : `${throwType} ${distanceM}m:`);

function markOf(entry) {
  const single = entry.hits > 0 ? 'H' : 'M';
  return `${isSet(entry) ? `${entry.hits}/${entry.attempts}` : single}@${entry.offsetMs / 1000}`;
}

export function encodeEntries(entries) {
  const runs = [];
  entries.forEach((entry, n) => {
    const last = entries[n - 1];
    if (!last || !isSameRun(last, entry)) runs.push([headingOf(entry)]);
    runs[runs.length - 1].push(markOf(entry));
  });
  return runs.map((run) => run.join(' '));
}

/** Gives the `entries`, or the `problem` with the first that cannot be read. */
export function decodeEntries(runs) {
  const entries = [];
  let thrown = 0;
  const refuse = (what) => ({ problem: `Throw ${thrown + 1} has ${what}` });

  for (const run of runs) {
    const [, throwType, metres, marks] = RUN.exec(run) ?? [];
    const distanceM = metres === undefined ? null : Number(metres);
    if (!THROW_TYPES.includes(throwType)) return refuse('no known throw type');
    if (distanceM !== null && !isDistance(distanceM)) return refuse('a distance that is out of range');
    for (const mark of marks.trim().split(/ +/)) {
      const match = MARK.exec(mark);
      if (!match) return refuse('a result or a time that cannot be read');
      const hits = match[1] ? 1 : Number(match[2] ?? 0);
      const attempts = Number(match[3] ?? 1);
      if (hits > attempts) return refuse('more hits than attempts');
      entries.push({ throwType, distanceM, hits, attempts, offsetMs: Math.round(match[4] * 1000) });
      thrown += attempts;
    }
  }
  return { entries };
}
