// Table and column names come from the app's own code. Values are always bound.

const MAX_PARAMETERS = 999; // SQLite 3.9's limit

export const placeholders = (count) => Array(count).fill('?').join(', ');

/** A list of the app's own words, such as statuses, for use in SQL. */
export const literals = (words) => words.map((word) => `'${word}'`).join(', ');

/** Such words as the rows of a table with one column. */
export const asRows = (words) => `VALUES ${words.map((word) => `('${word}')`).join(', ')}`;

export const updateRow = (db, table, id, changes) => db.query(
  `UPDATE ${table} SET ${Object.keys(changes).map((column) => `${column} = ?`).join(', ')} WHERE id = ?`,
  [...Object.values(changes), id],
);

/** Reads and writes a table whose rows are whole records, told apart by their first column. */
export function recordTable({ table, columns, toRow = (record) => record, fromRow = (row) => row }) {
  const [key] = columns;
  const select = async (db, clauses, params) => (
    await db.query(`SELECT ${columns.join(', ')} FROM ${table} ${clauses}`, params)
  ).map(fromRow);

  /** Takes as few statements as the parameter limit allows. */
  async function insert(db, records) {
    const perStatement = Math.floor(MAX_PARAMETERS / columns.length);
    for (let from = 0; from < records.length; from += perStatement) {
      const rows = records.slice(from, from + perStatement).map(toRow);
      await db.query(
        `INSERT INTO ${table} (${columns.join(', ')}) VALUES ${rows.map(() => `(${placeholders(columns.length)})`).join(', ')}`,
        rows.flatMap((row) => columns.map((column) => row[column])),
      );
    }
  }

  return {
    select,
    insert,
    /** Every record, oldest first. */
    all: (db) => select(db, 'ORDER BY rowid'),
    find: async (db, id) => (id === null ? null : (await select(db, `WHERE ${key} = ?`, [id]))[0] ?? null),
    /** Adds the record, or overwrites it where it stands in the order. */
    put(db, record) {
      const row = toRow(record);
      return db.query(
        `INSERT OR REPLACE INTO ${table} (rowid, ${columns.join(', ')})
          VALUES ((SELECT rowid FROM ${table} WHERE ${key} = ?), ${placeholders(columns.length)})`,
        [row[key], ...columns.map((column) => row[column])],
      );
    },
    remove: (db, id) => db.query(`DELETE FROM ${table} WHERE ${key} = ?`, [id]),
  };
}
