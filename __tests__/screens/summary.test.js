import { score } from '../../e2e/support/letters.mjs';
import { drillTable } from '../../src/storage/tables';
import { sqlite } from '../support/native/sqlite';
import { openApp } from '../support/openApp';
import { aDrill } from '../support/records';
import { seedRecords, seedSaved, seedUnfinished } from '../support/seed';
import untilQuiet from '../support/untilQuiet';

async function summaryOf(plan) {
  await seedUnfinished({ at: '2026-03-09T18:00', ...plan });
  const app = openApp();
  await app.tapEach('recovery-resume', 'end');
  await app.see('summary-save');
  return app;
}

test('a drill is compared with its own last and best sessions', async () => {
  const drill = aDrill();
  await seedRecords(drillTable, drill);
  await seedSaved(
    { at: '2026-03-02T18:00', drill, throws: score(4, 5) },
    { at: '2026-03-03T18:00', drill, throws: 'HH' },
    { at: '2026-03-04T18:00', drill, throws: score(2, 5) },
    { at: '2026-03-05T18:00', drill },
    { at: '2026-03-06T18:00', throws: { flick: '20/20' } },
  );
  const app = await summaryOf({ drill, throws: 'HHM' });
  await app.seeAll('comparison', ['Last time 40.0% · Best 80.0%']);
  await app.see('comparison-change', '+26.7 points');
});

test('a quick session is compared type by type, where there is something to compare with', async () => {
  await seedSaved(
    { at: '2026-03-02T18:00', throws: { flick: '18/20', huck: '1/4' } },
    { at: '2026-03-03T18:00', throws: { flick: '7/10', reset: 'H' } },
    { at: '2026-03-20T18:00', throws: { flick: 'M' } },
  );
  const app = await summaryOf({ throws: { flick: 'HM', huck: '2/8', putt: 'H' } });
  await app.seeAll('comparison', ['Last time 70.0% · Best 90.0%', 'Last time 25.0%']);
  await app.seeAll('comparison-change', ['-20.0 points', 'No change']);
});

test('a last time above the best is said to rest on few throws', async () => {
  await seedSaved({ at: '2026-03-02T18:00', throws: { flick: '15/20' } }, { at: '2026-03-03T18:00', throws: { flick: '4/4' } });
  const app = await summaryOf({ throws: { flick: 'HM' } });
  await app.seeAll('comparison', ['Last time 100.0% (few throws) · Best 75.0%']);
});

test('a first session of two throws has no comparison, trophy or warning', async () => {
  const app = await summaryOf({ throws: 'HH' });
  await untilQuiet();
  for (const id of ['comparison', 'best-badge', 'summary-stale', 'summary-note-count', 'wind-speed']) await app.seeNo(id);
});

test('each best that is beaten has a badge of its own, and a tie has none', async () => {
  await seedSaved({ at: '2026-03-02T18:00', throws: { backhand: 'HHHM' } });
  const app = await summaryOf({ throws: { backhand: 'HHHM', flick: 'HHH' } });
  await app.seeAll('best-badge', ['Most throws 7', 'Most throws 3', 'Longest hit streak 3']);
  await app.see('best-badges-flick', /^Flick/);
});

test('distances are listed nearest first, in the thrower’s units', async () => {
  await seedUnfinished({ throws: { 'putt 10': '5/10', 'putt 6.1': '9/10 H', 'huck 10': 'M' } });
  sqlite.peek("INSERT OR REPLACE INTO settings (id, units, weekStart) VALUES (1, 'mph', 'mon')");
  const app = openApp();
  await app.tapEach('recovery-resume', 'end');
  await app.seeAll(/^breakdown-distance/, ['20 ft10/1190.9%', '32.8 ft5/1145.5%']);
});

test('a note is counted near its limit, and one beyond it is never cut or dropped without a question', async () => {
  const app = await summaryOf({ throws: 'H' });
  const stored = () => sqlite.peek('SELECT length(note) AS length FROM sessions')[0].length;
  await app.type('summary-note', '🥏'.repeat(450));
  await app.see('summary-note-count', '450/500');
  await app.type('summary-note', '🥏'.repeat(600));
  await app.see('summary-note-count', '600/500');
  await app.tap('summary-edit');
  await app.see('toast', 'Correct the note first.');
  await app.tapEach('back', 'dialog-cancel');
  await app.seeValue('summary-note', '🥏'.repeat(600));
  await untilQuiet();
  expect(stored()).toBe(450);

  await app.tapEach('summary-discard', 'dialog-confirm');
  await app.see('toast-undo');
  await app.see('quick-session');
});
