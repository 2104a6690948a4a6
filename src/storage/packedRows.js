// Binding a parameter costs more than inserting a row, so each column of many rows travels as one ASCII
// text of equal-width fields. SQLite cuts it up as a blob, where `substr` need not count characters.

const FIELD = 'substr(CAST(? AS BLOB), n * ? + 1, ?)';

/** How a column is read from its field in row `n`. Null travels only in `TEXT`, which a numeric column converts. */
export const INTEGER = `CAST(${FIELD} AS INTEGER)`;
export const TEXT = `NULLIF(rtrim(CAST(${FIELD} AS TEXT)), '')`;

/** The parameters for `fields`, a table from column names to `INTEGER` or `TEXT`. No value may be a user's text. */
export const packColumns = (fields, rows) => Object.keys(fields).flatMap((column) => {
  const texts = rows.map((row) => String(row[column] ?? ''));
  const width = texts.reduce((most, { length }) => Math.max(most, length), 1);
  return [texts.map((text) => text.padEnd(width)).join(''), width, width];
});

/**
 * Gives `insert(db, rows)` for a table whose rows belong to sessions. Each row has the `session`'s serial
 * and the `fields`. `copied` are columns that come from the session's own row.
 */
export function packedInsert(table, fields, copied = []) {
  const packed = { session: INTEGER, ...fields };
  const columns = Object.keys(packed).join(', ');
  const sql = `INSERT INTO ${table} (${[columns, ...copied].join(', ')})
    WITH RECURSIVE
      places (n) AS (SELECT 0 UNION ALL SELECT n + 1 FROM places WHERE n + 1 < ?),
      unpacked (${columns}) AS (SELECT ${Object.values(packed).join(', ')} FROM places)
    SELECT ${['unpacked.*', ...copied].join(', ')}
      FROM unpacked ${copied.length > 0 ? 'CROSS JOIN sessions ON serial = session' : ''}`;

  return async (db, rows) => {
    if (rows.length > 0) await db.query(sql, [rows.length, ...packColumns(packed, rows)]);
  };
}
