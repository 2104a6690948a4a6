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
import { isDeepStrictEqual } from 'node:util';
import Chance from 'chance';
import { chromium } from 'playwright-core';
import { serveSite } from '../bin/site.mjs';
import { findChromium } from '../scripts/chromium.mjs';
import { QUIET_FLAGS } from './support/browser.mjs';
import { drive } from './support/drive.mjs';
import { exposeSql, runSql } from './support/sql.mjs';

const KILLS = Number(process.argv[2] ?? 5);
const BURST = 120;
const SET_SIZE = 3;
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

/**
 * Taps in the page, faster than storage answers, and reports each count that reaches the screen. Redo is
 * offered only once an Undo has been stored, so that tap waits for it.
 */
async function tapBurst(taps) {
  const find = (id) => document.querySelector(`[data-testid="${id}"]`);
  const pause = () => new Promise((resolve) => { setTimeout(resolve, 2); });
  const count = find('live-count');
  new MutationObserver(() => window.reportShown(count.textContent))
    .observe(count, { characterData: true, childList: true, subtree: true });
  for (const id of taps) {
    while (!find(id)) await pause();
    find(id).click();
    await pause();
  }
}

/** A burst of taps, and the entries that the session holds after each, starting with none of them. */
function planBurst(entries, { size, distanceDm }) {
  const taps = [];
  const states = [entries];
  while (taps.length < BURST) {
    const [before, now] = [states.at(-2), states.at(-1)];
    // Undo comes late enough that it is never tapped at 0, and Redo only straight after an Undo.
    const weights = [8, taps.length < 10 || now.length < 2 ? 0 : 1, taps.at(-1) === 'undo' ? 6 : 0];
    const kind = chance.weighted(['log', 'undo', 'redo'], weights);
    const hits = chance.integer({ min: 0, max: size });
    const pad = size > 1 ? `set-hits-${hits}` : ['miss', 'hit'][hits];
    taps.push(kind === 'log' ? pad : kind);
    states.push({ log: [...now, { hits, size, distanceDm }], undo: now.slice(0, -1), redo: before }[kind]);
  }
  return { taps, states };
}

const lastPlaceOf = (entries, states) => states.findLastIndex((state) => isDeepStrictEqual(state, entries));
const sum = (entries, field) => entries.reduce((total, entry) => total + entry[field], 0);
const scoreOf = (entries) => `${sum(entries, 'hits')}/${sum(entries, 'size')}`;

async function readWhole({ page }) {
  assert.deepEqual(await runSql(page, 'PRAGMA integrity_check'), [{ integrity_check: 'ok' }]);
  assert.deepEqual(await runSql(page, `SELECT s.id FROM sessions s LEFT JOIN attempts a ON a.session = s.serial
    GROUP BY s.id HAVING s.attempts <> TOTAL(a.size) OR s.hits <> TOTAL(a.hits)`), []);
  return runSql(page, `SELECT hits, size, distanceDm FROM attempts
    WHERE session = (SELECT serial FROM sessions WHERE status = 'active') ORDER BY position`);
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
  let entries = [];
  let midBurst = 0;

  for (let kill = 1; kill <= KILLS; kill += 1) {
    const selection = { size: kill % 2 === 0 ? SET_SIZE : 1, distanceDm: chance.integer({ min: 1, max: 20 }) * 10 };
    await browser.app.tapEach('set-size', `set-size-${selection.size}`, 'live-distance');
    await browser.app.type('distance-input', String(selection.distanceDm / 10));
    await browser.app.tap('distance-apply');
    const { taps, states } = planBurst(entries, selection);
    const killAfter = chance.integer({ min: 1, max: BURST / 2 });
    let shown = 0;
    const { page } = browser.app;
    await new Promise((due, fail) => {
      page.exposeFunction('reportShown', (count) => {
        shown = Math.max(shown, states.findIndex((state, n) => n > shown && scoreOf(state) === count));
        if (shown >= killAfter) due();
      })
        // The kill comes after `due`, and ends the burst with an error.
        .then(() => page.evaluate(tapBurst, taps)).catch(fail);
    });
    await sleep(chance.integer({ min: 0, max: 15 }));
    await browser.kill();

    browser = await launch(profile, url);
    await browser.app.tap('recovery-resume');
    entries = await readWhole(browser.app);
    const kept = lastPlaceOf(entries, states);
    assert.ok(kept >= shown, `Kill ${kill}: ${shown} taps were shown, and the data is as after ${kept}`);
    await browser.app.see('live-count', scoreOf(entries));
    await browser.app.see('live-distance', `${selection.distanceDm / 10} m`);
    await browser.app.see(selection.size > 1 ? `set-hits-${selection.size}` : 'hit');
    if (kept < BURST) midBurst += 1;

    if (sum(entries, 'size') + BURST * SET_SIZE > 480) {
      await browser.app.endAndSave();
      await browser.app.startQuick();
      entries = [];
    }
  }

  t.diagnostic(`${midBurst} of ${KILLS} kills landed with taps still unwritten`);
  assert.ok(midBurst > 0, 'Every burst had finished before its kill');
});
