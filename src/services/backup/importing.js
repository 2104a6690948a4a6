// Replace and Merge are each one transaction. `onProgress` hears a fraction, and the name of any step before the last.
import { sessionFromFile } from '../../domain/backup/fileSessions';
import { LISTS } from '../../domain/backup/format';
import { describeInventory } from '../../domain/backup/inventory';
import { createMergeReport, mergeRecord } from '../../domain/backup/merging';
import Refusal from '../../domain/Refusal';
import { isUnfinished } from '../../domain/sessionRules';
import { writingAhead } from '../../storage/database';
import { deleteRecords, LIST_TABLES, readInventory } from '../../storage/everything';
import { writeSettings } from '../../storage/settings';
import {
  findUnfinishedSession, findWholeSession, insertWholeSessions, putWholeSessions, readSessionsById,
} from '../../storage/wholeSessions';
import { importingWithSafetyCopy } from './safetyCopy';

export const replaceWith = importingWithSafetyCopy(async (db, backup, onProgress, keepCopy) => {
  if (describeInventory(await readInventory(db))) await keepCopy();
  await deleteRecords(db);
  await writeSettings(db, backup.settings);
  for (const [list, table] of Object.entries(LIST_TABLES)) await table.insert(db, backup[list]);
  await writingAhead(db, (ahead) => (
    backup.eachPage((page) => insertWholeSessions(ahead, page.map(sessionFromFile)), onProgress)
  ));
});

const byKey = (list, records) => new Map(records.map((record) => [record[LISTS[list].key], record]));

const readStoredCopies = async (db, sessions) => byKey('sessions', await readSessionsById(db, sessions.map(({ id }) => id)));

/** Writes nothing. Gives the `report`, the records to write to `lists`, and the `sessionIds` that change. */
async function planMerge(db, backup, onProgress) {
  const { report, note } = createMergeReport();
  function compare(list, incoming, stored) {
    const result = mergeRecord(list, incoming, stored);
    note(list, incoming, stored, result);
    return result.records;
  }

  const sessionIds = new Set();
  await backup.eachPage(async (page) => {
    const copies = await readStoredCopies(db, page);
    for (const record of page) {
      const stored = copies.get(record.id);
      // The throws of a new session need not be read yet.
      if (compare('sessions', stored ? sessionFromFile(record) : record, stored).length > 0) sessionIds.add(record.id);
    }
  }, (fraction) => onProgress(fraction, 'Comparing…'));

  const lists = {};
  for (const [list, table] of Object.entries(LIST_TABLES)) {
    const copies = byKey(list, await table.all(db));
    lists[list] = backup[list].flatMap((record) => compare(list, record, copies.get(record[LISTS[list].key])));
  }
  return { report, lists, sessionIds };
}

async function mergeSessionsIn(db, sessions) {
  if (sessions.length === 0) return;
  const copies = await readStoredCopies(db, sessions);
  const results = sessions.map((session) => mergeRecord('sessions', session, copies.get(session.id)).records);
  await putWholeSessions(db, results.flatMap((records) => records.slice(0, 1)));
  // A session that takes the throws beyond the cap may be here already, from an earlier merge.
  for (const overflow of results.flatMap((records) => records.slice(1))) await mergeSessionsIn(db, [overflow]);
}

async function mergeUnfinishedIn(db, session) {
  if (await findUnfinishedSession(db) && !await findWholeSession(db, session.id)) {
    throw new Refusal(
      'The file holds an unfinished session, and so does this device. Finish your current session first, then merge again.',
    );
  }
  await mergeSessionsIn(db, [session]);
}

/** Gives the report that `describeMerge` takes. */
export const mergeWith = importingWithSafetyCopy(async (db, backup, onProgress, keepCopy) => {
  const { report, lists, sessionIds } = await planMerge(db, backup, onProgress);
  if (report.verdicts.updated > 0) await keepCopy();
  for (const [list, table] of Object.entries(LIST_TABLES)) {
    for (const record of lists[list]) await table.put(db, record);
  }
  if (sessionIds.size === 0) return report;

  let unfinished;
  await writingAhead(db, (ahead) => backup.eachPage((page) => {
    const sessions = page.filter(({ id }) => sessionIds.has(id)).map(sessionFromFile);
    unfinished ??= sessions.find(isUnfinished);
    return mergeSessionsIn(ahead, sessions.filter((session) => session !== unfinished));
  }, onProgress));
  // It goes last, after a saved copy has taken the place of the device's own unfinished session.
  if (unfinished) await mergeUnfinishedIn(db, unfinished);
  return report;
});
