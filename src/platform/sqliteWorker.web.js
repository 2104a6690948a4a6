import onceFree from './onceFree.web';

// The database, its journal, and SQLite's temporary files.
const FILES_NEEDED = 6;
let database;

// SQLite is told only of an I/O error when a write is over the quota. The cause goes to this log.
let logged = [];
globalThis.sqlite3ApiConfig = {
  error: (...parts) => logged.push(...parts),
  disable: { vfs: { kvvfs: true, opfs: true, 'opfs-wl': true } },
};

const isOverQuota = (error) => [error, ...logged].some((cause) => cause?.name === 'QuotaExceededError');

// Without `preserveOnInitFailure`, the library deletes its files when it cannot open them.
const claimFiles = (sqlite) => onceFree(() => sqlite.installOpfsSAHPoolVfs({
  preserveOnInitFailure: true,
  forceReinitIfPreviouslyFailed: true,
}));

// The browser wakes its file system while SQLite loads. It keeps the compiled code of an import, but not of a worker.
navigator.storage.getDirectory().catch(() => {});
const sqliteReady = import('@sqlite.org/sqlite-wasm').then(({ default: initSqlite }) => initSqlite());
let claimed = null;

function claim() {
  claimed ??= sqliteReady.then(claimFiles);
  return claimed;
}

async function open(name) {
  const pool = await claim();
  // The library makes its files only when it finds none, so an interrupted first launch leaves too few.
  await pool.reserveMinimumCapacity(FILES_NEEDED);
  database = new pool.OpfsSAHPoolDb(`/${name}`);
}

globalThis.onmessage = async ({ data }) => {
  logged = [];
  try {
    if (data.claim) await claim();
    if (data.open) await open(data.open);
    const rows = data.sql && database.exec({ sql: data.sql, bind: data.params, rowMode: 'object', returnValue: 'resultRows' });
    globalThis.postMessage({ rows });
  } catch (error) {
    globalThis.postMessage({ error: isOverQuota(error) ? 'database or disk is full' : error.message });
  }
};
