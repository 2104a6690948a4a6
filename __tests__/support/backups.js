// Export and import without the screens, through the same services and files.
import { dataOf } from '../../e2e/support/backupVersions.mjs';
import { bytesOf } from '../../e2e/support/fileSteps.mjs';
import { chooseFile } from '../../src/platform/files';
import { safetyCopySource } from '../../src/platform/privateFiles';
import { prepareExport } from '../../src/services/backup/exporting';
import { replaceWith } from '../../src/services/backup/importing';
import { openBackup } from '../../src/services/backup/opening';
import { findSafetyCopy } from '../../src/services/backup/status';
import { picker, shareSheet } from './native/files';
import { sqlite } from './native/sqlite';

export const unwatched = () => {};

export async function exportedText(services) {
  await (await prepareExport(services, unwatched)).send();
  return shareSheet.received.text;
}

export const exportedData = async (services) => dataOf(JSON.parse(await exportedText(services)));

export async function opened(contents) {
  picker.bytes = bytesOf(contents);
  const source = await chooseFile();
  return openBackup(source, unwatched).finally(source.close);
}

export const restore = async (services, contents, write = replaceWith) => (
  write(services, await opened(contents), unwatched)
);

/** The ids of the sessions in the safety copy that Settings would offer, or null if there is none. */
export async function safetyCopyOf({ database }) {
  const copy = await findSafetyCopy(database);
  return copy && (await openBackup(safetyCopySource(copy.name), unwatched)).sessions.map(({ id }) => id);
}

/** The totals of every saved session, under its id. */
export const allTotals = () => ['session_totals', 'condition_totals'].map((table) => sqlite.peek(
  `SELECT (SELECT id FROM sessions WHERE serial = session) AS id, * FROM ${table} ORDER BY 1, 2, 5`,
).map(({ session, ...row }) => row));

/** Every committed row of every table, but for the facts about the device. */
export const allRows = () => Object.fromEntries(
  sqlite.peek("SELECT name FROM sqlite_master WHERE type = 'table' AND name <> 'device_facts'")
    .map(({ name }) => [name, sqlite.peek(`SELECT * FROM ${name} ORDER BY 1, 2`)]),
);
