import Chance from 'chance';
import { asVersion2, countsOfResult } from '../e2e/support/backupVersions.mjs';

const DAY_MS = 86400000;
const DAYS = 82;
const GAIN = 0.24;
const COST_OF_WIND = { calm: 0, light: 0.04, moderate: 0.12 };

// A run is a throw type, its number of throws, the share that hit on the first day, and a distance for sets of ten.
const PRACTICES = [
  {
    drillId: 'built-in-putting-ladder',
    discId: 'aviar',
    runs: [['putt', 10, 0.76, 4], ['putt', 10, 0.58, 6], ['putt', 10, 0.4, 8], ['putt', 10, 0.24, 10]],
  },
  { drillId: null, discId: 'ultrastar', runs: [['backhand', 20, 0.62], ['flick', 20, 0.46]] },
  { drillId: 'built-in-huck-ladder', discId: 'ultrastar', runs: [['huck', 20, 0.42]] },
];

const DISCS = [
  { id: 'aviar', name: 'Aviar', weightG: 173, colour: '#2266cc' },
  { id: 'ultrastar', name: 'Ultra-Star', weightG: 175, colour: '#ffffff' },
];

/** A seeded backup of the twelve weeks before `now`, of a thrower who practises most days and slowly improves. */
export default function sampleSeason(now) {
  const chance = new Chance(4);
  const times = (count, make) => Array.from({ length: count }, (unused, n) => make(n));

  function sessionOn(day) {
    const { runs, ...setup } = PRACTICES[day % PRACTICES.length];
    const windLevel = chance.weighted(Object.keys(COST_OF_WIND), [5, 3, 1]);
    let clock = now.getTime() - (DAYS - day) * DAY_MS + chance.natural({ max: 90 }) * 60000;
    function after(seconds) {
      clock += seconds * 1000;
      return new Date(clock).toISOString();
    }
    const startedAt = after(0);
    const throws = runs.flatMap(([type, count, rate, metres]) => {
      const hit = times(count, () => chance.random() < rate + (GAIN * day) / DAYS - COST_OF_WIND[windLevel]);
      if (metres) return [[type, `${hit.filter(Boolean).length}/${count}`, after(150), metres]];
      return hit.map((isHit) => [type, isHit ? 'hit' : 'miss', after(25)]);
    });
    const sum = (field) => throws.reduce((total, [, result]) => total + countsOfResult(result)[field], 0);
    return {
      id: `day-${day}`, ...setup, startedAt, endedAt: after(10), windLevel, hits: sum('hits'), attempts: sum('attempts'), throws,
    };
  }

  return asVersion2({
    app: 'disc-golf-training-tracker',
    exportedAt: now.toISOString(),
    settings: { units: 'kmh', weekStart: 'mon' },
    drills: [],
    discs: DISCS.map((disc) => ({ ...disc, favourite: true, notes: '', archived: false })),
    goals: [],
    focusItems: [],
    sessions: times(DAYS, sessionOn).filter((session, day) => day > DAYS - 6 || chance.bool({ likelihood: 75 })),
  });
}
