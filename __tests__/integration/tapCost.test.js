import { setTimeout as sleep } from 'timers/promises';
import { screen } from '@testing-library/react-native/pure';
import { STAYS_PRESSED_MS } from '../../src/components/session/live/useFingers';
import { sqlite } from '../support/native/sqlite';
import { openApp } from '../support/openApp';
import { seedSaved, seedUnfinished } from '../support/seed';
import untilQuiet from '../support/untilQuiet';

// A view that was not rendered again keeps the very same props object.
const views = () => screen.UNSAFE_root.findAll((node) => typeof node.type === 'string');

function placeOf(view) {
  if (!view) return 'elsewhere';
  return (typeof view.type === 'string' && view.props.testID) || placeOf(view.parent);
}

/** The statements that a tap sends, and the test ids around the views that it renders. Figures change as bare words. */
async function costOf(app, id, count) {
  await untilQuiet();
  const before = new Set(views().map(({ props }) => props));
  sqlite.trips = [];
  await app.tap(id);
  await app.see('live-count', count);
  await sleep(STAYS_PRESSED_MS);
  await untilQuiet();
  const rendered = views().filter(({ props }) => !before.has(props)).map(placeOf);
  return { trips: sqlite.trips, rendered: [...new Set(rendered)].sort() };
}

async function liveAt(throws, choices) {
  await seedSaved({ throws: { 'backhand 6': '7/10 8/10' } });
  await seedUnfinished({ throws, ...choices });
  const app = openApp();
  // Every tab has been opened, so each is mounted beneath Live Session.
  await app.tapEach('recovery-later', 'tab-progress', 'tab-lab', 'tab-bag', 'tab-more', 'tab-train', 'resume-session');
  await app.see('live-usual', /usually 75%$/);
  return app;
}

const INSERT = [[expect.stringMatching(/^INSERT INTO attempts/)]];
const UPDATE = [[expect.stringMatching(/^UPDATE sessions/)]];

test.each([20, 497])('at attempt %i, a tap is one trip, reads nothing, and renders words and its own pad', async (n) => {
  const app = await liveAt('HHHHHM'.padEnd(n - 1, 'M').concat('H'));
  expect(await costOf(app, 'hit', `7/${n + 1}`)).toEqual({ trips: INSERT, rendered: ['hit'] });
  expect(await costOf(app, 'miss', `7/${n + 2}`)).toEqual({ trips: INSERT, rendered: ['miss'] });
  await app.see('undo', /Undo Miss$/);
  // The first Undo brings the offer of Redo.
  expect((await costOf(app, 'undo', `7/${n + 1}`)).trips).toEqual(UPDATE);
  expect(await costOf(app, 'undo', `6/${n}`)).toEqual({ trips: UPDATE, rendered: ['undo'] });
  expect(await costOf(app, 'redo', `7/${n + 1}`)).toEqual({ trips: INSERT, rendered: ['redo'] });
  expect((await costOf(app, 'pause', `7/${n + 1}`)).rendered).toEqual(expect.arrayContaining(['hit', 'miss', 'undo']));
});

test('a set is one trip too, and renders as little', async () => {
  const app = await liveAt('HM 9/10', { distanceM: 6, setSize: 10 });
  expect(await costOf(app, 'set-hits-7', '17/22')).toEqual({ trips: INSERT, rendered: ['set-hits-7'] });
  await app.see('live-usual', 'Backhand, 6 m: 17/22 · usually 75%');
});
