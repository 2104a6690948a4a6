// Replace and Merge are each one transaction, and give a count of records for each verdict.
import { sessionFromFile } from '../../domain/backup/fileSessions';
import { countRecords, LISTS } from '../../domain/backup/format';
import { NO_VERDICTS, verdictOn } from '../../domain/backup/merging';
import Refusal from '../../domain/Refusal';
import { isUnfinished } from '../../domain/sessionRules';
import { deleteEverything, LIST_TABLES } from '../../storage/everything';
import { writeSettings } from '../../storage/settings';
import {
  findUnfinishedSession, putWholeSessions, readSessionsById, SESSIONS_PER_PAGE,
} from '../../storage/wholeSessions';

const idsOf = (records) => records.map(({ id }) => id);

async function inPages(sessions, onProgress, work) {
  for (let from = 0; from < sessions.length; from += SESSIONS_PER_PAGE) {
    onProgress(from / sessions.length);
    await work(sessions.slice(from, from + SESSIONS_PER_PAGE).map(sessionFromFile));
  }
}

export const replaceWith = ({ write }, backup, onProgress) => write(async (db) => {
  await deleteEverything(db);
  await writeSettings(db, backup.settings);
  for (const [list, table] of Object.entries(LIST_TABLES)) await table.insert(db, backup[list]);
  await inPages(backup.sessions, onProgress, (page) => putWholeSessions(db, page));
  return { ...NO_VERDICTS, added: countRecords(backup) };
});

/** Sorts the file's records into those to add and those to update, and counts every verdict. */
function createJudge() {
  const verdicts = { ...NO_VERDICTS };
  function judge(list, incoming, stored) {
    const { key } = LISTS[list];
    const copies = new Map(stored.map((record) => [record[key], record]));
    const sorted = { added: [], updated: [] };
    for (const record of incoming) {
      const verdict = verdictOn(list, record, copies.get(record[key]));
      verdicts[verdict] += 1;
      sorted[verdict]?.push(record);
    }
    return sorted;
  }
  return { judge, verdicts };
}

async function refuseSecondUnfinished(db, sessions) {
  const current = await findUnfinishedSession(db);
  const incoming = sessions.find(isUnfinished);
  // A file that holds the current session either finishes it or has no other unfinished one.
  if (!current || !incoming || sessions.some(({ id }) => id === current.id)) return;
  const [savedHere] = await readSessionsById(db, [incoming.id]);
  if (!savedHere) {
    throw new Refusal(
      'The file holds an unfinished session, and so does this device. Finish your current session first, then merge again.',
    );
  }
}

export const mergeWith = ({ write }, backup, onProgress) => write(async (db) => {
  await refuseSecondUnfinished(db, backup.sessions);
  const { judge, verdicts } = createJudge();

  for (const [list, table] of Object.entries(LIST_TABLES)) {
    const { added, updated } = judge(list, backup[list], await table.all(db));
    await table.insert(db, added);
    for (const record of updated) await table.put(db, record);
  }

  // The unfinished one goes last, after a saved copy has taken the place of the device's own.
  const sessions = [...backup.sessions.filter((one) => !isUnfinished(one)), ...backup.sessions.filter(isUnfinished)];
  await inPages(sessions, onProgress, async (page) => {
    const { added, updated } = judge('sessions', page, await readSessionsById(db, idsOf(page)));
    await putWholeSessions(db, [...added, ...updated]);
  });
  return verdicts;
});
