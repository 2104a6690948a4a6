// Files that only the app sees, outside the phone's cloud backup: safety copies, and databases set aside.
import RNFS from 'react-native-fs';
import { blameFullDisk } from './diskSpace';
import { openTextFile, removeIfThere, writeTextFile } from './textFiles';

// Only iOS has a Library. The database folders are react-native-sqlite-storage's own, and hold nothing else.
const inPrivate = (name) => `${RNFS.LibraryDirectoryPath ?? RNFS.DocumentDirectoryPath}/${name}`;
const databaseFolder = () => (
  RNFS.LibraryDirectoryPath ? inPrivate('LocalDatabase') : RNFS.DocumentDirectoryPath.replace(/[^/]+$/, 'databases')
);
const copiesFolder = () => inPrivate('safety-copies');
const asideFolder = () => inPrivate('set-aside');

const makeFolder = (path) => RNFS.mkdir(path, { NSURLIsExcludedFromBackupKey: true }).catch(blameFullDisk);

const namesIn = async (folder) => (await RNFS.exists(folder) ? await RNFS.readDir(folder) : []).map(({ name }) => name);

/** The names of the copies that are whole. */
export const listSafetyCopies = async () => (await namesIn(copiesFolder())).filter((name) => name.endsWith('.json'));

export async function writeSafetyCopy(name, write) {
  await makeFolder(copiesFolder());
  await writeTextFile(`${copiesFolder()}/${name}`, write);
}

/** A source such as `chooseFile` gives. */
export const safetyCopySource = (name) => ({ open: () => openTextFile(`${copiesFolder()}/${name}`), close() {} });

export async function removeSafetyCopies(spared) {
  for (const name of await namesIn(copiesFolder())) {
    if (name !== spared) await RNFS.unlink(`${copiesFolder()}/${name}`);
  }
}

/** Moves the closed database away in one step, with its journal, so that the next launch finds none. */
export async function setDatabaseAside() {
  await makeFolder(asideFolder());
  const count = (await namesIn(asideFolder())).length;
  if (await RNFS.exists(databaseFolder())) await RNFS.moveFile(databaseFolder(), `${asideFolder()}/${count + 1}`);
  await makeFolder(databaseFolder());
}

export const removeFilesSetAside = () => removeIfThere(asideFolder());
