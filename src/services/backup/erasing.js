import Refusal from '../../domain/Refusal';
import { removeTemporaryFiles } from '../../platform/files';
import { deleteEverything, scrubFiles } from '../../storage/everything';
import { explainFailure } from '../failures';

/** Deletes every record and the settings, and then what is left of them in files. */
export async function eraseEverything({ database, write }) {
  await write(deleteEverything);
  try {
    // The temporary files go first, which frees space for the scrub. It runs even if they stay.
    await removeTemporaryFiles().finally(() => database.exclusive(scrubFiles));
  } catch (error) {
    throw new Refusal(explainFailure(error, 'Your records were erased, but traces of them may remain in the app’s files.'));
  }
}
