// UTF-8 files on the phone, a piece at a time. Android's `readFile` needs several times a file's size in Java's heap.
import RNFS from 'react-native-fs';
import { notText } from '../domain/backup/format';
import { blameFullDisk } from './diskSpace';

const PIECE_BYTES = 2 * 1024 * 1024;

// react-native-fs's own `utf8` builds arrays with an entry for each byte, in JavaScript. These are
// the engine's built-in conversions, between text and a string of bytes.
const encode = (text) => unescape(encodeURIComponent(text));

function decode(bytes) {
  try {
    return decodeURIComponent(escape(bytes));
  } catch {
    throw notText();
  }
}

// The bytes of a last character that may go on in the next piece.
const lastCharacterOf = (bytes) => /[\xc0-\xff][\x80-\xbf]*$|$/.exec(bytes.slice(-3))[0];

/** Gives the `size` in bytes, `readText()`, and `readPieces(visit)`, which awaits each `visit(text, fraction)`. */
export async function openTextFile(path) {
  const { size } = await RNFS.stat(path);

  async function readPieces(visit) {
    let held = '';
    for (let from = 0; from < size; from += PIECE_BYTES) {
      const bytes = held + atob(await RNFS.read(path, PIECE_BYTES, from, 'base64'));
      held = from + PIECE_BYTES < size ? lastCharacterOf(bytes) : '';
      await visit(decode(bytes.slice(0, bytes.length - held.length)), from / size);
    }
  }

  async function readText() {
    const pieces = [];
    await readPieces((text) => pieces.push(text));
    return pieces.join('');
  }

  return { size, readText, readPieces };
}

export async function removeIfThere(path) {
  if (await RNFS.exists(path)) await RNFS.unlink(path);
}

/** Writes a file from the pieces that `write` passes to `append`. It has its name only once it is whole. */
export async function writeTextFile(path, write) {
  const part = `${path}.part`;
  try {
    await write((text) => RNFS.appendFile(part, btoa(encode(text)), 'base64').catch(blameFullDisk));
    await RNFS.moveFile(part, path);
  } catch (error) {
    await removeIfThere(part);
    throw error;
  }
}
