import initSqlite from '@sqlite.org/sqlite-wasm';

const RETRY_MS = 50;
// The database, its journal, and SQLite's temporary files.
const FILES_NEEDED = 6;
let database;

// SQLite is told only of an I/O error when a write is over the quota. The cause goes to this log.
let logged = [];
globalThis.sqlite3ApiConfig = { error: (...parts) => logged.push(...parts) };

const isOverQuota = (error) => [error, ...logged].some((cause) => cause?.name === 'QuotaExceededError');

// After a reload, the last page's worker can hold the files for a moment longer.
async function claimFiles(sqlite, triesLeft = 100) {
  try {
    // Without `preserveOnInitFailure`, the library deletes its files when it cannot open them.
    return await sqlite.installOpfsSAHPoolVfs({
      preserveOnInitFailure: true,
      forceReinitIfPreviouslyFailed: true,
    });
  } catch (error) {
    if (error.name !== 'NoModificationAllowedError' || triesLeft === 0) throw error;
    await new Promise((resolve) => { setTimeout(resolve, RETRY_MS); });
    return claimFiles(sqlite, triesLeft - 1);
  }
}

async function open(name) {
  const pool = await claimFiles(await initSqlite());
  // The library makes its files only when it finds none, so an interrupted first launch leaves too few.
  await pool.reserveMinimumCapacity(FILES_NEEDED);
  database = new pool.OpfsSAHPoolDb(`/${name}`);
}

globalThis.onmessage = async ({ data }) => {
  logged = [];
  try {
    const rows = data.open
      ? await open(data.open)
      : database.exec({ sql: data.sql, bind: data.params, rowMode: 'object', returnValue: 'resultRows' });
    globalThis.postMessage({ rows });
  } catch (error) {
    globalThis.postMessage({ error: isOverQuota(error) ? 'database or disk is full' : error.message });
  }
};
