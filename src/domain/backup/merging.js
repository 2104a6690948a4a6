import { formatCount } from '../counts';
import { isUnfinished } from '../sessionRules';

const lastAttemptMs = ({ entries }) => entries.at(-1)?.offsetMs ?? -Infinity;

/** The lists in which the file's copy of a known record can win, and when it does. */
const FILE_WINS = {
  drills: (incoming, stored) => Date.parse(incoming.updatedAt) > Date.parse(stored.updatedAt),
  sessions: (incoming, stored) => isUnfinished(stored)
    && (!isUnfinished(incoming) || lastAttemptMs(incoming) > lastAttemptMs(stored)),
};

const isSame = (incoming, stored) => Object.keys(incoming).filter((field) => field !== 'savedOrder').every(
  (field) => incoming[field] === stored[field] || JSON.stringify(incoming[field]) === JSON.stringify(stored[field]),
);

/**
 * What Merge does with a record of the file, given the device's copy if there is one: `added`,
 * `updated`, `same`, or `kept` when they differ and the device's stays.
 */
export function verdictOn(list, incoming, stored) {
  if (!stored) return 'added';
  if (FILE_WINS[list]?.(incoming, stored)) return 'updated';
  return isSame(incoming, stored) ? 'same' : 'kept';
}

export const NO_VERDICTS = { added: 0, updated: 0, same: 0, kept: 0 };

export const describeVerdicts = ({ added, updated, same, kept }) => (
  `Records: ${formatCount(added)} added, ${formatCount(updated)} updated, ${formatCount(same)} already there, `
  + `${formatCount(kept)} differed and kept this device’s copy.`
);
