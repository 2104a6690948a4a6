import content from '../content/drills.json';
import { placeholders } from './rows';
import { drillTable } from './tables';

export const BUILT_IN_DRILLS = content.map((drill) => ({ ...drill, builtIn: true }));

export const findBuiltInDrill = (id) => BUILT_IN_DRILLS.find((drill) => drill.id === id) ?? null;

/** A built-in or custom drill, or null if there is none. */
export const findDrill = async (db, id) => findBuiltInDrill(id) ?? drillTable.find(db, id);

/** The custom drills, newest first. */
export const readCustomDrills = (db) => drillTable.select(db, 'ORDER BY rowid DESC');

/** When each drill among the latest 50 drill sessions was last thrown, as `drillId` and `startedMs`. */
export const readLatestDrillUses = (db) => db.query(
  `SELECT drillId, MAX(startedMs) AS startedMs FROM (
    SELECT drillId, startedMs FROM sessions INDEXED BY drill_sessions_by_start
    WHERE drillId IS NOT NULL AND status = 'saved' ORDER BY startedMs DESC LIMIT 50
  ) GROUP BY drillId`,
);

/** The drill of the latest saved session whose drill still exists, or null. */
export async function findLastUsedDrill(db) {
  const [last] = await db.query(
    `SELECT drillId FROM sessions INDEXED BY drill_sessions_by_start
      WHERE drillId IS NOT NULL AND status = 'saved'
        AND (drillId IN (${placeholders(content.length)}) OR drillId IN (SELECT id FROM drills))
      ORDER BY startedMs DESC LIMIT 1`,
    content.map(({ id }) => id),
  );
  return last ? findDrill(db, last.drillId) : null;
}
