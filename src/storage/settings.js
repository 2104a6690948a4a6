export const DEFAULT_SETTINGS = { units: 'kmh', weekStart: 'mon' };

export async function readSettings(db) {
  const [stored] = await db.query('SELECT units, weekStart FROM settings');
  return stored ?? DEFAULT_SETTINGS;
}

export const writeSettings = (db, { units, weekStart }) => db.query(
  'INSERT OR REPLACE INTO settings (id, units, weekStart) VALUES (1, ?, ?)',
  [units, weekStart],
);
