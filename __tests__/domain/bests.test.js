import { RESULT_OF, score } from '../../e2e/support/letters.mjs';
import { badgesOf } from '../../src/domain/bests';
import { tallyByType } from '../../src/domain/tally';
import { anEntry } from '../support/records';

const thrown = (type, letters) => [...letters].map((letter) => anEntry([type, RESULT_OF[letter]]));
const held = (throwType, kind, value, sessionId = 'earlier') => ({ throwType, kind, value, sessionId, startedMs: 0 });

const badges = (throws, bests, kind) => badgesOf({ id: 'now', startedAt: '2026-03-07T18:00:00.000Z' }, tallyByType(throws), bests)
  .filter((badge) => badge.kind === kind)
  .map(({ throwType, value }) => `${throwType} ${value}`);

const ACCURACY = 'best_session_accuracy';
const STREAK = 'longest_hit_streak';

test('accuracy takes 20 attempts, and a type takes 20 of its own', () => {
  expect(badges(thrown('flick', score(19, 19)), [], ACCURACY)).toEqual([]);
  expect(badges([...thrown('flick', score(19, 19)), ...thrown('huck', 'M')], [], ACCURACY)).toEqual(['any 95']);
  expect(badges([...thrown('flick', score(15, 20)), ...thrown('huck', 'MMMMM')], [], ACCURACY))
    .toEqual(['any 60', 'flick 75']);
});

test('a tie earns no badge, but the session that holds the best keeps its own', () => {
  const throws = thrown('flick', score(15, 20));
  expect(badges(throws, [held('any', ACCURACY, 75), held('flick', ACCURACY, 75)], ACCURACY)).toEqual([]);
  expect(badges(throws, [held('any', ACCURACY, 90), held('flick', ACCURACY, 75, 'now')], ACCURACY)).toEqual(['flick 75']);
});

test('another type neither extends nor breaks a type’s streak, and no hit is no streak', () => {
  const throws = [...thrown('flick', 'HHH'), ...thrown('huck', 'M'), ...thrown('flick', 'H')];
  expect(badges(throws, [], STREAK)).toEqual(['any 3', 'flick 4']);
});

test('a throw or two, or an accuracy of 0, earn no badge', () => {
  expect(badges(thrown('flick', 'HH'), [], 'most_throws_session')).toEqual([]);
  expect(badges(thrown('flick', 'HHMHHM'), [], STREAK)).toEqual([]);
  expect(badges(thrown('flick', score(0, 20)), [], ACCURACY)).toEqual([]);
});
