// A row of `attempts` is one entry: a throw, or a set of `size` throws. Its `position` is the number of
// throws before it in its session.
import { integerField, packedInsert, throwTypeField } from './packedRows';
import { placeholders } from './rows';

/** Distances are stored in whole decimetres, with 0 for none, so that they compare exactly. */
export const toDecimetres = (distanceM) => Math.round((distanceM ?? 0) * 10);
export const fromDecimetres = (distanceDm) => (distanceDm === 0 ? null : distanceDm / 10);

const FIELDS = {
  position: integerField(3),
  throwType: throwTypeField,
  distanceDm: integerField(4),
  size: integerField(3),
  hits: integerField(3),
  offsetMs: integerField(16),
};
const COLUMNS = Object.keys(FIELDS);

const toRow = ({ throwType, distanceM, hits, attempts, offsetMs }, position) => ({
  position, throwType, distanceDm: toDecimetres(distanceM), size: attempts, hits, offsetMs,
});

const fromRow = ({ throwType, distanceDm, size, hits, offsetMs }) => ({
  throwType,
  distanceM: fromDecimetres(Number(distanceDm)),
  hits: Number(hits),
  attempts: Number(size),
  offsetMs: Number(offsetMs),
});

/** Adds an entry after the session's `position` throws. A trigger counts it, in the same statement. */
export function appendEntry(db, sessionId, position, entry) {
  const row = toRow(entry, position);
  return db.query(
    `INSERT INTO attempts (session, ${COLUMNS.join(', ')})
      VALUES ((SELECT serial FROM sessions WHERE id = ?), ${placeholders(COLUMNS.length)})`,
    [sessionId, ...COLUMNS.map((column) => row[column])],
  );
}

/** Writes the `entries` of sessions that were stored with their counters. */
export const insertEntries = packedInsert({
  table: 'attempts',
  fields: FIELDS,
  rowsOf({ entries }) {
    let thrown = 0;
    return entries.map((entry) => {
      thrown += entry.attempts;
      return toRow(entry, thrown - entry.attempts);
    });
  },
});

/**
 * A column, for a query on `sessions`, of all the session's entries in one value, which crosses to
 * JavaScript far faster than a row for each. `unpackEntries` reads it.
 */
export const PACKED_ENTRIES = `(SELECT group_concat(printf('${COLUMNS.map(() => '%s').join(',')}', ${COLUMNS.join(', ')}))
  FROM attempts WHERE session = serial)`;

export function unpackEntries(packed) {
  const values = packed?.split(',') ?? [];
  const rows = [];
  for (let start = 0; start < values.length; start += COLUMNS.length) {
    const row = {};
    for (let n = 0; n < COLUMNS.length; n += 1) row[COLUMNS[n]] = values[start + n];
    rows.push(row);
  }
  // SQLite does not promise the order of a concatenation.
  return rows.sort((a, b) => a.position - b.position).map(fromRow);
}

export async function findFirstEntry(db, sessionId) {
  const [row] = await db.query(
    `SELECT ${COLUMNS.join(', ')} FROM attempts WHERE session = (SELECT serial FROM sessions WHERE id = ?) AND position = 0`,
    [sessionId],
  );
  return row ? fromRow(row) : null;
}
