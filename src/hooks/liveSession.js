import { useIsFocused, useNavigation } from '@react-navigation/native';
import { useEffect, useLayoutEffect, useMemo, useState } from 'react';
import { useStore } from 'zustand';
import { useClearingProblem, useNotify } from '../context/notices';
import { useServices } from '../context/services';
import { isSet, resultOf } from '../domain/entries';
import { otherThrowType } from '../domain/liveSession';
import { awaitsTargetAnswer, isFull, isLive } from '../domain/sessionRules';
import { RESULT_LABELS, THROW_TYPE_LABELS } from '../domain/throwTypes';
import { buzz } from '../platform/haptics';
import { announce } from '../platform/screenReader';
import { holdScreenAwake } from '../platform/wakeLock';
import { readPairedType, readUsualCounts } from '../services/setups';
import { useSessionValue } from './session';
import useAction, { useReportedAction } from './useAction';
import useReportFailure from './useReportFailure';
import useStored from './useStored';

/** The rare actions of Live Session. Each joins the queue behind the throws tapped before it. */
export function useLiveActions() {
  const { session } = useServices();
  return {
    pause: useAction(session.pause, 'The session was not paused.'),
    unpause: useAction(() => session.resume({ unpause: true }), 'The session was not resumed.'),
    passTarget: useAction(session.passTarget, 'That was not saved.'),
    end: useAction(session.end, 'The session was not ended.'),
  };
}

/** What Live Session does untapped: stays awake, pauses on Back, and gives way to Summary. */
export function useLiveScreen() {
  const navigation = useNavigation();
  const { session, clock } = useServices();
  const report = useReportFailure();
  const notify = useNotify();
  const focused = useIsFocused();
  const live = useSessionValue((state) => isLive(state.session));
  const ended = useSessionValue((state) => Boolean(state.session?.endedAt));
  const followsStale = useSessionValue((state) => state.followsStale);
  const returns = useStore(clock, (state) => state.returns);

  // The system may drop the lock while the app is away, so each return takes it again.
  useEffect(() => (live && focused ? holdScreenAwake() : undefined), [live, focused, returns]);

  // The app may come back days later, to a session that has gone stale.
  useEffect(() => {
    session.resume({ unpause: false }).catch((error) => report(error, 'The session was not resumed.'));
  }, [session, report, returns]);

  useEffect(() => {
    if (!followsStale) return;
    notify('Your earlier session was saved. This one is for today.');
    session.clearFollowsStale();
  }, [followsStale, notify, session]);

  // From the first frame, which on a slow phone comes well before the other effects.
  useLayoutEffect(() => navigation.addListener('beforeRemove', () => {
    session.pause().catch((error) => report(error, 'The session was not paused.'));
  }), [navigation, session, report]);

  useEffect(() => {
    if (ended && focused) navigation.replace('Summary');
  }, [ended, focused, navigation]);
}

const spoken = ({ hits, attempts }) => `${hits} of ${attempts}`;

const spokenEntry = (entry) => (isSet(entry) ? `Set with ${spoken(entry)}` : RESULT_LABELS[resultOf(entry)]);
const feelOf = (entry) => (isSet(entry) ? 'set' : resultOf(entry));

const SELECTION_NAMES = { throwType: 'throw type', distanceM: 'distance', setSize: 'set size' };

/** The taps of Live Session. Each is felt at once, and spoken when it has reached the disk. */
export function useThrowControls() {
  const { session } = useServices();
  const report = useReportFailure();
  const clearingProblem = useClearingProblem();

  return useMemo(() => {
    const failed = (outcome) => (error) => {
      buzz('failure');
      report(error, outcome);
    };

    function milestoneOf(log) {
      if (isFull(log)) return 'The session is full.';
      return awaitsTargetAnswer(session.store.getState().session, log) ? 'Target reached.' : null;
    }

    function announceAdded(log, how = '') {
      const milestone = milestoneOf(log);
      if (milestone) buzz('target');
      announce(`${spokenEntry(log.entry)}${how}. ${spoken(log)}.${milestone ? ` ${milestone}` : ''}`);
    }

    /** Changes one part of the selection. */
    const select = (change) => clearingProblem(() => session.select(change))
      .catch(failed(`The ${SELECTION_NAMES[Object.keys(change)[0]]} was not changed.`));

    return {
      logEntry(counts) {
        clearingProblem(() => session.logEntry(counts))
          .then(announceAdded, failed(`That ${isSet(counts) ? 'set' : 'throw'} was not saved.`));
        buzz(feelOf(counts));
      },
      undo() {
        clearingProblem(session.undo).then(
          (removed) => removed && announce(`${spokenEntry(removed.entry)} undone. ${spoken(removed.before)}.`),
          failed('Nothing was undone.'),
        );
        buzz('undo');
      },
      redo() {
        const entry = session.store.getState().undone.at(-1);
        clearingProblem(session.redo)
          .then((log) => log && announceAdded(log, ' put back'), failed('Nothing was put back.'));
        if (entry) buzz(feelOf(entry));
      },
      select,
      swapTo(throwType) {
        select({ throwType });
        buzz('swap');
        announce(THROW_TYPE_LABELS[throwType]);
      },
    };
  }, [session, report, clearingProblem]);
}

/** The throw type that Swap goes to, or null. */
export function useOtherThrowType() {
  const current = useSessionValue((state) => state.selection.throwType);
  const [opening] = useState(current);
  const paired = useStored('pairedType', readPairedType, [opening]).data;
  const [types, setTypes] = useState({ current, previous: null });
  if (types.current !== current) setTypes({ current, previous: types.current });
  return useSessionValue((state) => otherThrowType(state, types.previous, paired));
}

/** What the thrower usually makes with the selected type and distance. It is read when they change, never on a tap. */
export function useUsualCounts() {
  const { throwType, distanceM } = useSessionValue((state) => state.selection);
  return useStored('usual', readUsualCounts, [throwType, distanceM]).data;
}

/** Gives a function that stores changes to the session's wind or disc. */
export const useChangeConditions = () => useReportedAction(useServices().session.update, 'Your change was not saved.');
