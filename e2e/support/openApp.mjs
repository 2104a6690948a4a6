import assert from 'node:assert/strict';
import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { test } from 'node:test';
import { serveSite } from '../../bin/site.mjs';
import { launchProfile } from './browser.mjs';
import { drive } from './drive.mjs';

/**
 * Opens a fresh install of the built app. `options` are Playwright's context options, with `now` to
 * set the clock, `prepare(context)` to run before the first load, and `serve` for the `serveSite` of
 * another build. Call `close()` when done.
 */
export async function launchApp({ now, prepare, serve = serveSite, ...options } = {}) {
  const { server, url } = await serve(0);
  const profile = await mkdtemp(join(tmpdir(), 'disc-tracker-'));
  const context = await launchProfile(profile, options);
  const errors = [];
  context.on('weberror', (error) => errors.push(error.error().stack));
  if (now) await context.clock.setSystemTime(now);
  await prepare?.(context);
  const [page] = context.pages();
  await page.goto(url);

  async function close() {
    await context.close();
    server.close();
    await rm(profile, { recursive: true, force: true });
    assert.deepEqual(errors, [], 'The page threw');
  }

  return Object.assign(drive(page), { context, url, close });
}

/** A zone in which it is now about noon, so that no day or week ends during a test. */
function zoneAtNoon() {
  const hoursBehind = new Date().getUTCHours() - 12;
  return `Etc/GMT${hoursBehind < 0 ? '' : '+'}${hoursBehind}`;
}

/** `launchApp` for one test, in UTC if it sets `now`. It closes with the test, which fails if the page threw. */
export async function openApp(t, options) {
  const app = await launchApp({ timezoneId: options?.now ? 'UTC' : zoneAtNoon(), ...options });
  t.after(app.close);
  return app;
}

/** Runs each of a file of scenarios on a fresh install. */
export function runScenarios(scenarios, options) {
  Object.entries(scenarios).forEach(([name, play]) => test(name, async (t) => play(await openApp(t, options))));
}
