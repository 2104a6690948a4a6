import assert from 'node:assert/strict';
import { test } from 'node:test';
import scenarios from './scenarios/progress.mjs';
import { assertAccessible } from './support/accessibility.mjs';
import { SMALL_PHONE } from './support/browser.mjs';
import { importBackup } from './support/files.mjs';
import makeBackup from './support/makeBackup.mjs';
import { openApp, runScenarios } from './support/openApp.mjs';
import { eventually } from './support/steps.mjs';

runScenarios(scenarios);

async function openProgress(t, history, options) {
  const app = await openApp(t, options);
  await importBackup(app, makeBackup(history));
  await app.tapEach('tab-progress', 'period-all');
  await app.see('period-range', /all time/);
  return app;
}

const seeInView = (app, id) => eventually(async () => {
  const { y, height } = await app.all(id).first().boundingBox();
  assert.ok(y > 0 && y + height < app.page.viewportSize().height, `${id} is at ${y}`);
});

const scrollUntil = (app, list, id, last) => eventually(async () => {
  await app.all(list).evaluate((element) => element.scrollBy(0, 1500));
  assert.match((await app.texts(id)).at(-1), last);
});

const rowsInView = (app) => app.all('history-row').evaluateAll((rows) => rows
  .filter((row) => row.getBoundingClientRect().top > 120 && row.getBoundingClientRect().bottom < window.innerHeight)
  .map((row) => row.textContent));

test('History is one tap from the figures, and fast scrolling reaches the oldest of 10,000 sessions', async (t) => {
  const history = { sessions: 10000, throws: 1, until: Date.parse('2026-03-04') };
  const app = await openProgress(t, history, { viewport: SMALL_PHONE, now: history.until });
  await app.tap('history-jump');
  await seeInView(app, 'history-row');
  await app.page.mouse.move(160, 300);
  for (let flick = 0; flick < 50; flick += 1) {
    await app.page.mouse.wheel(0, 20000);
    if (flick % 10 === 0) await eventually(async () => assert.ok((await rowsInView(app)).length >= 2));
  }
  const [first] = makeBackup(history).sessions;
  const time = first.startedAt.slice(11, 16).replace(/^0/, '0?');
  const oldest = new RegExp(`Mar 2016, ${time}.*%${first.hits}/1$`);
  await eventually(async () => assert.match((await rowsInView(app)).at(-1), oldest));
  assert.ok(await app.countMounted('history-row') < 100);
  await app.see('history-jump', /Figures$/);
  await app.tap('history-jump');
  await seeInView(app, 'change-verdict');
});

test('no old figure is on the screen after Save or Delete, and History keeps its place', async (t) => {
  const app = await openProgress(t, { sessions: 200, throws: 10 });
  const watch = () => app.page.evaluate(() => {
    const textOf = (id) => [...document.querySelectorAll(`[data-testid="${id}"]`)].find((each) => each.offsetParent)?.textContent;
    const seen = new Set();
    window.seen = seen;
    new MutationObserver(() => textOf('period-throws') && seen.add(`${textOf('period-throws')} ${textOf('history-row')}`))
      .observe(document, { childList: true, characterData: true, attributes: true, subtree: true });
  });
  async function seeOnly(pattern) {
    await app.see('toast');
    await app.see('period-throws');
    assert.match(await app.page.evaluate(() => [...window.seen].join('\n')), pattern);
  }

  await app.tap('history-jump');
  await app.startQuick();
  await app.tapEach('hit', 'end');
  await watch();
  await app.tap('summary-save');
  await seeOnly(/^2,001 .*1\/1$/);
  await seeInView(app, 'change-verdict');

  await app.tap('history-jump');
  await app.all('progress-list').evaluate((list) => list.scrollBy(0, 5000));
  const [, second] = await eventually(async () => {
    const rows = await rowsInView(app);
    assert.ok(rows.length > 4);
    return rows;
  });
  const scrolled = () => app.all('progress-list').evaluate((list) => list.scrollTop);
  const before = await scrolled();
  await app.all('history-row').filter({ hasText: second }).click();
  await app.tap('detail-delete');
  await watch();
  await app.tap('dialog-confirm');
  await seeOnly(/^1,991 .*1\/1$/);
  assert.ok(Math.abs(await scrolled() - before) < 100);
  assert.ok(!(await rowsInView(app)).includes(second));
});

test('the verdict, what it compared and the filters are accessible', async (t) => {
  const app = await openProgress(t, { sessions: 60, days: 56, spread: true });
  await app.tap('change');
  await app.see('change-row');
  await assertAccessible(app, 'Like for like');
  await app.tapEach('back', 'filter-distance');
  await assertAccessible(app, 'A filter’s choices');
  await app.tap('filter-distance-6');
  await app.seeAll('distance-row', [/^6 m/]);
  await assertAccessible(app, 'Progress, filtered');
});

test('Session Detail scrolls to the last of 500 attempts', async (t) => {
  const app = await openProgress(t, { sessions: 1, throws: 500 });
  await app.tap('history-row');
  await app.see('attempt-row', /^1\D/);
  await scrollUntil(app, 'attempt-list', 'attempt-row', /^500\D/);
});

test('no chart label is cut off or runs into another on a small phone, whatever the span', async (t) => {
  const now = Date.parse('2026-05-31T12:00Z');
  const app = await openApp(t, { viewport: SMALL_PHONE, now });
  for (const [round, days] of [6, 45, 290, 1200, 3650, 9000].entries()) {
    await importBackup(app, makeBackup({ sessions: 30 + round, throws: 200, days, until: now }));
    await app.tapEach('tab-progress', 'period-all');
    await app.see('period-sessions', String(30 + round));
    await app.see('period-range', /all time/);
    const faults = await app.all('progress-list').locator('svg').evaluateAll((charts) => charts.flatMap((chart) => {
      const frame = chart.getBoundingClientRect();
      const labels = [...chart.querySelectorAll('text')].map((text) => [text.textContent, text.getBoundingClientRect()]);
      // Lines of text are taller than their letters, so boxes may touch above and below.
      const meet = (a, b) => a.left < b.right && b.left < a.right && Math.abs(a.top - b.top) < 9;
      return labels
        .filter(([, box], n) => box.left < frame.left || box.right > frame.right
          || labels.slice(n + 1).some(([, other]) => meet(box, other)))
        .map(([words]) => words);
    }));
    assert.deepEqual(faults, [], `${days} days`);
  }
});

test('Progress, its tables, Session Detail and its editor are accessible', async (t) => {
  const app = await openProgress(t, { sessions: 12 });
  await assertAccessible(app, 'Progress');
  await app.tapEach('accuracy-swap', 'volume-swap', 'trends-swap');
  await assertAccessible(app, 'Progress as tables');
  await app.tap('best-accuracy');
  await app.see('best-badge');
  await assertAccessible(app, 'Session Detail');
  await app.tap('detail-edit');
  await app.see('session-edit-save');
  await assertAccessible(app, 'Session editor');
});

test('after a delete in landscape, the button above History still leads to the figures', async (t) => {
  const app = await openProgress(t, { sessions: 200, throws: 10 }, { viewport: { width: 844, height: 390 } });
  await app.tap('history-jump');
  await app.tap('history-row', 1);
  await app.tapEach('detail-delete', 'dialog-confirm');
  await app.see('toast-undo');
  await app.see('history-row');
  await app.see('history-jump', /Figures$/);
});
