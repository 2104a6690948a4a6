import { aBackup, aFullBackup, aFullBackupWith, aSession } from '../../../e2e/support/aBackup.mjs';
import cues from '../../../src/content/cues.json';
import builtInDrills from '../../../src/content/drills.json';
import { UnrecognisedFile } from '../../../src/domain/backup/format';
import { checkSize } from '../../../src/domain/backup/reading';
import { focusItemOf } from '../../../src/domain/cues';
import { shiftDay } from '../../../src/domain/days';
import { parseBackup } from '../../../src/services/backup/opening';

const parse = (file) => parseBackup(typeof file === 'string' ? file : JSON.stringify(file), () => {});

const NOT_OURS = 'It is JSON from another app, not a backup from this one.';

test.each([
  ['name,hits\nAda,7', 'It is not JSON, or it has been cut short.'],
  ['\ufeff \r\n', 'It is empty, so it is not a JSON backup.'],
  ['null', NOT_OURS],
  ['[1, 2]', NOT_OURS],
  ['{"app": "lift-log", "schemaVersion": 9}', NOT_OURS],
  ['{"app": "disc-golf-training-tracker", "schemaVersion": 3}', 'It was made by a newer version of the app. Update the app to import it.'],
])('refuses the text %j', async (text, cause) => {
  await expect(parse(text)).rejects.toStrictEqual(new UnrecognisedFile(cause));
});

test.each([
  ['schemaVersion', 0, 'In schemaVersion: Must be at least 1.'],
  ['sessions', undefined, 'In sessions: Is missing.'],
  ['discs', {}, 'In discs: Must be a list.'],
  ['settings.units', 'knots', 'In settings units: Must be kmh or mph.'],
  ['sessions.1', null, 'In session 2: Must be a record.'],
  ['sessions.1.id', '', 'In session 2, id: Is empty.'],
  ['sessions.1.id', 2, 'In session 2, id: Must be text.'],
  ['sessions.0.status', 'discarded', 'In session 1, status: Must be active or paused or saved.'],
  ['sessions.0.startedAt', '2026-03-05T18:00:00', 'In session 1, startedAt: Must be an ISO time with its offset.'],
  ['sessions.0.startedAt', '2026-02-30T18:00:00Z', 'In session 1, startedAt: Must be an ISO time with its offset.'],
  ['sessions.0.startedAt', '9999-03-05T18:00:00Z', 'In session 1, startedAt: Must be between the years 1969 and 9998.'],
  ['sessions.0.windSpeedKmh', 201, 'In session 1, windSpeedKmh: Must be at most 200.'],
  ['sessions.0.windSpeedKmh', -1, 'In session 1, windSpeedKmh: Must be at least 0.'],
  ['sessions.0.note', 'a\0b', 'In session 1, note: Contains a character that cannot be stored.'],
  ['sessions.0.note', '\ud83d', 'In session 1, note: Contains a character that cannot be stored.'],
  ['sessions.0.note', '🥏'.repeat(501), 'In session 1, note: Use at most 500 characters.'],
  ['sessions.0.throws.2.1', 'drop', 'In session 1: Throw 3 has a result or a time that cannot be read.'],
  ['sessions.0.throws.0.2', '5 March 2026', 'In session 1: Throw 1 has a result or a time that cannot be read.'],
  ['sessions.0.hits', 3, 'In session 1: The hits and attempts disagree with the throws.'],
  ['sessions.0.attempts', 4, 'In session 1: The hits and attempts disagree with the throws.'],
  ['sessions.0', aSession('long', 'H'.repeat(501)), 'In session 1: A session holds at most 500 throws.'],
  ['sessions.0.throws', Array(501).fill(null), 'In session 1: Throw 1 has no known throw type.'],
  ['sessions.2.id', 'one', 'The id of session 1 is repeated in session 3.'],
  ['sessions.0.status', 'active', 'It holds more than one unfinished session.'],
  ['drills.0.id', builtInDrills[0].id, 'In custom drill 1, id: Belongs to a built-in drill.'],
  ['drills.0.builtIn', true, 'In custom drill 1, builtIn: Must be false.'],
  ['drills.0.throwTypes', [], 'In custom drill 1, throwTypes: Choose at least one throw type.'],
  ['discs.1.id', 'blue', 'The id of disc 1 is repeated in disc 2.'],
  ['discs.0.colour', 'blue', 'In disc 1, colour: Must be a colour written #rrggbb.'],
  ['discs.0.favourite', 1, 'In disc 1, favourite: Must be true or false.'],
  ['goals.0.kind', 'distance', 'In goal 1, kind: Must be accuracy or volume or streak.'],
  ['goals.0.endDate', '8/3/2026', 'In goal 1, endDate: Must be a date written YYYY-MM-DD.'],
  ['goals.0.endDate', '2026-02-01', 'In goal 1, endDate: The end date is before the start date.'],
  ['focusItems.1', aFullBackup().focusItems[0], 'The date of focus item 1 is repeated in focus item 2.'],
])('names the fault in %s (case %#)', async (path, value, cause) => {
  await expect(parse(aFullBackupWith(path.split('.'), value))).rejects.toStrictEqual(new UnrecognisedFile(cause));
});

test('takes 500 throws, ids that name nothing or an object’s own workings, and one id in two lists', async () => {
  const sessions = [
    aSession('__proto__', 'H'.repeat(500), { drillId: 'gone', discId: 'gone' }),
    aSession('blue', ''),
  ];
  const { discs } = aFullBackup();
  expect(await parse(aBackup({ sessions, discs }))).toMatchObject({
    sessions: [{ id: '__proto__', drillId: 'gone', attempts: 500 }, { id: 'blue' }], discs,
  });
});

test('takes the focus item of every cue', async () => {
  const focusItems = cues.map((cue, n) => focusItemOf(cue, shiftDay('2026-03-01', n)));
  expect(await parse(aBackup({ focusItems }))).toMatchObject({ focusItems });
});

test('takes 50 MB and not a byte more', () => {
  expect(() => checkSize(50 * 2 ** 20)).not.toThrow();
  expect(() => checkSize(50 * 2 ** 20 + 1)).toThrow('It is 51 MB, and the app can import at most 50 MB.');
});
