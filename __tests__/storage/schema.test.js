import { isUnfinished } from '../../src/domain/sessionRules';
import { appendEntry } from '../../src/storage/attempts';
import { createDatabase } from '../../src/storage/database';
import { migrate } from '../../src/storage/migrate';
import { updateSession } from '../../src/storage/sessions';
import { putWholeSessions } from '../../src/storage/wholeSessions';
import { sqlite } from '../support/native/sqlite';
import { anEntry, aWholeSession } from '../support/records';

const FLICK = anEntry(['flick', 'hit']);

let db;
const store = (id, status) => putWholeSessions(db, [aWholeSession({ id, status, startedAt: '2026-03-07T23:00:00.000Z', throws: [] })]);

beforeEach(async () => {
  db = createDatabase();
  await migrate(db);
  await store('a', 'active');
});
afterEach(() => db.close());

test.each([
  ['an attempt that leaves a gap', () => appendEntry(db, 'a', 1, FLICK)],
  ['an attempt without a session', () => appendEntry(db, 'nobody', 0, FLICK)],
  ['a set with more hits than throws', () => appendEntry(db, 'a', 0, { ...FLICK, hits: 3, attempts: 2 })],
  ['a set past the cap', () => appendEntry(db, 'a', 0, { ...FLICK, attempts: 501 })],
  ['a distance over 200 m', () => appendEntry(db, 'a', 0, { ...FLICK, distanceM: 200.1 })],
  ['more hits than attempts', () => updateSession(db, 'a', { hits: 1 })],
  ['a wind over 200 km/h', () => updateSession(db, 'a', { windSpeedKmh: 200.1 })],
  ['a note over 500 characters', () => updateSession(db, 'a', { note: 'é'.repeat(501) })],
])('the database refuses %s', async (name, write) => {
  await expect(write()).rejects.toThrow(/constraint|out of order/);
  expect(sqlite.peek('SELECT id, attempts FROM sessions')).toEqual([{ id: 'a', attempts: 0 }]);
});

test.each(['active', 'paused', 'saved', 'discarded'])('beside an active session, a %s one is refused if the app calls it unfinished', async (status) => {
  const refused = await store('b', status).then(() => false, ({ message }) => /UNIQUE/.test(message));
  expect(refused).toBe(isUnfinished({ status }));
});

test('the schema names no throw type, so a further one needs no rebuild', async () => {
  expect(sqlite.peek("SELECT name FROM sqlite_master WHERE sql LIKE '%backhand%'")).toEqual([]);
  await appendEntry(db, 'a', 0, { ...FLICK, throwType: 'roller' });
  expect(sqlite.peek('SELECT throwType FROM attempts')).toEqual([{ throwType: 'roller' }]);
});
