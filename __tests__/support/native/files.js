// The native sides of react-native-fs, react-native-share and the document picker, over real files.
import { randomUUID } from 'crypto';
import * as fs from 'fs';
import { basename, dirname, join } from 'path';
import { fileURLToPath, pathToFileURL } from 'url';
import { NativeModules } from 'react-native';
import { SANDBOX, sqlite } from './sqlite';

const [CACHES, TEMPORARY, DOCUMENTS, LIBRARY] = ['caches', 'tmp', 'files', 'Library'].map((name) => join(SANDBOX, name));

const isAndroid = () => sqlite.platform === 'android';

const DEFAULTS = {
  /**
   * `bytes` is the file that the thrower picks, or null for a cancel. `size` is what the provider claims.
   * The picker, like the share sheet, stays open `until` a promise resolves.
   */
  picker: { bytes: null, size: undefined, copyError: null, opened: 0, until: null, isOpen: false },
  shareSheet: { cancels: false, received: null, opened: 0, until: null },
  /** `before` is called with the name and arguments of each react-native-fs method. It may throw, or give a promise. */
  disk: { before: null, freeSpace: 2 ** 33 },
};

export const picker = { ...DEFAULTS.picker };
export const shareSheet = { ...DEFAULTS.shareSheet };
export const disk = { ...DEFAULTS.disk };

/** Every file and folder in the app's cache and temporary folders. */
export const leftOnDisk = () => [CACHES, TEMPORARY]
  .filter(fs.existsSync)
  .flatMap((folder) => fs.readdirSync(folder, { recursive: true }));

/** The path of every file, in any of the app's folders, that has `part` in its path. */
export const filesIn = (part) => fs.readdirSync(SANDBOX, { recursive: true })
  .map((name) => join(SANDBOX, name))
  .filter((path) => path.includes(part) && fs.statSync(path).isFile());

export function reset() {
  Object.entries({ picker, shareSheet, disk }).forEach(([name, side]) => Object.assign(side, DEFAULTS[name]));
}

const folderAt = (...steps) => {
  fs.mkdirSync(join(...steps), { recursive: true });
  return join(...steps);
};

const factsOf = (path) => {
  const stats = fs.statSync(path);
  return { name: basename(path), path, size: stats.size, type: stats.isDirectory() ? 1 : 0 };
};

function readPart(path, length, position) {
  const buffer = Buffer.alloc(length);
  const file = fs.openSync(path);
  const count = fs.readSync(file, buffer, { position });
  fs.closeSync(file);
  return buffer.toString('base64', 0, count);
}

function moveFile(from, to) {
  if (!isAndroid() && fs.existsSync(to)) throw new Error('An item with the same name already exists.');
  fs.renameSync(from, to);
}

const FILE_METHODS = {
  exists: fs.existsSync,
  mkdir: (path) => folderAt(path),
  unlink: (path) => fs.rmSync(path, { recursive: true }),
  stat: factsOf,
  readDir: (path) => fs.readdirSync(path).map((name) => factsOf(join(path, name))),
  read: readPart,
  moveFile,
  getFSInfo: () => ({ freeSpace: disk.freeSpace }),
  appendFile: (path, base64) => fs.appendFileSync(path, base64, 'base64'),
};

NativeModules.RNFSManager = {
  RNFSCachesDirectoryPath: CACHES,
  RNFSTemporaryDirectoryPath: TEMPORARY,
  RNFSDocumentDirectoryPath: DOCUMENTS,
  RNFSFileTypeRegular: 0,
  RNFSFileTypeDirectory: 1,
  addListener() {},
  removeListeners() {},
  ...Object.fromEntries(Object.entries(FILE_METHODS).map(([name, method]) => [name, async (...args) => {
    [CACHES, TEMPORARY].forEach((folder) => folderAt(folder));
    await disk.before?.(name, ...args);
    return method(...args);
  }])),
};

// The library copies its constants once, and a test may be on either phone.
Object.defineProperty(require('react-native-fs'), 'LibraryDirectoryPath', { get: () => (isAndroid() ? undefined : LIBRARY) });

NativeModules.RNShare = {
  getConstants: () => ({}),
  isBase64File: async () => false,
  async open({ url, urls = [url], type }) {
    shareSheet.opened += 1;
    if (!urls[0].startsWith(`file://${CACHES}/`)) throw new Error('The file is outside the cache');
    await shareSheet.until;
    const path = urls[0].slice('file://'.length);
    if (!shareSheet.cancels) shareSheet.received = { name: basename(path), type, text: fs.readFileSync(path, 'utf8') };
    // Android hears only the result code of the other app, and few of them set one.
    if (isAndroid()) return { success: false, message: 'CANCELED' };
    return { success: !shareSheet.cancels, message: shareSheet.cancels ? '' : 'com.apple.DocumentManagerUICore.SaveToFiles' };
  },
};

function copyPicked(uri, path) {
  if (picker.copyError) throw new Error(picker.copyError);
  if (!isAndroid()) return fs.renameSync(fileURLToPath(uri), path);
  fs.writeFileSync(path, picker.bytes);
  if (picker.bytes.length === 0) throw new Error('No data was copied to the destination file');
  return undefined;
}

const coded = (code, message) => Object.assign(new Error(message), { code });

NativeModules.RNDocumentPicker = {
  async pick() {
    if (picker.isOpen) throw coded('ASYNC_OP_IN_PROGRESS', 'Warning: previous promise did not settle');
    Object.assign(picker, { opened: picker.opened + 1, isOpen: true });
    await picker.until;
    picker.isOpen = false;
    if (!picker.bytes) throw coded('OPERATION_CANCELED', 'user canceled the document picker');
    const { bytes, size = bytes.length } = picker;
    const facts = { name: 'My backup (1).txt', type: 'application/octet-stream', size };
    if (isAndroid()) return [{ ...facts, uri: 'content://downloads/document/7' }];
    const path = join(TEMPORARY, 'app-Inbox', facts.name);
    folderAt(dirname(path));
    fs.writeFileSync(path, bytes);
    return [{ ...facts, uri: pathToFileURL(path).href }];
  },

  async keepLocalCopy({ files: [{ uri, fileName }] }) {
    const path = join(folderAt(CACHES, randomUUID()), fileName);
    try {
      copyPicked(uri, path);
      return [{ status: 'success', sourceUri: uri, localUri: pathToFileURL(path).href }];
    } catch (error) {
      return [{ status: 'error', sourceUri: uri, copyError: error.message }];
    }
  },
};
