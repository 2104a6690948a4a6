import { openBlob } from './files.web';
import onceFree from './onceFree.web';

const COPIES = 'safety-copies';
const ASIDE = 'set-aside';
// Where SQLite WASM keeps its pool of files.
const POOL = ['.opfs-sahpool', '.opaque'];

async function folderAt(steps, options) {
  let folder = await navigator.storage.getDirectory();
  for (const step of steps) folder = await folder.getDirectoryHandle(step, options);
  return folder;
}

const makeFolder = (...steps) => folderAt(steps, { create: true });

async function entriesOf(...steps) {
  const entries = [];
  try {
    for await (const entry of (await folderAt(steps)).values()) entries.push(entry);
  } catch (error) {
    if (error.name !== 'NotFoundError') throw error;
  }
  return entries;
}

async function emptyFolder(name, spared) {
  for (const entry of await entriesOf(name)) {
    if (entry.name !== spared) await (await folderAt([name])).removeEntry(entry.name, { recursive: true });
  }
}

export async function listSafetyCopies() {
  const copies = (await entriesOf(COPIES)).filter(({ name }) => name.endsWith('.json'));
  // A file stays empty until all of it has been written.
  const files = await Promise.all(copies.map((copy) => copy.getFile()));
  return files.filter(({ size }) => size > 0).map(({ name }) => name);
}

export async function writeSafetyCopy(name, write) {
  const stream = await (await (await makeFolder(COPIES)).getFileHandle(name, { create: true })).createWritable();
  try {
    await write((text) => stream.write(text));
  } catch (error) {
    await stream.abort();
    throw error;
  }
  await stream.close();
}

export const safetyCopySource = (name) => ({
  open: async () => openBlob(await (await (await folderAt([COPIES])).getFileHandle(name)).getFile()),
  close() {},
});

export const removeSafetyCopies = (spared) => emptyFolder(COPIES, spared);

export async function setDatabaseAside() {
  const folder = await makeFolder(ASIDE, String((await entriesOf(ASIDE)).length + 1));
  for (const file of await entriesOf(...POOL)) await onceFree(() => file.move(folder, file.name));
}

export const removeFilesSetAside = () => emptyFolder(ASIDE);
