// Kills Chromium with SIGKILL in the middle of bursts of taps. The argument is the number of kills.
import assert from 'node:assert/strict';
import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { createInterface } from 'node:readline';
import { test } from 'node:test';
import { setTimeout as sleep } from 'node:timers/promises';
import Chance from 'chance';
import { chromium } from 'playwright-core';
import { serveSite } from '../bin/site.mjs';
import { findChromium } from '../scripts/chromium.mjs';
import { QUIET_FLAGS } from './support/browser.mjs';
import { drive } from './support/drive.mjs';
import { exposeSql, runSql } from './support/sql.mjs';

const KILLS = Number(process.argv[2] ?? 5);
const BURST = 120;
const chance = new Chance(2026);

async function launch(profile, url) {
  const flags = [...QUIET_FLAGS, '--headless', '--remote-debugging-port=0', `--user-data-dir=${profile}`];
  if (process.getuid() === 0) flags.push('--no-sandbox');
  const child = spawn(findChromium(), [...flags, 'about:blank'], { detached: true, stdio: ['ignore', 'ignore', 'pipe'] });
  const exited = once(child, 'exit');
  const endpoint = await new Promise((resolve, reject) => {
    createInterface(child.stderr).on('line', (line) => line.includes('ws://') && resolve(line.match(/ws:\S+/)[0]));
    exited.then(() => reject(new Error('Chromium did not start')));
  });
  const [context] = (await chromium.connectOverCDP(endpoint)).contexts();
  await exposeSql(context);
  const page = await context.newPage();
  await page.goto(url);
  return {
    app: drive(page),
    async kill() {
      if (child.signalCode === null) process.kill(-child.pid, 'SIGKILL');
      await exited;
    },
  };
}

/** Taps in the page, faster than storage answers, and reports each count that reaches the screen. */
function tapBurst(taps) {
  const find = (id) => document.querySelector(`[data-testid="${id}"]`);
  const count = find('live-count');
  new MutationObserver(() => window.reportShown(count.textContent))
    .observe(count, { characterData: true, childList: true, subtree: true });
  taps.forEach((id, n) => setTimeout(() => find(id).click(), n * 2));
}

/** The results that the session holds after each of the taps, starting with none of them. */
const statesAfter = (results, taps) => taps.reduce(
  (states, tap) => [...states, tap === 'undo' ? states.at(-1).slice(0, -1) : [...states.at(-1), tap]],
  [results],
);

const scoreOf = (results) => `${results.filter((result) => result === 'hit').length}/${results.length}`;

async function readWhole({ page }) {
  assert.deepEqual(await runSql(page, 'PRAGMA integrity_check'), [{ integrity_check: 'ok' }]);
  assert.deepEqual(await runSql(page, `SELECT s.id FROM sessions s LEFT JOIN attempts a ON a.session = s.serial
    GROUP BY s.id HAVING s.attempts <> TOTAL(a.size) OR s.hits <> TOTAL(a.hits)`), []);
  const rows = await runSql(page, `SELECT hits FROM attempts
    WHERE session = (SELECT serial FROM sessions WHERE status = 'active') ORDER BY position`);
  return rows.map(({ hits }) => (hits ? 'hit' : 'miss'));
}

test(`no count that was shown is lost to ${KILLS} kills`, async (t) => {
  const { server, url } = await serveSite(0);
  const profile = await mkdtemp(join(tmpdir(), 'disc-tracker-'));
  let browser = await launch(profile, url);
  t.after(async () => {
    await browser.kill();
    server.close();
    await rm(profile, { recursive: true, force: true, maxRetries: 5 });
  });

  await browser.app.startQuick();
  let results = [];
  let midBurst = 0;

  for (let kill = 1; kill <= KILLS; kill += 1) {
    // Undo comes late enough in a burst that it is never tapped at 0, where it is disabled.
    const taps = Array.from({ length: BURST }, (unused, n) => (
      chance.weighted(['hit', 'miss', 'undo'], [5, 3, n < 10 ? 0 : 1])
    ));
    const states = statesAfter(results, taps);
    const killAfter = chance.integer({ min: 1, max: BURST / 2 });
    let shown = 0;
    const { page } = browser.app;
    await new Promise((due) => {
      page.exposeFunction('reportShown', (count) => {
        shown = Math.max(shown, states.findIndex((state, n) => n > shown && scoreOf(state) === count));
        if (shown >= killAfter) due();
      }).then(() => page.evaluate(tapBurst, taps));
    });
    await sleep(chance.integer({ min: 0, max: 15 }));
    await browser.kill();

    browser = await launch(profile, url);
    await browser.app.tap('recovery-resume');
    results = await readWhole(browser.app);
    const kept = states.map(String).lastIndexOf(String(results));
    assert.ok(kept >= shown, `Kill ${kill}: ${shown} taps were shown, and the data is as after ${kept}`);
    await browser.app.see('live-count', scoreOf(results));
    if (kept < BURST) midBurst += 1;

    if (results.length + BURST > 500) {
      await browser.app.endAndSave();
      await browser.app.startQuick();
      results = [];
    }
  }

  t.diagnostic(`${midBurst} of ${KILLS} kills landed with taps still unwritten`);
  assert.ok(midBurst > 0, 'Every burst had finished before its kill');
});
