import { sessionToFile } from '../../domain/backup/fileSessions';
import { BACKUP_APP, BACKUP_VERSION, backupName } from '../../domain/backup/format';
import { dayAt } from '../../domain/stamps';
import { writeOutgoingFile } from '../../platform/files';
import { readInventory } from '../../storage/everything';
import { readSettings } from '../../storage/settings';
import { discTable, drillTable, focusTable, goalTable } from '../../storage/tables';
import { readSessionsAfter } from '../../storage/wholeSessions';
import { readGoals } from '../goals';

/** In the order that they were made, which an import then keeps. */
async function readGoalsWithStatus(db, today) {
  const statuses = new Map((await readGoals(db, today)).map(({ id, status }) => [id, status]));
  return (await goalTable.all(db)).map((goal) => ({ ...goal, status: statuses.get(goal.id) }));
}

// Each record has a line of its own.
const linesOf = (records) => records.map((record) => `\n${JSON.stringify(record)}`).join(',');

/** The file's text up to its first session. */
async function readHead(db, now) {
  const facts = {
    app: BACKUP_APP, schemaVersion: BACKUP_VERSION, exportedAt: now.toISOString(), settings: await readSettings(db),
  };
  const lists = {
    drills: await drillTable.all(db),
    discs: await discTable.all(db),
    goals: await readGoalsWithStatus(db, dayAt(now)),
    focusItems: await focusTable.all(db),
  };
  return [
    JSON.stringify(facts).slice(0, -1),
    ...Object.entries(lists).map(([list, records]) => `"${list}":[${linesOf(records)}]`),
    '"sessions":[',
  ].join(',\n');
}

/** Writes the JSON a page of sessions at a time, so that years of throws are never in memory at once. */
async function writeBackup(db, now, append, onProgress) {
  const inventory = await readInventory(db);
  await append(await readHead(db, now));
  let written = 0;
  for (let page = await readSessionsAfter(db); page.length > 0; page = await readSessionsAfter(db, page.at(-1))) {
    await append(`${written > 0 ? ',' : ''}${linesOf(page.map(sessionToFile))}`);
    written += page.length;
    onProgress(written / Math.max(inventory.sessions, written));
  }
  await append(']}\n');
  return inventory;
}

/** Writes everything to a file. Gives its `name`, `inventory` and `size`, and `send()`. */
export async function prepareExport({ database }, onProgress) {
  const now = new Date();
  const name = backupName(dayAt(now));
  let inventory;
  const file = await writeOutgoingFile(name, async (append) => {
    // One turn on the database, so that no write lands between two pages.
    inventory = await database.exclusive((db) => writeBackup(db, now, append, onProgress));
  });
  return { ...file, name, inventory };
}
