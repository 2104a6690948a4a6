import { countRecords, LISTS } from '../../domain/backup/format';
import { checkSize, checkTogether, inventoryOf, readOutline, readRecord } from '../../domain/backup/reading';
import { readInventory } from '../../storage/everything';

const RECORDS_PER_TURN = 200;

const letScreenDraw = () => new Promise((resolve) => { setTimeout(resolve, 0); });

/** The backup in a file's text, or an `UnrecognisedFile`. Only the JSON parse holds up the screen. */
export async function parseBackup(text, onProgress) {
  const backup = readOutline(text);
  const total = countRecords(backup);
  let checked = 0;
  for (const list of Object.keys(LISTS)) {
    const records = backup[list];
    for (let index = 0; index < records.length; index += 1) {
      // In place, so that the unchecked copy can be freed.
      records[index] = readRecord(backup, list, index);
      checked += 1;
      if (checked % RECORDS_PER_TURN === 0) {
        onProgress(checked / total);
        await letScreenDraw();
      }
    }
  }
  checkTogether(backup);
  return backup;
}

/** Reads a chosen file and changes nothing. Gives the `backup`, and what is `inFile` and `onDevice`. */
export async function openBackup({ database }, file, onProgress) {
  const backup = await parseBackup(await file.read(checkSize), onProgress);
  return { backup, inFile: inventoryOf(backup), onDevice: await database.exclusive(readInventory) };
}
