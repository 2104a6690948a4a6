// Binding a parameter costs more than inserting a row, so the rows that belong to a session travel as
// one text of fixed-width ASCII fields. SQLite cuts it up as a blob, where `substr` need not count characters.
import { ANY_AND_EACH_TYPE } from '../domain/throwTypes';

export const integerField = (width) => ({ width, read: (bytes) => `CAST(${bytes} AS INTEGER)` });
export const realField = (width) => ({ width, read: (bytes) => `CAST(${bytes} AS REAL)` });

export const throwTypeField = {
  width: Math.max(...ANY_AND_EACH_TYPE.map(({ length }) => length)),
  read: (bytes) => `rtrim(CAST(${bytes} AS TEXT))`,
};

/**
 * Gives `insert(db, sessions)`, which writes `rowsOf(session)` to `table` for each of up to 499 stored
 * sessions. `fields` are the rows' columns, and `copied` are columns that come from the session's own row.
 */
export function packedInsert({ table, fields, copied = [], rowsOf }) {
  const columns = Object.keys(fields);
  const widths = columns.map((column) => fields[column].width);
  const widthBefore = (count) => widths.slice(0, count).reduce((sum, width) => sum + width, 0);
  const rowWidth = widthBefore(columns.length);
  const values = columns.map((column, n) => fields[column].read(`substr(packed, start + ${widthBefore(n) + 1}, ${widths[n]})`));

  const pack = (row) => columns.map((column, n) => String(row[column]).padEnd(widths[n])).join('');

  return async (db, sessions) => {
    if (sessions.length === 0) return;
    const packs = sessions.map((session) => rowsOf(session).map(pack).join(''));
    await db.query(
      `INSERT INTO ${table} (${['session', ...copied, ...columns].join(', ')})
        WITH RECURSIVE
          packs (id, packed) AS (VALUES ${sessions.map(() => '(?, CAST(? AS BLOB))').join(', ')}),
          starts (start) AS (SELECT 0 UNION ALL SELECT start + ${rowWidth} FROM starts WHERE start < ?)
        SELECT ${['serial', ...copied, ...values].join(', ')}
          FROM packs CROSS JOIN sessions ON sessions.id = packs.id CROSS JOIN starts WHERE start < length(packed)`,
      [...sessions.flatMap(({ id }, n) => [id, packs[n]]), Math.max(...packs.map(({ length }) => length))],
    );
  };
}
