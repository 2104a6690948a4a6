import { score } from '../../e2e/support/letters.mjs';
import { readDrillDetail, saveDrill } from '../../src/services/drills';
import { PLATFORMS, sqlite } from '../support/native/sqlite';
import { aDrill } from '../support/records';
import { seedSaved, seedUnfinished, withServices } from '../support/seed';

const bestAtTarget = (targetAttempts) => withServices(async (services) => {
  await saveDrill(services, aDrill({ targetAttempts }));
  return (await readDrillDetail(services.database, 'fence')).best;
});
const run = (hits, attempts) => ({ drill: aDrill(), throws: score(hits, attempts) });

describe.each(PLATFORMS)('a drill’s best accuracy on %s', (platform) => {
  beforeEach(() => { sqlite.platform = platform; });

  test('needs the drill’s current target or 20 attempts, whichever is lower', async () => {
    await seedSaved(run(0, 0), run(4, 4));
    expect(await bestAtTarget(5)).toBeNull();
    await seedSaved(run(5, 5), run(18, 19), run(18, 20), run(40, 50));
    expect(await bestAtTarget(5)).toEqual({ hits: 5, attempts: 5 });
    expect(await bestAtTarget(6)).toEqual({ hits: 18, attempts: 19 });
    expect(await bestAtTarget(50)).toEqual({ hits: 18, attempts: 20 });
  });

  test('leaves out other drills, quick sessions and the unfinished session', async () => {
    await seedSaved(run(0, 5), { drill: aDrill({ id: 'other' }), throws: 'HHHHH' }, { throws: score(20, 20) });
    await seedUnfinished(run(5, 5));
    expect(await bestAtTarget(5)).toEqual({ hits: 0, attempts: 5 });
  });
});
