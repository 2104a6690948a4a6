// Files that come from the picker and go to the share sheet.
import { errorCodes, isErrorWithCode, keepLocalCopy, pick } from '@react-native-documents/picker';
import RNFS from 'react-native-fs';
import Share from 'react-native-share';
import { blameFullDisk } from './diskSpace';
import { openTextFile, removeIfThere, writeTextFile } from './textFiles';

// The share library can hand other apps only files that are in the cache.
const OUTBOX = `${RNFS.CachesDirectoryPath}/exports`;
const PICKED_NAME = 'picked-backup.json';

// A second tap finds the picker of the first still open.
const NO_CHOICE = [errorCodes.OPERATION_CANCELED, errorCodes.IN_PROGRESS];

const EMPTY_FILE = { size: 0, readText: async () => '' };

// The removal of the last choice's copies, which must not catch those of the next.
let removing;

/** Removes the picker's copies, those that a kill left behind included. */
async function removePicked() {
  for (const entry of await RNFS.readDir(RNFS.CachesDirectoryPath)) {
    if (entry.isDirectory() && await RNFS.exists(`${entry.path}/${PICKED_NAME}`)) await RNFS.unlink(entry.path);
  }
  // iOS makes a copy of its own here before it answers.
  for (const entry of await RNFS.readDir(RNFS.TemporaryDirectoryPath)) {
    if (entry.name.endsWith('-Inbox')) await RNFS.unlink(entry.path);
  }
}

export async function removeTemporaryFiles() {
  await removeIfThere(OUTBOX);
  await removePicked();
}

/**
 * Writes a JSON file from the pieces that `write` passes to `append`. Gives its `size` in bytes, and
 * `send()`, which opens the share sheet and gives `sent`, `cancelled` or `unknown`.
 */
export async function writeOutgoingFile(name, write) {
  const path = `${OUTBOX}/${name}`;
  // A sent file stays until now: Android does not say when the other app has finished reading it.
  await removeIfThere(OUTBOX);
  await RNFS.mkdir(OUTBOX).catch(blameFullDisk);
  await writeTextFile(path, write);
  return {
    size: (await RNFS.stat(path)).size,
    async send() {
      const file = { url: `file://${path}`, type: 'application/json' };
      const { success, message } = await Share.open({ ...file, failOnCancel: false });
      if (success) return 'sent';
      // This is Android's answer to a cancel, and also to nearly every file that was sent.
      return message === 'CANCELED' ? 'unknown' : 'cancelled';
    },
  };
}

async function openPicked({ uri, size }, checkSize) {
  checkSize(size ?? 0);
  const [copy] = await keepLocalCopy({ files: [{ uri, fileName: PICKED_NAME }], destination: 'cachesDirectory' });
  if (copy.status === 'error') {
    // This is how Android reports an empty file.
    return /No data was copied/.test(copy.copyError) ? EMPTY_FILE : blameFullDisk(new Error(copy.copyError));
  }
  const file = await openTextFile(decodeURIComponent(copy.localUri));
  // The provider may not have known the size.
  checkSize(file.size);
  return file;
}

/**
 * Lets the thrower choose a file of any type, since providers mislabel JSON. Gives null on a cancel, or a
 * source. Its `open(checkSize)` passes the size in bytes to `checkSize`, and gives what `openTextFile` does.
 * Call its `close()` when done.
 */
export async function chooseFile() {
  await removing;
  try {
    const [picked] = await pick();
    return {
      open: (checkSize) => openPicked(picked, checkSize),
      close() {
        // A copy that will not go must not stop a restore. The next import or erase tries again.
        removing = removePicked().catch(() => {});
        return removing;
      },
    };
  } catch (error) {
    if (isErrorWithCode(error) && NO_CHOICE.includes(error.code)) return null;
    throw error;
  }
}
