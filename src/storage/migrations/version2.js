// Adds sets, distance, edit stamps and the order of saving, and totals by condition. Throw types are no
// longer listed in the schema. Each table is rebuilt in SQLite's standard way: create, copy, drop, rename.

const SESSIONS_PER_STEP = 250;

const rebuild = (table, definition, copy) => [
  `CREATE TABLE new_${table} ${definition}`,
  `INSERT INTO new_${table} ${copy}`,
  `DROP TABLE ${table}`,
  `ALTER TABLE new_${table} RENAME TO ${table}`,
];

const SESSION_COLUMNS = `id, drillId, discId, status, startedAt, startedMs, day, endedAt, windLevel, windDirection,
  windSpeedKmh, windSource, note, targetAttempts, throwType, hits, attempts`;

const OF_SESSION = 'session INTEGER NOT NULL REFERENCES sessions (serial) ON DELETE CASCADE';

const BEFORE_COPYING = [
  'DROP VIEW personal_bests',
  'DROP TRIGGER count_attempt',
  'DROP TRIGGER uncount_attempt',

  ...rebuild(
    'sessions',
    `(
      serial INTEGER PRIMARY KEY,
      id TEXT NOT NULL UNIQUE CHECK (id <> ''),
      drillId TEXT,
      discId TEXT,
      status TEXT NOT NULL CHECK (status IN ('active', 'paused', 'saved', 'discarded')),
      startedAt TEXT NOT NULL,
      startedMs INTEGER NOT NULL,
      day TEXT NOT NULL,
      endedAt TEXT,
      windLevel TEXT NOT NULL CHECK (windLevel IN ('calm', 'light', 'moderate', 'strong')),
      windDirection TEXT CHECK (windDirection IN ('head', 'tail', 'cross_left', 'cross_right', 'variable')),
      windSpeedKmh REAL CHECK (windSpeedKmh BETWEEN 0 AND 200),
      windSource TEXT NOT NULL CHECK (windSource IN ('manual', 'weather')),
      hits INTEGER NOT NULL DEFAULT 0,
      attempts INTEGER NOT NULL DEFAULT 0,
      targetAttempts INTEGER CHECK (targetAttempts BETWEEN 5 AND 200),
      targetPrompted INTEGER NOT NULL CHECK (targetPrompted IN (0, 1)),
      throwType TEXT,
      distanceDm INTEGER NOT NULL DEFAULT 0 CHECK (distanceDm BETWEEN 0 AND 2000),
      setSize INTEGER NOT NULL DEFAULT 1 CHECK (setSize >= 1),
      addedLater INTEGER NOT NULL DEFAULT 0 CHECK (addedLater IN (0, 1)),
      savedOrder INTEGER,
      updatedAt TEXT,
      note TEXT NOT NULL CHECK (length(note) <= 500),
      removedMs TEXT NOT NULL DEFAULT '[]',
      CHECK (hits BETWEEN 0 AND attempts AND attempts <= 500)
    )`,
    `(${SESSION_COLUMNS}, targetPrompted)
      SELECT ${SESSION_COLUMNS}, COALESCE(targetPrompted, 0) FROM sessions ORDER BY startedMs, id`,
  ),
  `CREATE UNIQUE INDEX one_unfinished_session ON sessions (status <> 'saved')
    WHERE status IN ('active', 'paused')`,
  'CREATE INDEX sessions_by_status ON sessions (status, day)',
  'CREATE INDEX sessions_by_start ON sessions (startedMs, id)',
  'CREATE INDEX drill_sessions_by_start ON sessions (startedMs, drillId) WHERE drillId IS NOT NULL',
  'CREATE INDEX sessions_by_saving ON sessions (savedOrder) WHERE savedOrder IS NOT NULL',

  ...rebuild(
    'goals',
    `(
      id TEXT NOT NULL PRIMARY KEY CHECK (id <> ''),
      kind TEXT NOT NULL CHECK (kind IN ('accuracy', 'volume', 'streak')),
      throwType TEXT NOT NULL,
      target REAL NOT NULL CHECK (target > 0),
      startDate TEXT NOT NULL,
      endDate TEXT NOT NULL CHECK (endDate >= startDate),
      setAt TEXT,
      updatedAt TEXT
    )`,
    'SELECT *, NULL, NULL FROM goals ORDER BY rowid',
  ),
  'ALTER TABLE discs ADD COLUMN updatedAt TEXT',
  'CREATE TABLE device_facts (name TEXT NOT NULL PRIMARY KEY, value TEXT NOT NULL)',

  `CREATE TABLE new_attempts (
    ${OF_SESSION},
    position INTEGER NOT NULL,
    throwType TEXT NOT NULL,
    distanceDm INTEGER NOT NULL CHECK (distanceDm BETWEEN 0 AND 2000),
    size INTEGER NOT NULL CHECK (size >= 1),
    hits INTEGER NOT NULL CHECK (hits BETWEEN 0 AND size),
    offsetMs INTEGER NOT NULL,
    PRIMARY KEY (session, position)
  ) WITHOUT ROWID`,
  `CREATE TABLE new_session_totals (
    throwType TEXT NOT NULL,
    day TEXT NOT NULL,
    startedMs INTEGER NOT NULL,
    ${OF_SESSION},
    attempts INTEGER NOT NULL CHECK (attempts > 0),
    hits INTEGER NOT NULL CHECK (hits BETWEEN 0 AND attempts),
    longestRun INTEGER NOT NULL CHECK (longestRun BETWEEN 0 AND hits),
    rankedAccuracy REAL NOT NULL,
    PRIMARY KEY (throwType, day, startedMs, session)
  ) WITHOUT ROWID`,
  `CREATE TABLE condition_totals (
    throwType TEXT NOT NULL,
    day TEXT NOT NULL,
    ${OF_SESSION},
    distanceDm INTEGER NOT NULL,
    windLevel TEXT NOT NULL,
    drillId TEXT,
    attempts INTEGER NOT NULL CHECK (attempts > 0),
    hits INTEGER NOT NULL CHECK (hits BETWEEN 0 AND attempts),
    PRIMARY KEY (throwType, day, session, distanceDm)
  ) WITHOUT ROWID`,
  'CREATE INDEX condition_totals_by_session ON condition_totals (session)',
  `CREATE INDEX condition_totals_by_distance
    ON condition_totals (distanceDm, throwType, day, session, windLevel, drillId, attempts, hits) WHERE distanceDm > 0`,
];

