// A row of `attempts` is one entry: a throw, or a set of `size` throws. Its `position` is the number of
// throws before it in its session.
import { INTEGER, packedInsert, TEXT } from './packedRows';
import { placeholders } from './rows';

/** Distances are stored in whole decimetres, with 0 for none, so that they compare exactly. */
export const toDecimetres = (distanceM) => Math.round((distanceM ?? 0) * 10);
export const fromDecimetres = (distanceDm) => (distanceDm === 0 ? null : distanceDm / 10);

const FIELDS = {
  position: INTEGER, throwType: TEXT, distanceDm: INTEGER, size: INTEGER, hits: INTEGER, offsetMs: INTEGER,
};
const COLUMNS = Object.keys(FIELDS);

const toRow = ({ throwType, distanceM, hits, attempts, offsetMs }, position, session) => ({
  session, position, throwType, distanceDm: toDecimetres(distanceM), size: attempts, hits, offsetMs,
});

/**
 * For a query on `attempts`: all its rows as one value, which crosses to JavaScript far faster than a
 * row for each. `unpackEntries` reads it.
 */
export const PACKED_ENTRIES = `group_concat(printf('[%d,"%s",%d,%d,%d,%d]', ${COLUMNS.join(', ')}))`;

export const unpackEntries = (packed) => JSON.parse(`[${packed ?? ''}]`)
  // SQLite does not promise the order of a concatenation.
  .sort(([position], [other]) => position - other)
  .map(([, throwType, distanceDm, size, hits, offsetMs]) => ({
    throwType, distanceM: fromDecimetres(distanceDm), hits, attempts: size, offsetMs,
  }));

/** Adds an entry after the session's `position` throws. A trigger counts it, in the same statement. */
export function appendEntry(db, sessionId, position, entry) {
  const row = toRow(entry, position);
  return db.query(
    `INSERT INTO attempts_with_counting (session, ${COLUMNS.join(', ')})
      VALUES ((SELECT serial FROM sessions WHERE id = ?), ${placeholders(COLUMNS.length)})`,
    [sessionId, ...COLUMNS.map((column) => row[column])],
  );
}

const insertAttempts = packedInsert('attempts', FIELDS);

/** Writes the `entries` of sessions that were stored with their counters, each given with its `serial`. */
export function insertEntries(db, sessions) {
  const rows = [];
  for (const { serial, entries } of sessions) {
    let position = 0;
    for (const entry of entries) {
      rows.push(toRow(entry, position, serial));
      position += entry.attempts;
    }
  }
  return insertAttempts(db, rows);
}

export async function findFirstEntry(db, sessionId) {
  const [{ packed }] = await db.query(
    `SELECT ${PACKED_ENTRIES} AS packed FROM attempts
      WHERE session = (SELECT serial FROM sessions WHERE id = ?) AND position = 0`,
    [sessionId],
  );
  return unpackEntries(packed)[0] ?? null;
}
