import { AppState } from 'react-native';
import { eventually } from '../../../e2e/support/steps.mjs';
import { sqlite } from '../../support/native/sqlite';
import { widgets } from '../../support/native/widgetBridge';
import { HIT } from '../../support/records';
import { throwSession, withServices } from '../../support/seed';

async function save(session, throws) {
  await throwSession(session, { throws });
  await session.save();
}

const seeThrowsSent = (...counts) => eventually(
  () => expect(widgets.received.map(({ weekThrows }) => weekThrows)).toEqual(counts),
);

const readsOfTotals = () => sqlite.trips.flat().filter((sql) => /^SELECT[^]*session_totals/.test(sql));

beforeEach(widgets.watch);

// Timers stand still unless a test moves them, as they do while the app is in the background.
beforeEach(() => jest.useFakeTimers({
  now: new Date('2026-01-07T12:00'), doNotFake: ['setImmediate', 'nextTick', 'performance'],
}));

test('launch and a run of saves read nothing for the widget until things are quiet, then write once', () => withServices(
  async ({ session }) => {
    await save(session, 'H');
    jest.advanceTimersByTime(500);
    await save(session, 'HM');
    jest.advanceTimersByTime(500);
    await session.pause();
    expect(readsOfTotals()).toEqual([]);
    jest.advanceTimersByTime(100);
    await seeThrowsSent(3);
  },
));

test('leaving the app writes at once', async () => {
  const listening = jest.spyOn(AppState, 'addEventListener');
  await withServices(async ({ session }) => {
    await save(session, 'HM');
    listening.mock.calls.forEach(([, listener]) => listener('background'));
    await seeThrowsSent(2);
  }).finally(() => listening.mockRestore());
});

test('a save that commits after the app was left is written at once', () => withServices(async ({ session }) => {
  const { currentState } = AppState;
  AppState.currentState = 'background';
  await save(session, 'HM').finally(() => Object.assign(AppState, { currentState }));
  await seeThrowsSent(2);
}));

test('a slow write holds up no save, and is followed by the latest snapshot alone', () => withServices(
  async ({ session, widgets: publisher }) => {
    const finishWrite = await new Promise((started) => {
      widgets.before = () => new Promise((resolve) => { started(resolve); });
      publisher.publish();
    });
    widgets.before = null;
    for (const throws of ['H', 'HM']) {
      await save(session, throws);
      publisher.publish();
    }
    finishWrite();
    await seeThrowsSent(0, 3);
  },
));

test('a snapshot whose reads straddle a save is not sent', () => withServices(async ({ session, widgets: publisher }) => {
  await throwSession(session, { throws: 'HM' });
  let saving;
  sqlite.before = (sql) => {
    if (sql.includes('DISTINCT day')) saving ??= session.save();
  };
  publisher.publish();
  await eventually(() => expect(saving).toBeDefined());
  await saving;
  publisher.publish();
  await seeThrowsSent(2);
  expect(widgets.received[0].streakDays).toBe(1);
}));

test('a throw waits for one of the snapshot’s statements at most', () => withServices(
  async ({ session, widgets: publisher }) => {
    await throwSession(session, {});
    sqlite.trips = [];
    sqlite.before = () => {
      sqlite.before = null;
      session.logEntry(HIT);
    };
    publisher.publish();
    await seeThrowsSent(0);
    expect(sqlite.trips.flat()[1]).toMatch(/^INSERT INTO attempts/);
  },
));
