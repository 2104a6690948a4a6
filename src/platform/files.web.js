import { notText } from '../domain/backup/format';

const PIECE_BYTES = 2 * 1024 * 1024;
const BLOB_LENGTH = 1024 * 1024;

// The last export stays in memory, because the browser does not say when a download has finished.
let outgoingUrl = null;

export async function removeTemporaryFiles() {
  URL.revokeObjectURL(outgoingUrl);
}

export async function writeOutgoingFile(name, write) {
  const pieces = [];
  let pending = '';
  // As a blob, text leaves the page's heap. Making one is slow, so each holds a good deal.
  await write((text) => {
    pending += text;
    if (pending.length < BLOB_LENGTH) return;
    pieces.push(new Blob([pending]));
    pending = '';
  });
  const blob = new Blob([...pieces, pending], { type: 'application/json' });
  return {
    size: blob.size,
    async send() {
      await removeTemporaryFiles();
      outgoingUrl = URL.createObjectURL(blob);
      Object.assign(document.createElement('a'), { href: outgoingUrl, download: name }).click();
      return 'sent';
    },
  };
}

/** A file as the phone's `openTextFile` gives it. */
export function openBlob(blob) {
  const { size } = blob;

  /** Gives a function that reads the text between two positions, going on from the last. */
  function createReader() {
    const decoder = new TextDecoder('utf-8', { fatal: true });
    return async (from, to) => {
      const bytes = await blob.slice(from, to).arrayBuffer();
      try {
        return decoder.decode(bytes, { stream: to < size });
      } catch {
        throw notText();
      }
    };
  }

  async function readPieces(visit) {
    const read = createReader();
    for (let from = 0; from < size; from += PIECE_BYTES) await visit(await read(from, from + PIECE_BYTES), from / size);
  }

  return { size, readText: () => createReader()(0, size), readPieces };
}

export async function chooseFile() {
  const input = Object.assign(document.createElement('input'), { type: 'file', hidden: true });
  // Safari sends no events to an input that is outside the document.
  document.body.append(input);
  await new Promise((resolve) => {
    input.onchange = resolve;
    input.oncancel = resolve;
    input.click();
  });
  input.remove();
  const [file] = input.files;
  if (!file) return null;
  return {
    async open(checkSize) {
      checkSize(file.size);
      return openBlob(file);
    },
    close() {},
  };
}
