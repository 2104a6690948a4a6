import { accuracyOf } from '../domain/accuracy';
import { attemptsForDrillBest, BEST_ACCURACY, findBest } from '../domain/bests';
import { ANY_TYPE } from '../domain/throwTypes';
import { findDrillBest, readBests } from '../storage/bests';
import { findDrill } from '../storage/drills';
import { findEarlierOfDrill, findEarlierOfType } from '../storage/earlierSessions';

const percentOf = (counts) => counts && accuracyOf(counts);

async function readForDrill(db, drill, startedAt) {
  return [{
    throwType: ANY_TYPE,
    last: percentOf(await findEarlierOfDrill(db, drill.id, startedAt)),
    best: percentOf(await findDrillBest(db, drill.id, attemptsForDrillBest(drill))),
  }];
}

async function readForTypes(db, throwTypes, startedAt) {
  const bests = await readBests(db);
  const lines = [];
  for (const throwType of throwTypes) {
    const last = percentOf(await findEarlierOfType(db, throwType, startedAt));
    lines.push({ throwType, last, best: findBest(bests, throwType, BEST_ACCURACY)?.value ?? null });
  }
  return lines;
}

/**
 * What an unsaved session is held against: the `last` and the `best` accuracy, either of which may be null.
 * A drill has one line, for any throw. Without one, each of `throwTypes` has its own.
 */
export async function readComparisons(db, { drillId, startedAt, throwTypes }) {
  const drill = await findDrill(db, drillId);
  const lines = await (drill ? readForDrill(db, drill, startedAt) : readForTypes(db, throwTypes, startedAt));
  return lines.filter(({ last, best }) => last !== null || best !== null);
}
