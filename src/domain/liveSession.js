// What Live Session offers and says, from the session's state.
import { accuracyOf } from './accuracy';
import { formatScore } from './counts';
import { formatDistance } from './distance';
import { isSet, MAX_LIVE_SET_SIZE } from './entries';
import { isFull, MAX_ATTEMPTS } from './sessionRules';
import { EMPTY_LOG, entriesOf } from './throwLog';
import { THROW_TYPE_LABELS } from './throwTypes';

const ENOUGH_FOR_USUAL = 20;
const TRAIL_LENGTH = 10;
// A set's score is as wide as this many single marks.
const SET_LENGTH = 2.5;
const HIT_RULE = 'Count a Hit when the disc goes where you aimed it.';

export const largestSet = (log) => Math.min(MAX_LIVE_SET_SIZE, MAX_ATTEMPTS - log.attempts);

/** The throws that a pad logs: the selected set size, or near the cap what fits. A full session keeps its pads. */
export const padSetSize = ({ selection, log }) => (
  isFull(log) ? selection.setSize : Math.min(selection.setSize, largestSet(log))
);

/**
 * The type that Swap goes to: the `previous` selection, else the last other one thrown, else the drill's other,
 * or without a drill the one that earlier sessions `paired` with it.
 */
export function otherThrowType({ selection, log, drill }, previous, paired) {
  if (previous) return previous;
  let step = log;
  while (step.entry?.throwType === selection.throwType) step = step.before;
  return step.entry?.throwType ?? (drill?.throwTypes ?? [paired]).find((type) => type !== selection.throwType) ?? null;
}

/** The drill's step that says what to count as a Hit, or the general rule. */
export const hitRuleOf = (drill) => drill?.steps.findLast((step) => /\bcount.*\bhit|\bhit (is|when|if)\b/i.test(step))
  ?? HIT_RULE;

/** The session's hits and attempts of the selected type, at the selected distance if there is one. */
function countSelected({ selection: { throwType, distanceM }, log }) {
  const counts = { hits: 0, attempts: 0 };
  for (let step = log; step.entry; step = step.before) {
    const { entry } = step;
    if (entry.throwType === throwType && (distanceM === null || entry.distanceM === distanceM)) {
      counts.hits += entry.hits;
      counts.attempts += entry.attempts;
    }
  }
  return counts;
}

/** `Putt, 6 m: 15/20 · usually 71%`, from the `usual` counts. Empty if it would only repeat the score. */
export function describeSelection(state, usual, units) {
  const { throwType, distanceM } = state.selection;
  const counts = countSelected(state);
  const known = usual?.attempts >= ENOUGH_FOR_USUAL;
  if (!known && counts.attempts === state.log.attempts) return '';
  const distance = distanceM === null ? '' : `, ${formatDistance(distanceM, units)}`;
  const usually = known ? ` · usually ${Math.round(accuracyOf(usual))}%` : '';
  return `${THROW_TYPE_LABELS[throwType]}${distance}: ${formatScore(counts)}${usually}`;
}

/** The latest entries that fit one line, oldest first, as three runs: single throws, sets, and single throws. */
export function latestRuns(log) {
  const entries = entriesOf(log, TRAIL_LENGTH);
  let room = TRAIL_LENGTH;
  return [false, true, false].map((sets) => {
    const run = [];
    const length = sets ? SET_LENGTH : 1;
    while (entries.length > 0 && isSet(entries.at(-1)) === sets && room >= length) {
      run.unshift(entries.pop());
      room -= length;
    }
    return run;
  }).reverse();
}

/** The distances to offer, nearest first: this session's, latest first, and then the `recent` ones. */
export function distancesToOffer(recent, log = EMPTY_LOG) {
  const thrown = entriesOf(log).map(({ distanceM }) => distanceM).reverse();
  return [...new Set([...thrown, ...recent])].filter(Boolean).slice(0, 8).sort((one, other) => one - other);
}
