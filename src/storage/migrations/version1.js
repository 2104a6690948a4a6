const THROW_TYPES = "'backhand', 'flick', 'huck', 'break', 'reset', 'overhead'";
const SCOPES = `'any', ${THROW_TYPES}`;

const BEST_COLUMNS = {
  best_session_accuracy: 'rankedAccuracy',
  most_throws_session: 'attempts',
  longest_hit_streak: 'longestRun',
};

// One index look-up for each throw type and kind. A tie stays with the earlier session. The LIMIT
// stays in a scalar subquery: in a FROM subquery, SQLite 3.9 to 3.19 apply it to the whole union.
const BEST_LOOKUPS = SCOPES.split(', ').flatMap((scope) => Object.entries(BEST_COLUMNS).map(
  ([kind, column]) => `
    SELECT throwType, '${kind}' AS kind, ${column} AS value, sessionId, day, attempts FROM session_totals
    WHERE throwType = ${scope} AND sessionId = (SELECT sessionId FROM session_totals
      WHERE throwType = ${scope} AND ${column} >= 0 ORDER BY ${column} DESC, startedMs LIMIT 1)`,
));

const STATEMENTS = [
  `CREATE TABLE sessions (
    id TEXT NOT NULL PRIMARY KEY CHECK (id <> ''),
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
    note TEXT NOT NULL CHECK (length(note) <= 500),
    targetAttempts INTEGER CHECK (targetAttempts BETWEEN 5 AND 200),
    targetPrompted INTEGER CHECK (targetPrompted IN (0, 1)),
    throwType TEXT CHECK (throwType IN (${THROW_TYPES})),
    hits INTEGER NOT NULL DEFAULT 0,
    attempts INTEGER NOT NULL DEFAULT 0,
    CHECK (hits BETWEEN 0 AND attempts AND attempts <= 500)
  )`,
  `CREATE UNIQUE INDEX one_unfinished_session ON sessions (status <> 'saved')
    WHERE status IN ('active', 'paused')`,
  'CREATE INDEX sessions_by_status ON sessions (status, day)',
  'CREATE INDEX sessions_by_start ON sessions (startedMs, id)',
  'CREATE INDEX drill_sessions_by_start ON sessions (startedMs, drillId) WHERE drillId IS NOT NULL',

  `CREATE TABLE attempts (
    sessionId TEXT NOT NULL REFERENCES sessions (id) ON DELETE CASCADE,
    position INTEGER NOT NULL,
    throwType TEXT NOT NULL CHECK (throwType IN (${THROW_TYPES})),
    result TEXT NOT NULL CHECK (result IN ('hit', 'miss')),
    at TEXT NOT NULL,
    PRIMARY KEY (sessionId, position)
  ) WITHOUT ROWID`,
  `CREATE TRIGGER count_attempt AFTER INSERT ON attempts BEGIN
    SELECT RAISE(ABORT, 'attempt out of order') FROM sessions
      WHERE id = NEW.sessionId AND attempts <> NEW.position;
    UPDATE sessions SET attempts = attempts + 1, hits = hits + (NEW.result = 'hit') WHERE id = NEW.sessionId;
  END`,
  `CREATE TRIGGER uncount_attempt AFTER DELETE ON attempts BEGIN
    UPDATE sessions SET attempts = attempts - 1, hits = hits - (OLD.result = 'hit') WHERE id = OLD.sessionId;
  END`,

  `CREATE TABLE session_totals (
    throwType TEXT NOT NULL CHECK (throwType IN (${SCOPES})),
    day TEXT NOT NULL,
    startedMs INTEGER NOT NULL,
    sessionId TEXT NOT NULL REFERENCES sessions (id) ON DELETE CASCADE,
    attempts INTEGER NOT NULL CHECK (attempts > 0),
    hits INTEGER NOT NULL CHECK (hits BETWEEN 0 AND attempts),
    longestRun INTEGER NOT NULL CHECK (longestRun BETWEEN 0 AND hits),
    rankedAccuracy REAL,
    PRIMARY KEY (throwType, day, startedMs, sessionId)
  ) WITHOUT ROWID`,
  'CREATE UNIQUE INDEX totals_by_session ON session_totals (sessionId, throwType)',
  ...Object.values(BEST_COLUMNS).map(
    (column) => `CREATE INDEX totals_by_${column} ON session_totals (throwType, ${column} DESC, startedMs)`,
  ),
  `CREATE VIEW personal_bests AS ${BEST_LOOKUPS.join(' UNION ALL ')}`,

  `CREATE TABLE drills (
    id TEXT NOT NULL PRIMARY KEY CHECK (id <> ''),
    name TEXT NOT NULL CHECK (length(name) BETWEEN 1 AND 40),
    description TEXT NOT NULL CHECK (length(description) <= 300),
    throwTypes TEXT NOT NULL CHECK (throwTypes <> '[]'),
    steps TEXT NOT NULL,
    targetAttempts INTEGER NOT NULL CHECK (targetAttempts BETWEEN 5 AND 200),
    createdAt TEXT NOT NULL,
    updatedAt TEXT NOT NULL
  )`,
  `CREATE TABLE discs (
    id TEXT NOT NULL PRIMARY KEY CHECK (id <> ''),
    name TEXT NOT NULL CHECK (length(name) BETWEEN 1 AND 30),
    weightG INTEGER CHECK (weightG BETWEEN 100 AND 200),
    colour TEXT NOT NULL CHECK (length(colour) = 7 AND colour LIKE '#%'),
    favourite INTEGER NOT NULL CHECK (favourite IN (0, 1)),
    notes TEXT NOT NULL CHECK (length(notes) <= 500),
    archived INTEGER NOT NULL CHECK (archived IN (0, 1))
  )`,
  `CREATE TABLE goals (
    id TEXT NOT NULL PRIMARY KEY CHECK (id <> ''),
    kind TEXT NOT NULL CHECK (kind IN ('accuracy', 'volume', 'streak')),
    throwType TEXT NOT NULL CHECK (throwType IN (${SCOPES})),
    target REAL NOT NULL CHECK (target > 0),
    startDate TEXT NOT NULL,
    endDate TEXT NOT NULL CHECK (endDate >= startDate)
  )`,
  `CREATE TABLE focus_items (
    date TEXT NOT NULL PRIMARY KEY,
    source TEXT NOT NULL CHECK (source IN ('goal', 'drill', 'cue')),
    refId TEXT NOT NULL,
    label TEXT NOT NULL
  )`,
  `CREATE TABLE settings (
    id INTEGER PRIMARY KEY CHECK (id = 1),
    units TEXT NOT NULL CHECK (units IN ('kmh', 'mph')),
    weekStart TEXT NOT NULL CHECK (weekStart IN ('mon', 'sun'))
  )`,
];

export default async function version1(db) {
  for (const statement of STATEMENTS) await db.query(statement);
}
