// The safety copy is an export that stays in the app's own files. A new one is written beside the old, and
// the import's transaction names it as the current one, so a failure or a kill leaves the old one in place.
import Refusal from '../../domain/Refusal';
import { removeSafetyCopies, writeSafetyCopy } from '../../platform/privateFiles';
import { writeDeviceFact } from '../../storage/deviceFacts';
import { explainFailure } from '../failures';
import { newId } from '../ids';
import { writeBackup } from './exporting';
import { findSafetyCopy } from './status';

/**
 * Makes an import of `work(db, backup, onProgress, keepCopy)`, which runs as one transaction and calls
 * `keepCopy()` first if it will change existing records. The import gives its result, and whether it `copied`.
 */
export const importingWithSafetyCopy = (work) => async ({ write }, backup, onProgress) => {
  let copies = null;

  async function keepCopy(db) {
    const now = new Date();
    try {
      copies = { old: (await findSafetyCopy(db))?.name, new: `${now.getTime()}_${newId()}.json` };
      await writeSafetyCopy(copies.new, (append) => (
        writeBackup(db, now, append, (fraction) => onProgress(fraction, 'Keeping a safety copy…'))
      ));
    } catch (error) {
      const outcome = 'Your data is as it was, because a safety copy of it could not be written.';
      throw Object.assign(new Refusal(explainFailure(error, outcome, '')), { cause: error });
    }
    await writeDeviceFact(db, 'safetyCopy', copies.new);
  }

  let kept = 'old';
  try {
    const result = await write((db) => work(db, backup, onProgress, () => keepCopy(db)));
    kept = 'new';
    return { ...result, copied: copies !== null };
  } finally {
    // A spare that will not go is never offered, and the next import or erase tries again.
    if (copies) await removeSafetyCopies(copies[kept]).catch(() => {});
  }
};
