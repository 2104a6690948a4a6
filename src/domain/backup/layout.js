// An export gives each record a line of its own, and puts the sessions last. So it is written a page at a
// time, and a file too long to hold in memory can be read the same way.
import {
  BACKUP_APP, BACKUP_VERSION, CHOOSE_AN_EXPORT, cutShort, formatSize, MAX_WHOLE_BYTES, UnrecognisedFile,
} from './format';

const SESSIONS_START = '"sessions":[';
const SESSIONS_END = ']}';

const linesOf = (records) => records.map((record) => `\n${JSON.stringify(record)}`).join(',');

/** The text up to the first session. `lists` are all but the sessions. */
export const headText = ({ exportedAt, settings }, lists) => [
  JSON.stringify({ app: BACKUP_APP, schemaVersion: BACKUP_VERSION, exportedAt, settings }).slice(0, -1),
  ...Object.entries(lists).map(([list, records]) => `"${list}":[${linesOf(records)}]`),
  SESSIONS_START,
].join(',\n');

export const pageText = (sessions, isFirst) => `${isFirst ? '' : ','}${linesOf(sessions)}`;

export const END_TEXT = `${SESSIONS_END}\n`;

// Version 1 began the same way, and was never importable at such a length.
const OPENING = new RegExp(`^\\s*\\{"app":"${BACKUP_APP}","schemaVersion":(?!1,)`);

function parseLine(line) {
  try {
    return JSON.parse(line);
  } catch {
    throw cutShort();
  }
}

/**
 * Cuts up a long export of `size` bytes. `take(piece)` is given its text in pieces, and gives the unchecked
 * `sessions` that each completes, and once the `head`: the JSON of the file without them. Then call `end()`.
 */
export function createLineReader(size) {
  const notLaidOut = () => new UnrecognisedFile(
    `It is ${formatSize(size)}. Over ${formatSize(MAX_WHOLE_BYTES)}, the app imports only an unedited export `
    + `from release 1.1 or later. ${CHOOSE_AN_EXPORT}`,
  );
  let rest = '';
  let inHead = true;
  let ended = false;

  function takeHead() {
    if (!OPENING.test(rest)) throw notLaidOut();
    const at = rest.indexOf(`\n${SESSIONS_START}`);
    if (at < 0) return null;
    const head = rest.slice(0, at + 1 + SESSIONS_START.length);
    rest = rest.slice(head.length);
    inHead = false;
    return head + SESSIONS_END;
  }

  function takeSessions() {
    const lines = rest.split('\n');
    rest = lines.pop();
    return lines.map((line) => line.trim()).filter(Boolean).map((line) => {
      if (ended) throw cutShort();
      ended = line.endsWith(SESSIONS_END);
      return parseLine(line.slice(0, ended ? -SESSIONS_END.length : -','.length));
    });
  }

  return {
    take(piece) {
      rest += piece;
      if (rest.length > MAX_WHOLE_BYTES) throw notLaidOut();
      const head = inHead ? takeHead() : null;
      return { head, sessions: inHead ? [] : takeSessions() };
    },

    /** Gives the last session, if no line end followed it. */
    end() {
      rest += '\n';
      const sessions = inHead ? [] : takeSessions();
      if (!ended) throw cutShort();
      return { sessions };
    },
  };
}
