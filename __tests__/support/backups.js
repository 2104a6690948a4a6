// Export and import without the screens, through the same services and files.
import { dataOf } from '../../e2e/support/backupVersions.mjs';
import { bytesOf } from '../../e2e/support/fileSteps.mjs';
import { chooseFile } from '../../src/platform/files';
import { prepareExport } from '../../src/services/backup/exporting';
import { replaceWith } from '../../src/services/backup/importing';
import { openBackup } from '../../src/services/backup/opening';
import { picker, shareSheet } from './native/files';
import { sqlite } from './native/sqlite';

export const unwatched = () => {};

export async function exportedText(services) {
  await (await prepareExport(services, unwatched)).send();
  return shareSheet.received.text;
}

export const exportedData = async (services) => dataOf(JSON.parse(await exportedText(services)));

export async function opened(services, contents) {
  picker.bytes = bytesOf(contents);
  return (await openBackup(services, await chooseFile(), unwatched)).backup;
}

export const restore = async (services, contents, write = replaceWith) => (
  write(services, await opened(services, contents), unwatched)
);

/** The totals of every saved session, under its id. */
export const allTotals = () => ['session_totals', 'condition_totals'].map((table) => sqlite.peek(
  `SELECT (SELECT id FROM sessions WHERE serial = session) AS id, * FROM ${table} ORDER BY 1, 2, 5`,
).map(({ session, ...row }) => row));

/** Every committed row of every table. */
export const allRows = () => Object.fromEntries(
  sqlite.peek("SELECT name FROM sqlite_master WHERE type = 'table'")
    .map(({ name }) => [name, sqlite.peek(`SELECT * FROM ${name} ORDER BY 1, 2`)]),
);
