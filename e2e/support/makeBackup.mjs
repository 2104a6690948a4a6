import Chance from 'chance';
import { asVersion2, countsOfResult } from './backupVersions.mjs';

const TYPES = ['backhand', 'flick', 'huck', 'break', 'reset', 'overhead'];
const HIT_RATE_BY_WIND = { calm: 0.66, light: 0.6, moderate: 0.52, strong: 0.42 };
const DISTANCES = [4, 6, 8, 10, 15, 20, 30, 40];
const SET_SIZE = 4;
const DAY_MS = 86400000;
const THROW_MS = 15000;

const dayOf = (ms) => new Date(ms).toISOString().slice(0, 10);
const times = (count, make) => Array.from({ length: count }, (unused, n) => make(n));

/**
 * A seeded backup of `sessions` sessions spread over the `days` days before `until`, with a thrower
 * who slowly improves. With `spread`, it is of version 2: each session has three types, putts among
 * them, from three distances each, and every other session is logged in sets.
 */
export default function makeBackup({
  sessions = 0,
  throws = 40,
  days = Math.min(3650, Math.ceil(sessions * 1.5)),
  discs = 5,
  drills = 5,
  goals = 5,
  seed = 1,
  spread = false,
  until = Date.now(),
} = {}) {
  const chance = new Chance(seed);
  const today = Date.parse(dayOf(until));
  const exportedAt = new Date(until).toISOString();
  const anyOf = (count, prefix) => (count && chance.bool() ? `${prefix}${chance.natural({ max: count - 1 })}` : null);

  const makeConditions = () => (spread
    ? chance.pickset([...TYPES, 'putt'], 3).flatMap((type) => chance.pickset(DISTANCES, 3).map((metres) => [type, metres]))
    : chance.pickset(TYPES, chance.integer({ min: 1, max: 3 })).map((type) => [type]));

  function makeSession(n) {
    const daysAgo = chance.integer({ min: 1, max: days });
    const start = today - daysAgo * DAY_MS + chance.integer({ min: 8 * 60, max: 20 * 60 }) * 60000;
    const windLevel = chance.weighted(Object.keys(HIT_RATE_BY_WIND), [4, 3, 2, 1]);
    const conditions = makeConditions();
    const rate = HIT_RATE_BY_WIND[windLevel] + 0.2 * (1 - daysAgo / days);
    const size = spread && n % 2 ? SET_SIZE : 1;
    const entries = Math.ceil(throws / size);
    const thrown = times(entries, (k) => {
      const [type, ...distance] = conditions[Math.floor((k * conditions.length) / entries)];
      const attempts = Math.min(size, throws - k * size);
      const hits = times(attempts, () => chance.random() < rate - 0.03 * TYPES.indexOf(type)).filter(Boolean).length;
      const result = attempts > 1 ? `${hits}/${attempts}` : ['miss', 'hit'][hits];
      return [type, result, new Date(start + (k + 1) * THROW_MS).toISOString(), ...distance];
    });
    return {
      id: `session-${chance.hash({ length: 8 })}-${n}`,
      drillId: anyOf(drills, 'drill-'),
      discId: anyOf(discs, 'disc-'),
      status: 'saved',
      startedAt: new Date(start).toISOString().replace('Z', '+00:00'),
      endedAt: new Date(start + (throws + 1) * THROW_MS).toISOString(),
      windLevel,
      windDirection: null,
      windSpeedKmh: null,
      windSource: 'manual',
      note: '',
      hits: thrown.reduce((hits, [, result]) => hits + countsOfResult(result).hits, 0),
      attempts: throws,
      throws: thrown,
    };
  }

  function makeGoal(n) {
    const kind = ['accuracy', 'volume', 'streak'][n % 3];
    const start = today - chance.integer({ min: 0, max: Math.max(days, 1) }) * DAY_MS;
    return {
      id: `goal-${n}`,
      kind,
      throwType: chance.pickone(['any', ...TYPES]),
      target: { accuracy: 75, volume: 5000, streak: 30 }[kind],
      startDate: dayOf(start),
      endDate: dayOf(n % 2 ? start + 30 * DAY_MS : today + 30 * DAY_MS),
      status: 'active',
    };
  }

  const backup = {
    app: 'disc-golf-training-tracker',
    schemaVersion: 1,
    exportedAt,
    settings: { units: 'kmh', weekStart: 'mon' },
    drills: times(drills, (n) => ({
      id: `drill-${n}`,
      name: `Own drill ${n + 1}`,
      description: 'Flat throws at a post.',
      throwTypes: chance.pickset(TYPES, 2),
      steps: ['Stand 15 m from the post.'],
      targetAttempts: 20,
      builtIn: false,
      createdAt: exportedAt,
      updatedAt: exportedAt,
    })),
    discs: times(discs, (n) => ({
      id: `disc-${n}`,
      name: `Disc ${n + 1}`,
      weightG: 175,
      colour: chance.color({ format: 'hex' }),
      favourite: n % 7 === 0,
      notes: '',
      archived: false,
    })),
    goals: times(goals, makeGoal),
    focusItems: [],
    sessions: times(sessions, makeSession).sort((a, b) => Date.parse(a.startedAt) - Date.parse(b.startedAt)),
  };
  return spread ? asVersion2(backup) : backup;
}
