import RNFS from 'react-native-fs';

// Android counts as free the space that it reserves for the system.
const NEARLY_FULL_BYTES = 150 * 1024 * 1024;

/**
 * Throws `error` again, or one that names a full disk if there is one. The libraries give no cause when a
 * database will not open or iOS cannot write a file, and SQLite often calls a full disk an I/O error.
 */
export async function blameFullDisk(error) {
  const { freeSpace } = await RNFS.getFSInfo().catch(() => ({}));
  throw freeSpace < NEARLY_FULL_BYTES ? new Error(`The disk is full: ${error.message}`) : error;
}