// `at` as JavaScript reads it, in milliseconds. The fraction and the offset are read by hand: old SQLite
// can lose a millisecond, and none takes an offset beyond 14 hours.
const IN_UTC = "substr(at, -1) = 'Z'";
const WALL_CLOCK = `substr(at, 1, length(at) - CASE WHEN ${IN_UTC} THEN 1 ELSE 6 END)`;
const AT_MS = `strftime('%s', substr(${WALL_CLOCK}, 1, 19)) * 1000 + substr(substr(${WALL_CLOCK}, 21) || '000', 1, 3)
  - CASE WHEN ${IN_UTC} THEN 0 ELSE (substr(at, -6, 3) * 60 + (substr(at, -6, 1) || substr(at, -2))) * 60000 END`;

const IN_STEP = `s.serial > ? AND s.serial <= ? + ${SESSIONS_PER_STEP}`;

const COPIES = [
  `INSERT INTO new_attempts SELECT serial, position, a.throwType, 0, 1, result = 'hit', ${AT_MS} - startedMs
    FROM sessions s CROSS JOIN attempts a ON a.sessionId = s.id WHERE ${IN_STEP}`,
  `INSERT INTO new_session_totals
    SELECT t.throwType, t.day, t.startedMs, serial, t.attempts, t.hits, longestRun, COALESCE(rankedAccuracy, 0)
    FROM sessions s CROSS JOIN session_totals t ON t.sessionId = s.id WHERE ${IN_STEP}`,
  `INSERT INTO condition_totals SELECT t.throwType, t.day, serial, 0, windLevel, drillId, t.attempts, t.hits
    FROM sessions s CROSS JOIN session_totals t ON t.sessionId = s.id WHERE ${IN_STEP} AND t.throwType <> 'any'`,
];

const AFTER_COPYING = [
  ...['attempts', 'session_totals'].flatMap((table) => [`DROP TABLE ${table}`, `ALTER TABLE new_${table} RENAME TO ${table}`]),
  'CREATE INDEX totals_by_session ON session_totals (session)',
  ...['rankedAccuracy', 'attempts', 'longestRun'].map(
    (column) => `CREATE INDEX totals_by_${column} ON session_totals (throwType, ${column} DESC, startedMs)`,
  ),

  // A tap is inserted through this view, which counts it. A session that is written whole brings its counters.
  `CREATE VIEW attempts_with_counting AS
    SELECT session, position, throwType, distanceDm, size, hits, offsetMs FROM attempts`,
  `CREATE TRIGGER count_attempts INSTEAD OF INSERT ON attempts_with_counting BEGIN
    SELECT RAISE(ABORT, 'attempt out of order') FROM sessions WHERE serial = NEW.session AND attempts <> NEW.position;
    INSERT INTO attempts
      VALUES (NEW.session, NEW.position, NEW.throwType, NEW.distanceDm, NEW.size, NEW.hits, NEW.offsetMs);
    UPDATE sessions SET attempts = attempts + NEW.size, hits = hits + NEW.hits WHERE serial = NEW.session;
  END`,
  `CREATE TRIGGER drop_uncounted_attempts AFTER UPDATE OF attempts ON sessions
    WHEN NEW.attempts < OLD.attempts BEGIN
      DELETE FROM attempts WHERE session = NEW.serial AND position >= NEW.attempts;
    END`,
];

export default async function version2(db, onProgress) {
  for (const statement of BEFORE_COPYING) await db.query(statement);
  const [{ sessions }] = await db.query('SELECT COUNT(*) AS sessions FROM sessions');
  for (let copied = 0; copied < sessions; copied += SESSIONS_PER_STEP) {
    onProgress(copied / sessions);
    for (const statement of COPIES) await db.query(statement, [copied, copied]);
  }
  for (const statement of AFTER_COPYING) await db.query(statement);
}
