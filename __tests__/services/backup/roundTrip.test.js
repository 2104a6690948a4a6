import fc from 'fast-check';
import { countsOfResult } from '../../../e2e/support/backupVersions.mjs';
import { shiftDay } from '../../../src/domain/days';
import { discSchema } from '../../../src/domain/schemas/disc';
import { drillSchema } from '../../../src/domain/schemas/drill';
import { focusItemSchema } from '../../../src/domain/schemas/focusItem';
import { goalSchema } from '../../../src/domain/schemas/goal';
import { noteSchema } from '../../../src/domain/schemas/session';
import { setupOf } from '../../../src/domain/sessionRules';
import { ANY_TYPE, RESULTS, THROW_TYPES } from '../../../src/domain/throwTypes';
import { CALM, WIND_DIRECTIONS, withSpeed } from '../../../src/domain/wind';
import { eraseEverything } from '../../../src/services/backup/erasing';
import { mergeWith } from '../../../src/services/backup/importing';
import { LIST_TABLES } from '../../../src/storage/everything';
import { writeSettings } from '../../../src/storage/settings';
import { allTotals, exportedData, exportedText, restore } from '../../support/backups';
import expectWhole from '../../support/expectWhole';
import { PLATFORMS, reset, sqlite } from '../../support/native/sqlite';
import { withServices } from '../../support/seed';
import { setNow, setZone, ZONES } from '../../support/time';

const oneOf = (values) => fc.constantFrom(...values);
const whole = (min, max) => fc.integer({ min, max });

const AWKWARD = ['🥏', 'é', '"', "'", '\\', '\n', '\r', ' ', ',', '%', '<b>', '\u2028', '5', 'null'];
const text = (maxLength) => fc.oneof(
  fc.string({ unit: 'binary', maxLength }),
  fc.string({ unit: oneOf(AWKWARD), maxLength }),
  fc.constant('🥏'.repeat(maxLength)),
);
const id = fc.oneof(fc.uuid(), text(20), oneOf(['5', '5.0', '__proto__']));
const moment = fc.date({ min: new Date(0), max: new Date('2400-01-01'), noInvalidDate: true });
const time = moment.map((date) => date.toISOString());
const day = time.map((iso) => iso.slice(0, 10));

/** Whatever of `typed` the schema that guards the app's own writes lets through. */
const allowedBy = (schema, typed) => typed
  .filter((value) => schema.safeParse(value).success)
  .map((value) => schema.parse(value));
const listOf = (schema, typed, key = 'id') => fc.uniqueArray(
  allowedBy(schema, typed),
  { maxLength: 3, selector: (record) => record[key] },
);

const lists = fc.record({
  drills: listOf(drillSchema, fc.record({
    id,
    name: text(40),
    description: text(300),
    throwTypes: fc.shuffledSubarray(THROW_TYPES),
    steps: fc.array(text(120), { maxLength: 10 }),
    targetAttempts: whole(5, 200),
    builtIn: fc.constant(false),
    createdAt: time,
    updatedAt: time,
  })),
  discs: listOf(discSchema, fc.record({
    id,
    name: text(30),
    weightG: fc.option(whole(100, 200)),
    colour: fc.stringMatching(/^#[0-9a-fA-F]{6}$/),
    favourite: fc.boolean(),
    notes: text(500),
    archived: fc.boolean(),
  })),
  goals: listOf(goalSchema, fc.record({
    id,
    kind: oneOf(['accuracy', 'volume', 'streak']),
    throwType: oneOf([ANY_TYPE, ...THROW_TYPES]),
    target: fc.oneof(whole(1, 10000), whole(1, 1000).map((tenths) => tenths / 10)),
    startDate: day,
    days: whole(0, 400),
  }).map((goal) => ({ ...goal, endDate: shiftDay(goal.startDate, goal.days) }))),
  focusItems: listOf(focusItemSchema, fc.record({ date: day, source: fc.constant('cue'), refId: id, label: text(200) }), 'date'),
});

const sessionPlan = fc.record({
  zone: oneOf(ZONES),
  at: moment,
  drill: fc.nat(3),
  disc: fc.nat(3),
  wind: fc.tuple(fc.option(oneOf(WIND_DIRECTIONS)), fc.option(whole(0, 2000)), oneOf(['manual', 'weather']))
    .map(([windDirection, tenths, source]) => withSpeed({ ...CALM, windDirection }, tenths && tenths / 10, source)),
  taps: fc.array(fc.oneof(
    { weight: 5, arbitrary: oneOf([...RESULTS, '0/2', '9/10', '12/12']).map((result) => ['logEntry', countsOfResult(result)]) },
    oneOf([['undo'], ['undo'], ['redo']]),
    fc.record({
      throwType: oneOf(THROW_TYPES), distanceM: fc.option(whole(10, 2000).map((dm) => dm / 10)), setSize: whole(1, 20),
    }).map((selection) => ['select', selection]),
  ), { maxLength: 40, size: 'max' }),
  note: allowedBy(noteSchema, text(500)),
  ending: oneOf(['save', 'save', 'save', 'discard']),
});

const life = fc.record({
  platform: oneOf(PLATFORMS),
  settings: fc.record({ units: oneOf(['kmh', 'mph']), weekStart: oneOf(['mon', 'sun']) }),
  records: lists,
  plans: fc.array(sessionPlan, { maxLength: 4 }),
  lastLeft: oneOf([null, 'live', 'pause', 'end']),
});

async function live({ database, session }, { settings, records, plans, lastLeft }) {
  await database.transaction(async (db) => {
    await writeSettings(db, settings);
    for (const [list, table] of Object.entries(LIST_TABLES)) await table.insert(db, records[list]);
  });
  for (const [n, { zone, at, drill, disc, wind, taps, note, ending }] of plans.entries()) {
    setZone(zone);
    setNow(at);
    await session.start(setupOf({ drill: records.drills[drill], disc: records.discs[disc], wind }));
    for (const [action, argument] of taps) await session[action](argument);
    await session.update({ note });
    if (lastLeft && n === plans.length - 1) {
      await session[lastLeft]?.();
    } else {
      await session.end();
      await session[ending]({ note, wind });
    }
  }
}

test('whatever the app stores comes back from export, erase and import', () => fc.assert(
  fc.asyncProperty(life, (lived) => {
    reset();
    sqlite.platform = lived.platform;
    return withServices(async (services) => {
      await live(services, lived);
      const totals = allTotals();
      const current = services.session.store.getState();
      const data = await exportedData(services);
      const file = await exportedText(services);
      expect(await restore(services, file, mergeWith)).toMatchObject({ verdicts: { added: 0, updated: 0, kept: 0 } });

      await eraseEverything(services);
      await restore(services, file);

      expectWhole();
      expect(allTotals()).toEqual(totals);
      expect(services.session.store.getState()).toEqual({ ...current, undone: [] });
      expect(await exportedData(services)).toEqual(data);
    });
  }),
  { seed: 2026, numRuns: 60 },
));
