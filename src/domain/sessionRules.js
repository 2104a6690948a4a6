import { millisecondsInHour } from 'date-fns/constants';
import { formatDay } from './days';
import { editStamp } from './edits';
import { MAX_LIVE_SET_SIZE, timeOf } from './entries';
import { dayAt, dayOfStamp, formatStamp, stampOf } from './stamps';
import { entriesOf } from './throwLog';
import { DEFAULT_THROW_TYPE } from './throwTypes';
import { CALM, windOf } from './wind';

export const MAX_ATTEMPTS = 500;
const STALE_AFTER_MS = 4 * millisecondsInHour;

export const UNFINISHED_STATUSES = ['active', 'paused'];

export const isUnfinished = ({ status }) => UNFINISHED_STATUSES.includes(status);

/** Whether the session takes throws: neither paused nor ended. */
export const isLive = (session) => session?.status === 'active' && session.endedAt === null;

export const lastActivity = (session, log) => (log.entry ? timeOf(session, log.entry) : session.startedAt);

/** A session left behind on an earlier day. A throw logged in it now would be booked to that day. */
export const isStale = (session, log, now) => now - Date.parse(lastActivity(session, log)) > STALE_AFTER_MS
  && dayOfStamp(session.startedAt) < dayAt(now);

/** The start that puts a session's last entry at `now`. */
export const latestStart = (lastEntry, now) => stampOf(new Date(now - Math.max(lastEntry?.offsetMs ?? 0, 0)));

/** For a session that starts in the future, as the clock was put back, the times that end it now. Otherwise null. */
export const timesInPresent = (session, log, now) => (Date.parse(session.startedAt) > now ? {
  startedAt: latestStart(log.entry, now),
  endedAt: session.endedAt && stampOf(now),
} : null);

/** The whole session that an unfinished one becomes when it is saved `now`. */
export function savedSession(session, log, now, savedOrder) {
  const ended = { ...session, endedAt: session.endedAt ?? lastActivity(session, log), entries: entriesOf(log) };
  return { ...ended, ...timesInPresent(ended, log, now), status: 'saved', updatedAt: editStamp(session), savedOrder };
}

/** The `offsetMs` of an entry that is logged now. It follows the last one, whatever the clock has done. */
export const nextOffset = (session, log, now) => (
  Math.max(now - Date.parse(session.startedAt), (log.entry?.offsetMs ?? -1) + 1)
);

export const isFull = (log) => log.attempts >= MAX_ATTEMPTS;

const hasReachedTarget = (session, log) => log.attempts >= (session?.targetAttempts ?? Infinity);

/** Whether the last entry reached the target, and the thrower has neither answered nor thrown on. */
export const awaitsTargetAnswer = (session, log) => hasReachedTarget(session, log)
  && !hasReachedTarget(session, log.before)
  && !session.targetPrompted;

/** `targetPrompted` after End or Undo. Either answers the target prompt, which appears once in a session. */
export const wasTargetPrompted = (session, log) => session.targetPrompted || hasReachedTarget(session, log);

/** What a session is started from. `drill` and `disc` are records, or null. A `setSize` of 1 is single throws. */
export const setupOf = ({
  drill = null, disc = null, throwType = null, distanceM = null, setSize = 1, wind = CALM,
}) => ({
  drillId: drill?.id ?? null,
  targetAttempts: drill?.targetAttempts ?? null,
  discId: disc?.id ?? null,
  throwType: throwType ?? drill?.throwTypes[0] ?? DEFAULT_THROW_TYPE,
  distanceM,
  setSize,
  ...wind,
});

/** What the next entry is logged with. A session from a version 1 file may have no type of its own. */
export const selectionOf = ({ throwType, distanceM, setSize }, lastEntry) => ({
  throwType: throwType ?? lastEntry?.throwType ?? DEFAULT_THROW_TYPE, distanceM, setSize,
});

/** The selection that a session opened with. A type that its drill has since lost gives way to the drill's first. */
export function openingSelection(session, firstEntry, drill, now) {
  const opening = selectionOf(
    firstEntry ? { ...firstEntry, setSize: Math.min(firstEntry.attempts, MAX_LIVE_SET_SIZE) } : session,
  );
  const startedMs = Date.parse(session.startedAt);
  // A start in the future comes from a wrong clock, and any edit may have followed it.
  const editedSince = Date.parse(drill?.updatedAt) >= (startedMs > now ? -Infinity : startedMs);
  return editedSince && !drill.throwTypes.includes(opening.throwType)
    ? { ...opening, throwType: drill.throwTypes[0] }
    : opening;
}

/** The wind to repeat a session with: its own on the same day, and calm on any other. */
export const windToRepeat = (session, today) => (
  dayOfStamp(session.startedAt) === today ? windOf(session) : CALM
);

/** The value of each field that most sessions leave alone. */
export const SESSION_DEFAULTS = {
  drillId: null,
  discId: null,
  endedAt: null,
  updatedAt: null,
  windDirection: null,
  windSpeedKmh: null,
  windSource: 'manual',
  note: '',
  targetAttempts: null,
  targetPrompted: false,
  throwType: null,
  distanceM: null,
  setSize: 1,
  /** Whether it was entered afterwards, for a past day. */
  addedLater: false,
  /** An entry's `offsetMs` for each time that the thrower has removed it, even if Redo then put it back. */
  removedMs: [],
};

export const newSession = (id, setup, now) => ({
  ...SESSION_DEFAULTS, ...setup, id, status: 'active', startedAt: stampOf(now), savedOrder: null,
});

/** `drillName` is null when the session has no drill or the drill is gone. */
export const sessionTitle = ({ drillId }, drillName) => (
  drillId === null ? 'Quick session' : drillName ?? 'Deleted drill'
);

/** `discName` is null when the disc is archived or gone. */
export const discLabel = ({ discId }, discName) => (discId === null ? null : discName ?? 'Removed disc');

/** When a session began. One that was entered afterwards has only a day. */
export const formatStart = ({ startedAt, addedLater }) => (
  addedLater ? formatDay(dayOfStamp(startedAt)) : formatStamp(startedAt)
);
