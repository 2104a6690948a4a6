// An opened backup is the file's outline with its lists checked, and its `inventory`. Its sessions come from
// `eachPage(visit, onProgress)`, which calls `visit` with one page of them after another.
import { LISTS, MAX_WHOLE_BYTES } from '../../domain/backup/format';
import { createLineReader } from '../../domain/backup/layout';
import { checkSize, createRecordChecker, readOutline } from '../../domain/backup/reading';
import { SESSIONS_PER_PAGE } from '../../storage/wholeSessions';

const BETWEEN_DRAWS_MS = 100;

/** Gives a function to await in a long loop. Now and then it reports the fraction, and lets the screen draw. */
function createBreaks(onProgress) {
  let due = performance.now() + BETWEEN_DRAWS_MS;
  return async (fraction) => {
    if (performance.now() < due) return;
    onProgress(fraction);
    await new Promise((resolve) => { setTimeout(resolve, 0); });
    due = performance.now() + BETWEEN_DRAWS_MS;
  };
}

async function inPages(records, visit) {
  for (let from = 0; from < records.length; from += SESSIONS_PER_PAGE) {
    await visit(records.slice(from, from + SESSIONS_PER_PAGE), from);
  }
}

/** The outline in a text, with the records that it holds checked, and the `check` for any that follow. */
async function checkText(text, onProgress) {
  const outline = readOutline(text);
  const { check, inventory } = createRecordChecker(outline.schemaVersion);
  const pause = createBreaks(onProgress);
  for (const list of Object.keys(LISTS)) {
    const records = outline[list];
    await inPages(records, (page, from) => {
      // In place, so that the unchecked copy can be freed.
      page.forEach((record, n) => { records[from + n] = check(list, record); });
      return pause(list === 'sessions' ? from / records.length : 1);
    });
  }
  return { backup: { ...outline, inventory }, check };
}

/** Opens a backup from its whole text. Only the JSON parse holds up the screen. */
export async function parseBackup(text, onProgress) {
  const { backup } = await checkText(text, onProgress);
  const { sessions } = backup;
  return {
    ...backup,
    eachPage: (visit, report) => inPages(sessions, (page, from) => {
      report(from / sessions.length);
      return visit(page);
    }),
  };
}

/** Reads and checks a long file from start to end, and keeps no session after its `visit`. */
async function readByLines(file, visit, onProgress) {
  const lines = createLineReader(file.size);
  const pause = createBreaks(onProgress);
  let opened;

  async function take({ head, sessions }, fraction) {
    if (head) opened = await checkText(head, () => {});
    await inPages(sessions, async (page) => {
      await visit(page.map((session) => opened.check('sessions', session)));
      await pause(fraction);
    });
  }

  await file.readPieces((piece, fraction) => take(lines.take(piece), fraction));
  await take(lines.end(), 1);
  return opened.backup;
}

/** Reads and checks all of a chosen file or a safety copy, and changes nothing. Throws `UnrecognisedFile`. */
export async function openBackup(source, onProgress) {
  const file = await source.open(checkSize);
  if (file.size <= MAX_WHOLE_BYTES) return parseBackup(await file.readText(), onProgress);
  const eachPage = (visit, report) => readByLines(file, visit, report);
  return { ...await eachPage(() => {}, onProgress), eachPage };
}
