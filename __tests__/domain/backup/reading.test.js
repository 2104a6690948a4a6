import { aBackup, aFullBackup, aFullBackupWith, aSession } from '../../../e2e/support/aBackup.mjs';
import cues from '../../../src/content/cues.json';
import builtInDrills from '../../../src/content/drills.json';
import { encodeEntries } from '../../../src/domain/backup/entryText';
import { sessionToFile } from '../../../src/domain/backup/fileSessions';
import { MAX_BACKUP_BYTES, UnrecognisedFile } from '../../../src/domain/backup/format';
import { pageText } from '../../../src/domain/backup/layout';
import { checkSize } from '../../../src/domain/backup/reading';
import { focusItemOf } from '../../../src/domain/cues';
import { shiftDay } from '../../../src/domain/days';
import { parseBackup } from '../../../src/services/backup/opening';
import { newId } from '../../../src/services/ids';
import { aWholeSession } from '../../support/records';

const parse = (file) => parseBackup(typeof file === 'string' ? file : JSON.stringify(file), () => {});

const ONE = /^In the session of 5 Mar 2026 at (18:00|6:00\sPM), /.source;

test.each([
  ['name,hits\nAda,7', /^It is not a backup from this app\. Choose a file that this app exported/],
  ['\ufeff \r\n', /^It is empty\. Import the export as the app wrote it/],
  ['null', /^It is not a backup from this app/],
  ['[1, 2]', /^It is not a backup from this app/],
  ['{"app": "lift-log", "schemaVersion": 9}', /^It is not a backup from this app/],
  ['{"app": "disc-golf-training-tracker", "sess', /^It has been cut short or altered.*\. Import the export/],
  ['{\0"\0a\0', /^It is not UTF-8 text\..*save it again as UTF-8/],
  ['{"app": "disc-golf-training-tracker", "schemaVersion": 3}', /^It was made by a newer version of the app\. Update the app/],
])('refuses the text %j, with a remedy', async (text, cause) => {
  await expect(parse(text)).rejects.toThrow(UnrecognisedFile);
  await expect(parse(text)).rejects.toThrow(cause);
});

test.each([
  ['schemaVersion', 0, 'In the file, the format version must be at least 1'],
  ['sessions', undefined, 'In the file, the list of sessions is missing'],
  ['discs', {}, 'In the file, the list of discs must be a list'],
  ['settings.units', 'knots', 'In the file, the unit must be kmh or mph'],
  ['sessions.1', null, 'In session number 2, the entry is missing'],
  ['sessions.0.id', '', `${ONE}the id is empty`],
  ['sessions.0.id', 2, `${ONE}the id must be text`],
  ['sessions.0.status', 'discarded', `${ONE}the status must be active or paused or saved`],
  ['sessions.0.startedAt', '2026-03-05T18:00:00', 'In session number 1, the start time must be a time such as .+'],
  ['sessions.0.startedAt', '2026-02-30T18:00:00Z', 'In session number 1, the start time must be a time such as .+'],
  ['sessions.0.startedAt', '9999-03-05T18:00:00Z', 'In session number 1, the start time must be between the years 1969 and 9998'],
  ['sessions.0.windSpeedKmh', 201, `${ONE}the wind speed must be at most 200`],
  ['sessions.0.windSpeedKmh', -1, `${ONE}the wind speed must be at least 0`],
  ['sessions.0.note', 'a\0b', `${ONE}the note contains a character that cannot be stored`],
  ['sessions.0.note', '\ud83d', `${ONE}the note contains a character that cannot be stored`],
  ['sessions.0.note', '🥏'.repeat(501), `${ONE}the note must have at most 500 characters`],
  ['sessions.0.throws.2.1', 'drop', `${ONE}throw 3 has a result or a time that cannot be read`],
  ['sessions.0.throws.0.2', '5 March 2026', `${ONE}throw 1 has a result or a time that cannot be read`],
  ['sessions.0.hits', 3, `${ONE}the hits and attempts disagree with the throws`],
  ['sessions.0.attempts', 4, `${ONE}the hits and attempts disagree with the throws`],
  ['sessions.0', aSession('long', 'H'.repeat(501), { day: 5 }), `${ONE}the throws are more than the 500 that a session holds`],
  ['sessions.0.throws', Array(501).fill(null), `${ONE}throw 1 has no known throw type`],
  ['sessions.2.id', 'one', 'In the session of 7 Mar 2026 at .+, the id is that of an earlier session'],
  ['sessions.0.status', 'active', 'In the session of 7 Mar 2026 at .+, the status is unfinished, and so is that of an earlier session'],
  ['drills.0.id', builtInDrills[0].id, 'In the drill “Zoë’s "gate" 🥏”, the id belongs to a built-in drill'],
  ['drills.0.throwTypes', [], 'In the drill “.+”, the list of throw types is empty'],
  ['drills.0.steps.1', 'x'.repeat(121), 'In the drill “.+”, an item in the list of steps must have at most 120 characters'],
  ['discs.1.id', 'blue', 'In the disc “Lost”, the id is that of an earlier disc'],
  ['discs.1.name', ' ', 'In disc number 2, the name is empty'],
  ['discs.0.weightG', 17, 'In the disc “Bleu café”, the weight must be a whole number from 100 to 200'],
  ['discs.0.colour', 'blue', 'In the disc “Bleu café”, the colour must be a colour written #rrggbb'],
  ['goals.0.kind', 'distance', 'In goal number 1, the kind must be accuracy or volume or streak'],
  ['goals.0.endDate', '8/3/2026', 'In goal number 1, the end date must be a date such as 2026-03-08'],
  ['goals.0.endDate', '2026-02-01', 'In goal number 1, the end date is before the start date'],
  ['focusItems.1', aFullBackup().focusItems[0], 'In the focus of 7 Mar 2026, the date is that of an earlier focus item'],
])('names the record and the fault in %s, and what to do (case %#)', async (path, value, cause) => {
  await expect(parse(aFullBackupWith(path.split('.'), value)))
    .rejects.toThrow(new RegExp(`${cause}\\. Import the export as the app wrote it`));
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

test('takes 400 MB and not a byte more', () => {
  expect(() => checkSize(400 * 2 ** 20)).not.toThrow();
  expect(() => checkSize(400 * 2 ** 20 + 1)).toThrow('It is 401 MB, and the app can import at most 400 MB.');
});

test('the limit has room for three million throws in 75,000 sessions, each as long as the app can write it', () => {
  const stamp = '9998-01-01T00:00:00.000+14:00';
  const entries = Array.from({ length: 40 }, (unused, n) => (
    { throwType: n % 2 ? 'backhand' : 'overhead', distanceM: 199.9, hits: 0, attempts: 1, offsetMs: 99999999999 - n }
  ));
  const longest = sessionToFile(aWholeSession({
    ...Object.fromEntries(['id', 'drillId', 'discId'].map((field) => [field, newId()])),
    ...Object.fromEntries(['startedAt', 'endedAt', 'updatedAt'].map((field) => [field, stamp])),
    ...{ windLevel: 'moderate', windDirection: 'cross_right', windSpeedKmh: 199.9, windSource: 'weather' },
    ...{ targetAttempts: 200, targetPrompted: true, throwType: 'backhand', distanceM: 199.9, setSize: 20 },
    note: '\x01'.repeat(500),
    removedMs: entries.slice(0, 20).map(({ offsetMs }) => offsetMs),
    throws: [],
  }));
  const line = pageText([{ ...longest, throws: encodeEntries(entries) }], false);
  expect(75000 * Buffer.byteLength(line)).toBeLessThan(MAX_BACKUP_BYTES);
});
