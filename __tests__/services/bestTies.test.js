import fc from 'fast-check';
import { badgesOf } from '../../src/domain/bests';
import { tallyByType } from '../../src/domain/tally';
import { readBests } from '../../src/services/progress';
import { correctSession, readSessionDetail } from '../../src/services/savedSessions';
import { PLATFORMS, reset, sqlite } from '../support/native/sqlite';
import { throwSession, withServices } from '../support/seed';
import { setNow } from '../support/time';

// So few kinds of session that most bests are tied. With two types, no badge is left out as a repeat.
const plan = fc.record({
  throws: fc.record({ flick: fc.constantFrom('15/20', '30/40', '20/20'), putt: fc.constantFrom('HHH', '20/20') }),
  day: fc.constantFrom('2026-03-02', '2026-03-04', '2026-03-06'),
  movedOnSummary: fc.boolean(),
});

const named = (bests) => bests.map(({ throwType, kind, value }) => `${throwType} ${kind} ${value}`).sort();

test.each(PLATFORMS)('Summary’s badges are the bests that storage gives the session once it is saved, on %s', (platform) => (
  fc.assert(fc.asyncProperty(fc.array(plan, { minLength: 3, maxLength: 5 }), (plans) => {
    reset();
    sqlite.platform = platform;
    return withServices(async (services) => {
      const { session: live, database } = services;
      const read = async (id) => (await readSessionDetail(database, id)).session;
      const badges = async (one) => named(badgesOf(one, tallyByType(one.entries), await readBests(database)));
      const held = async ({ id }) => named((await readBests(database)).filter(({ sessionId }) => sessionId === id));
      const ids = [];

      for (const [n, { throws, day, movedOnSummary }] of plans.entries()) {
        await throwSession(live, { at: `2026-03-06T1${n}:00`, throws });
        const { id } = live.store.getState().session;
        ids.push(id);
        setNow('2026-03-06T23:00');
        if (movedOnSummary) await correctSession(services, await read(id), { day });
        const promised = await badges(await read(id));
        await live.save();
        expect(promised).toEqual(await held({ id }));

        await correctSession(services, await read(id), { day });
        for (const one of await Promise.all(ids.map(read))) expect(await badges(one)).toEqual(await held(one));
      }
    });
  }), { seed: 20260306, numRuns: 12 })
));
