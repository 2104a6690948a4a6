import { correctedSession, pastSession, withCondition, withoutEntry } from '../../src/domain/corrections';
import { timeOf } from '../../src/domain/entries';
import { linesOf } from '../../src/domain/throwGrid';
import { aWholeSession } from '../support/records';
import { setZone } from '../support/time';

const MINUTE = 60000;

function aSession(changes) {
  const throws = [['flick', 'hit'], ['flick', 'miss'], ['putt', '9/10', null, 6]];
  const session = aWholeSession({
    id: 'one', startedAt: '2026-03-07T18:00:00.000-05:00', endedAt: '2026-03-07T18:30:00.000-05:00', throws, ...changes,
  });
  return { ...session, entries: session.entries.map((entry, n) => ({ ...entry, offsetMs: (n + 1) * 10 * MINUTE })) };
}

beforeEach(() => setZone('America/New_York'));

describe('moving a session', () => {
  const moved = (day, now, changes) => correctedSession(aSession(changes), { day }, new Date(now));

  test('keeps its clock times across a change of the clocks', () => {
    const session = moved('2026-03-09', '2026-03-20T12:00');
    expect(session).toMatchObject({ startedAt: '2026-03-09T18:00:00.000-04:00', endedAt: '2026-03-09T18:30:00.000-04:00' });
    expect(timeOf(session, session.entries[0])).toBe('2026-03-09T22:10:00.000Z');
  });

  test.each([
    ['a clock time that has passed is kept', '18:35', '18:00'],
    ['one that would put a throw in the future gives way', '18:05', '17:35'],
    ['one still to come gives way, so that the last throw is now', '09:00', '08:30'],
    ['it stays on the day that was chosen', '00:10', '00:00'],
  ])('to today: %s', (name, now, start) => {
    expect(moved('2026-03-10', `2026-03-10T${now}`).startedAt).toBe(`2026-03-10T${start}:00.000-04:00`);
  });

  test('to today ends it no later than now', () => {
    const { endedAt } = moved('2026-03-10', '2026-03-10T18:35', { endedAt: '2026-03-07T21:00:00.000-05:00' });
    expect(endedAt).toBe('2026-03-10T18:35:00.000-04:00');
  });

  test('from a zone far behind gives a start in the past', () => {
    setZone('Pacific/Auckland');
    expect(moved('2026-03-09', '2026-03-10T06:00').startedAt).toBe('2026-03-09T18:00:00.000+13:00');
  });

  test('to its own day changes nothing, wherever the phone is', () => {
    setZone('Asia/Kolkata');
    expect(moved('2026-03-07', '2026-03-10T06:00')).toEqual(aSession());
  });

  test('leaves an unfinished one without an end', () => {
    expect(moved('2026-03-01', '2026-03-10T06:00', { endedAt: null }).endedAt).toBeNull();
  });
});

test('a past session for an hour that the clocks skipped stays on its day', () => {
  const { startedAt } = pastSession({ day: '2026-03-08', hits: 1, attempts: 2 }, new Date('2026-03-09T02:30'));
  expect(startedAt).toMatch(/^2026-03-08T02:30/);
});

test('a removed throw is remembered, so that Merge leaves it out', () => {
  expect(withoutEntry(aSession({ removedMs: [5] }), 1).removedMs).toEqual([5, 20 * MINUTE]);
});

test('the next throw follows a corrected last run, unless the thrower had already chosen otherwise', () => {
  const next = (selection, index) => {
    const session = aSession(selection);
    const { throwType, distanceM } = correctedSession(session, withCondition(session, index, { throwType: 'huck', distanceM: 8 }), new Date());
    return [throwType, distanceM];
  };
  expect(next({ throwType: 'putt', distanceM: 6 }, 2)).toEqual(['huck', 8]);
  expect(next({ throwType: 'putt', distanceM: 10 }, 2)).toEqual(['huck', 10]);
  expect(next({ throwType: 'putt', distanceM: 6 }, 0)).toEqual(['putt', 6]);
});

test('the grid numbers throws past a set, and puts a short run beside its heading', () => {
  const [hit, , set] = aSession().entries;
  const lines = linesOf([set, ...Array(7).fill(hit)], 6);
  expect(lines.map(({ run, marks }) => [run?.attempts, marks.map(({ number }) => number)])).toEqual([
    [10, [1]], [7, []], [undefined, [11, 12, 13, 14, 15, 16]], [undefined, [17]],
  ]);
});
