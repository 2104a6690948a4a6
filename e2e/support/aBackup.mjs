// Small backups, written out by hand so that a test can say what is in them.
import { LEFT_OUT } from './backupVersions.mjs';
import { RESULT_OF } from './letters.mjs';

/** A session that starts at 18:00 in New York on `day` March 2026. `letters` are its flicks, such as `HHM`. */
export function aSession(id, letters, { day = 7, ...changes } = {}) {
  const date = `2026-03-${String(day).padStart(2, '0')}`;
  const first = Date.parse(`${date}T23:00:00.000Z`);
  return {
    id,
    ...LEFT_OUT,
    startedAt: `${date}T18:00:00.000-05:00`,
    endedAt: (changes.status ?? 'saved') === 'saved' ? `${date}T18:30:00.000-05:00` : null,
    windLevel: 'calm',
    hits: letters.replaceAll('M', '').length,
    attempts: letters.length,
    throws: [...letters].map((letter, n) => (
      ['flick', RESULT_OF[letter], new Date(first + (n + 1) * 1000).toISOString()]
    )),
    ...changes,
  };
}

export const aBackup = (changes) => ({
  app: 'disc-golf-training-tracker',
  schemaVersion: 1,
  exportedAt: '2026-03-10T12:00:00.000Z',
  settings: { units: 'kmh', weekStart: 'mon' },
  drills: [],
  discs: [],
  goals: [],
  focusItems: [],
  sessions: [],
  ...changes,
});

/** One or more of every kind of record, as the app would export them. */
export const aFullBackup = () => aBackup({
  settings: { units: 'mph', weekStart: 'sun' },
  drills: [{
    id: 'gate',
    name: 'Zoë’s "gate" 🥏',
    description: '<b>Flat</b>\nand low',
    throwTypes: ['flick', 'huck'],
    steps: ['Stand at 15 m', "Don't; --"],
    targetAttempts: 30,
    builtIn: false,
    createdAt: '2026-03-01T10:00:00.000Z',
    updatedAt: '2026-03-02T10:00:00.000Z',
  }],
  discs: [
    { id: 'blue', name: 'Bleu café', weightG: 175, colour: '#2266cc', favourite: true, notes: '円盤', archived: false },
    { id: 'lost', name: 'Lost', weightG: null, colour: '#ffffff', favourite: false, notes: '', archived: true },
  ],
  goals: [
    { id: 'few', kind: 'volume', throwType: 'any', target: 5, startDate: '2026-03-01', endDate: '2026-03-08', status: 'achieved' },
  ],
  focusItems: [{ date: '2026-03-07', source: 'cue', refId: 'flick-grip', label: 'Flick grip' }],
  sessions: [
    aSession('one', 'HHM', {
      day: 5, drillId: 'gate', discId: 'blue', windLevel: 'light', windDirection: 'head', windSpeedKmh: 9.5, note: 'Très bien 👍',
    }),
    aSession('two', 'MHHH', { day: 6, drillId: 'gone', discId: 'lost' }),
    aSession('open', 'HM', { status: 'paused', targetAttempts: 30, targetPrompted: false, throwType: 'huck' }),
  ],
});

/** The full backup with the value at a path of keys replaced, or left out if it is undefined. */
export function aFullBackupWith(path, value) {
  const backup = aFullBackup();
  const parent = path.slice(0, -1).reduce((part, key) => part[key], backup);
  parent[path.at(-1)] = value;
  return backup;
}
