import { accuracyOf, formatPercent } from './accuracy';
import { formatCount } from './counts';
import { ANY_AND_EACH_TYPE, ANY_TYPE } from './throwTypes';

export const MIN_ATTEMPTS_FOR_BEST = 20;

/** The accuracy that a tally competes with for a personal best, or null with too few attempts. */
export const rankedAccuracy = (tally) => (tally.attempts >= MIN_ATTEMPTS_FOR_BEST ? accuracyOf(tally) : null);

/** The fewest attempts with which a session counts toward its drill's best. */
export const attemptsForDrillBest = (drill) => Math.min(drill.targetAttempts, MIN_ATTEMPTS_FOR_BEST);

export const BEST_ACCURACY = 'best_session_accuracy';

/** Each kind of personal best: its names, the value that a tally competes with, and how that is written. */
export const BEST_KINDS = {
  [BEST_ACCURACY]: { label: 'Best accuracy', short: 'Accuracy', measure: rankedAccuracy, format: formatPercent },
  most_throws_session: { label: 'Most throws', short: 'Throws', measure: (tally) => tally.attempts, format: formatCount },
  longest_hit_streak: { label: 'Longest hit streak', short: 'Streak', measure: (tally) => tally.longestRun, format: formatCount },
};

export const findBest = (bests, throwType, kind) => (
  bests.find((best) => best.throwType === throwType && best.kind === kind) ?? null
);

export const formatBest = (best) => (best ? BEST_KINDS[best.kind].format(best.value) : '—');

/** A streak or a count below this rests on a throw or two, and earns no badge. */
const MIN_COUNT_FOR_BADGE = 3;

/** A tie stays with the session that began earlier, as it does in `readBests`. */
const holds = (session, value, best) => !best || best.sessionId === session.id || value > best.value
  || (value === best.value && Date.parse(session.startedAt) < best.startedMs);

/** The badges of a session: the `bests` that it holds, or will once it is saved. A value of 0 is no best. */
export function badgesOf(session, tallies, bests) {
  const earned = ANY_AND_EACH_TYPE.filter((throwType) => tallies[throwType])
    .flatMap((throwType) => Object.entries(BEST_KINDS).map(([kind, { measure }]) => ({
      throwType, kind, value: measure(tallies[throwType]), attempts: tallies[throwType].attempts,
    })))
    .filter(({ kind, value }) => (kind === BEST_ACCURACY ? value > 0 : value >= MIN_COUNT_FOR_BADGE))
    .filter(({ throwType, kind, value }) => holds(session, value, findBest(bests, throwType, kind)));
  // In a session of one type, that type's badge would only repeat the one for any throw.
  const repeats = ({ throwType, kind, attempts }) => throwType !== ANY_TYPE
    && attempts === tallies[ANY_TYPE].attempts && findBest(earned, ANY_TYPE, kind);
  return earned.filter((badge) => !repeats(badge));
}
