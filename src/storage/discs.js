import { discTable } from './tables';

export const readDiscsInBag = (db) => discTable.select(db, 'WHERE archived = 0 ORDER BY rowid');

/** The disc, or null if it has left the Bag. */
export async function findDiscInBag(db, id) {
  const disc = await discTable.find(db, id);
  return disc?.archived ? null : disc;
}

/** A map from each disc's id to the hits and attempts of its saved sessions. */
export async function readCountsByDisc(db) {
  const totals = await db.query(
    `SELECT discId, SUM(hits) AS hits, SUM(attempts) AS attempts FROM sessions
      WHERE status = 'saved' AND discId IS NOT NULL GROUP BY discId`,
  );
  return new Map(totals.map(({ discId, ...counts }) => [discId, counts]));
}
