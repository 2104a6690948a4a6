import { screen } from '@testing-library/react-native/pure';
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
  await untilQuiet();
  const rendered = views().filter(({ props }) => !before.has(props)).map(placeOf);
  return { trips: sqlite.trips, rendered: [...new Set(rendered)].sort() };
}

async function liveAt(attempts) {
  await seedSaved({ throws: 'HM' });
  await seedUnfinished({ throws: 'HHHHHM'.padEnd(attempts - 1, 'M').concat('H') });
  const app = openApp();
  // Every tab has been opened, so each is mounted beneath Live Session.
  await app.tapEach('recovery-later', 'tab-progress', 'tab-lab', 'tab-bag', 'tab-more', 'tab-train', 'resume-session');
  await app.see('live-count');
  return app;
}

test.each([20, 498])('at attempt %i, a tap is one trip, reads nothing, and changes words and no view but the pressed pad', async (n) => {
  const app = await liveAt(n);
  expect(await costOf(app, 'hit', `7/${n + 1}`)).toEqual({
    trips: [[expect.stringMatching(/^INSERT INTO attempts/)]],
    rendered: ['hit'],
  });
  expect((await costOf(app, 'undo', `6/${n}`)).trips).toEqual([[expect.stringMatching(/^UPDATE sessions/)]]);
  expect((await costOf(app, 'miss', `6/${n + 1}`)).rendered).toEqual(['miss']);
  await app.see('undo', /Undo Miss$/);
  expect((await costOf(app, 'pause', `6/${n + 1}`)).rendered).toEqual(expect.arrayContaining(['hit', 'miss', 'undo']));
});
