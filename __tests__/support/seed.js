// Puts data on the phone before the app is opened, through the app's own services.
import { countsOfResult } from '../../e2e/support/backupVersions.mjs';
import { RESULT_OF } from '../../e2e/support/letters.mjs';
import { setupOf } from '../../src/domain/sessionRules';
import { launchServices } from '../../src/services/launch';
import { setNow } from './time';

/** Runs `work(services)` in a launch of its own. */
export async function withServices(work) {
  const services = await launchServices();
  try {
    return await work(services);
  } finally {
    await services.stop();
  }
}

/**
 * Starts a session and throws it. `throws` is letters and sets, such as `HHM 9/10 H`, or such texts
 * by throw type. A type may be followed by a distance in metres, as in `putt 6`.
 */
export async function throwSession(session, { at, throws = '', ...choices }) {
  if (at) setNow(at);
  await session.start(setupOf(choices));
  const runs = typeof throws === 'string' ? [[null, throws]] : Object.entries(throws);
  for (const [condition, marks] of runs) {
    const [throwType, metres] = condition?.split(' ') ?? [];
    if (throwType) await session.select({ throwType, ...metres && { distanceM: Number(metres) } });
    for (const mark of marks.match(/[HM]|\d+\/\d+/g) ?? []) {
      await session.logEntry(countsOfResult(RESULT_OF[mark] ?? mark));
    }
  }
}

/** Each session is `{ at, throws, note }` with any of `drill`, `disc`, `throwType`, `distanceM` and `wind`. */
export const seedSaved = (...sessions) => withServices(async ({ session }) => {
  for (const { note = '', ...plan } of sessions) {
    await throwSession(session, plan);
    await session.end();
    await session.save({ note });
  }
});

export const seedUnfinished = (plan) => withServices(({ session }) => throwSession(session, plan));

/** Stores records in one of the tables of `src/storage/tables.js`. */
export const seedRecords = (table, ...records) => withServices(
  ({ write }) => write((db) => table.insert(db, records)),
);
