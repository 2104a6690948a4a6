// Small values that belong to this device and stay out of backups.

export async function readDeviceFact(db, name) {
  const [row] = await db.query('SELECT value FROM device_facts WHERE name = ?', [name]);
  return row ? JSON.parse(row.value) : null;
}

export const writeDeviceFact = (db, name, value) => db.query(
  'INSERT OR REPLACE INTO device_facts (name, value) VALUES (?, ?)',
  [name, JSON.stringify(value)],
);

export const removeDeviceFact = (db, name) => db.query('DELETE FROM device_facts WHERE name = ?', [name]);

export const readLastSavedOrder = async (db) => await readDeviceFact(db, 'lastSavedOrder') ?? 0;

/** The `savedOrder` of a session that is being saved. No number is given twice, even after a delete. */
export async function takeSavedOrder(db) {
  const savedOrder = await readLastSavedOrder(db) + 1;
  await writeDeviceFact(db, 'lastSavedOrder', savedOrder);
  return savedOrder;
}
