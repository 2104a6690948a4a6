import { sessionToFile } from '../../domain/backup/fileSessions';
import { backupName } from '../../domain/backup/format';
import { END_TEXT, headText, pageText } from '../../domain/backup/layout';
import { dayAt } from '../../domain/stamps';
import { writeOutgoingFile } from '../../platform/files';
import { readLastSavedOrder, writeDeviceFact } from '../../storage/deviceFacts';
import { readInventory } from '../../storage/everything';
import { readSettings } from '../../storage/settings';
import { discTable, drillTable, focusTable, goalTable } from '../../storage/tables';
import { eachSessionPage } from '../../storage/wholeSessions';
import { readGoals } from '../goals';

/** In the order that they were made, which an import then keeps. */
async function readGoalsWithStatus(db, today) {
  const statuses = new Map((await readGoals(db, today)).map(({ id, status }) => [id, status]));
  return (await goalTable.all(db)).map((goal) => ({ ...goal, status: statuses.get(goal.id) }));
}

const readHead = async (db, now) => headText({ exportedAt: now.toISOString(), settings: await readSettings(db) }, {
  drills: await drillTable.all(db),
  discs: await discTable.all(db),
  goals: await readGoalsWithStatus(db, dayAt(now)),
  focusItems: await focusTable.all(db),
});

/** Writes the JSON a page of sessions at a time, so that years of throws are never in memory at once. */
export async function writeBackup(db, now, append, onProgress) {
  const inventory = await readInventory(db);
  await append(await readHead(db, now));
  let written = 0;
  await eachSessionPage(db, async (page) => {
    await append(pageText(page.map(sessionToFile), written === 0));
    written += page.length;
    onProgress(written / Math.max(inventory.sessions, written));
  });
  await append(END_TEXT);
  return inventory;
}

/**
 * Writes everything to a file, and gives its `name`, `inventory` and `size`. `send()` gives `sent`,
 * `cancelled` or `unknown`.
 */
export async function prepareExport({ write }, onProgress) {
  const now = new Date();
  const name = backupName(dayAt(now));
  let inventory;
  let savedOrder;
  // One turn in the session's queue: no write lands between two pages, and no session can be resumed.
  const file = await writeOutgoingFile(name, (append) => write(async (db) => {
    inventory = await writeBackup(db, now, append, onProgress);
    savedOrder = await readLastSavedOrder(db);
  }));

  async function send() {
    const result = await file.send();
    // The file has gone, even if there is no room to note it.
    if (result !== 'cancelled') {
      await write((db) => writeDeviceFact(db, 'lastExport', { madeMs: now.getTime(), savedOrder })).catch(() => {});
    }
    return result;
  }

  return { name, inventory, size: file.size, send };
}
