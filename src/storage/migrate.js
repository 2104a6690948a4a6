import Refusal from '../domain/Refusal';
import version1 from './migrations/version1';
import version2 from './migrations/version2';

/**
 * Each takes the database from the version at its index to the next. A released one never changes, so
 * it spells out its values and imports none. All SQL must run on SQLite 3.9.
 */
export const MIGRATIONS = [version1, version2];

/**
 * Brings the database to the latest version in one transaction, so a failure or a kill leaves it as it
 * was. `onProgress` hears the fraction that is done, if there is history to copy.
 */
export async function migrate(database, onProgress = () => {}, migrations = MIGRATIONS) {
  const [{ user_version: found }] = await database.query('PRAGMA user_version');
  if (found > migrations.length) {
    throw new Refusal('Your data was saved by a newer version of the app. Update the app to open it.');
  }
  if (found === migrations.length) return;
  await database.changeSchema(async (db) => {
    for (const migration of migrations.slice(found)) await migration(db, onProgress);
    await db.query(`PRAGMA user_version = ${migrations.length}`);
  });
}
