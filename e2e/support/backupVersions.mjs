// Tests list a session's throws as version 1 did, `[throwType, result, at]`, where the result may also be
// a set such as `9/10` and a distance in metres may follow. This converts to and from version 2 as
// docs/data.md describes it, and shares no code with the app.

const MARKS = { hit: 'H', miss: 'M' };
const RESULTS = { H: 'hit', M: 'miss' };

/** The fields that version 2 leaves out while they have these values. */
export const LEFT_OUT = {
  drillId: null,
  discId: null,
  status: 'saved',
  endedAt: null,
  windDirection: null,
  windSpeedKmh: null,
  windSource: 'manual',
  note: '',
  targetAttempts: null,
  targetPrompted: false,
  throwType: null,
};

const withoutNulls = (record) => Object.fromEntries(Object.entries(record).filter(([, value]) => value !== null));
const withoutEmptyStamps = ({ updatedAt, setAt, ...record }) => ({
  ...record, ...updatedAt && { updatedAt }, ...setAt && { setAt },
});

/** The `hits` and `attempts` of a result. */
export function countsOfResult(result) {
  const [hits, attempts] = ({ hit: '1/1', miss: '0/1' }[result] ?? result).split('/').map(Number);
  return { hits, attempts };
}

function runsOf({ throws, startedAt }) {
  const runs = [];
  for (const [throwType, result, at, distanceM] of throws) {
    const heading = distanceM ? `${throwType} ${distanceM}m:` : `${throwType}:`;
    if (!runs.at(-1)?.startsWith(heading)) runs.push(heading);
    runs[runs.length - 1] += ` ${MARKS[result] ?? result}@${(Date.parse(at) - Date.parse(startedAt)) / 1000}`;
  }
  return runs;
}

const throwsOf = ({ throws, startedAt }) => throws.flatMap((run) => {
  if (Array.isArray(run)) return [run];
  const [heading, marks] = run.split(': ');
  const [throwType, distance] = heading.split(' ');
  return marks.split(' ').map((mark) => {
    const [result, seconds] = mark.split('@');
    const at = new Date(Date.parse(startedAt) + Math.round(seconds * 1000)).toISOString();
    return [throwType, RESULTS[result] ?? result, at, ...distance ? [parseFloat(distance)] : []];
  });
});

export const asVersion2 = (backup) => ({
  ...backup,
  schemaVersion: 2,
  sessions: backup.sessions.map((session) => withoutNulls({ ...session, throws: runsOf(session) })),
});

/** What a backup of either version holds, with its throws listed. Two exports of the same data give the same. */
export const dataOf = ({ exportedAt, schemaVersion, ...data }) => ({
  ...data,
  discs: data.discs.map(withoutEmptyStamps),
  goals: data.goals.map(withoutEmptyStamps),
  sessions: data.sessions.map((session) => ({ ...LEFT_OUT, ...withoutNulls(session), throws: throwsOf(session) })),
});
