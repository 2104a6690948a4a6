import Refusal from '../../domain/Refusal';
import { removeTemporaryFiles } from '../../platform/files';
import { removeFilesSetAside, removeSafetyCopies } from '../../platform/privateFiles';
import { readDeviceFact, removeDeviceFact, writeDeviceFact } from '../../storage/deviceFacts';
import { deleteEverything, scrubFiles } from '../../storage/everything';
import { readCurrentCopyName } from './status';

const UNFINISHED = 'eraseUnfinished';

async function removeTraces(database, sparedCopy) {
  // The files go first, which frees space for the scrub. One step that fails does not stop the others.
  const removals = await Promise.allSettled([
    removeTemporaryFiles(), removeFilesSetAside(), removeSafetyCopies(sparedCopy),
  ]);
  await database.exclusive(scrubFiles);
  const failed = removals.find(({ status }) => status === 'rejected');
  if (failed) throw failed.reason;
  await removeDeviceFact(database, UNFINISHED);
}

/** Deletes every record and the settings, and then what is left of them in files. */
export async function eraseEverything({ database, write }) {
  await write(async (db) => {
    await deleteEverything(db);
    await writeDeviceFact(db, UNFINISHED, true);
  });
  await removeTraces(database).catch(() => {
    throw new Refusal(
      'Your records were erased, but traces of them may remain in the app’s files. It will try again when it next opens.',
    );
  });
}

/** Finishes an erase that a kill or a failure cut short. It spares a safety copy that was made since. */
export async function finishErase({ database }) {
  if (await readDeviceFact(database, UNFINISHED)) await removeTraces(database, await readCurrentCopyName(database));
}
