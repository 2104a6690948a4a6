// An entry is what one tap logs: a single throw, or a set of throws whose order is not known.
//   throwType, distanceM   what was thrown, and from how far (null if not recorded)
//   hits, attempts         `attempts` is 1 for a single throw, and the size of a set
//   offsetMs               when it was logged, from the session's start. Merge knows an entry by this.
import { formatScore } from './counts';
import { RESULT_LABELS } from './throwTypes';

export const SINGLE_THROWS = { hit: { hits: 1, attempts: 1 }, miss: { hits: 0, attempts: 1 } };

export const MAX_LIVE_SET_SIZE = 20;

export const isSet = ({ attempts }) => attempts > 1;

/** Whether two entries that follow each other belong to one run: the same type from the same distance. */
export const isSameRun = (one, other) => one.throwType === other.throwType && one.distanceM === other.distanceM;

/** `hit` or `miss`, for a single throw. */
export const resultOf = ({ hits }) => (hits > 0 ? 'hit' : 'miss');

/** `Hit`, `Miss`, or `9/10` for a set. */
export const describeEntry = (entry) => (isSet(entry) ? formatScore(entry) : RESULT_LABELS[resultOf(entry)]);

export const timeOf = (session, { offsetMs }) => new Date(Date.parse(session.startedAt) + offsetMs).toISOString();

/** A session's `removedMs` once the thrower has taken these entries out. Merge will not bring them back. */
export const withRemoved = (removedMs, entries) => [...removedMs, ...entries.map(({ offsetMs }) => offsetMs)];
