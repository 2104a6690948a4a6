import { notText } from '../domain/backup/format';

const PIECE_BYTES = 2 * 1024 * 1024;

// The last export stays in memory, because the browser does not say when a download has finished.
let outgoingUrl = null;

export async function removeTemporaryFiles() {
  URL.revokeObjectURL(outgoingUrl);
}

export async function writeOutgoingFile(name, write) {
  const pieces = [];
  // As a blob, a piece leaves the page's heap.
  await write((text) => pieces.push(new Blob([text])));
  const blob = new Blob(pieces, { type: 'application/json' });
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
