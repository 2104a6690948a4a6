import { useIsFocused, useNavigation } from '@react-navigation/native';
import { useEffect, useMemo } from 'react';
import { useStore } from 'zustand';
import { useClearingProblem, useNotify } from '../context/notices';
import { useServices } from '../context/services';
import { describeEntry, SINGLE_THROWS } from '../domain/entries';
import { isLive, MAX_ATTEMPTS } from '../domain/sessionRules';
import { RESULT_LABELS } from '../domain/throwTypes';
import { buzz } from '../platform/haptics';
import { announce } from '../platform/screenReader';
import { holdScreenAwake } from '../platform/wakeLock';
import { useSessionValue } from './session';
import useAction from './useAction';
import useReportFailure from './useReportFailure';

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

  useEffect(() => navigation.addListener('beforeRemove', () => {
    session.pause().catch((error) => report(error, 'The session was not paused.'));
  }), [navigation, session, report]);

  useEffect(() => {
    if (ended && focused) navigation.replace('Summary');
  }, [ended, focused, navigation]);
}

const spoken = ({ hits, attempts }) => `${hits} of ${attempts}`;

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

    function milestoneOf({ attempts }) {
      const { targetAttempts, targetPrompted } = session.store.getState().session;
      if (attempts === MAX_ATTEMPTS) return 'The session is full.';
      return attempts === targetAttempts && !targetPrompted ? 'Target reached.' : null;
    }

    return {
      logThrow(result) {
        clearingProblem(() => session.logEntry(SINGLE_THROWS[result])).then((log) => {
          const milestone = milestoneOf(log);
          if (milestone) buzz('target');
          announce(`${RESULT_LABELS[result]}. ${spoken(log)}.${milestone ? ` ${milestone}` : ''}`);
        }, failed('That throw was not saved.'));
        buzz(result);
      },
      undo() {
        clearingProblem(session.undo).then(
          (removed) => removed && announce(`${describeEntry(removed.entry)} undone. ${spoken(removed.before)}.`),
          failed('Nothing was undone.'),
        );
        buzz('undo');
      },
      selectThrowType: (throwType) => clearingProblem(() => session.select({ throwType }))
        .catch(failed('The throw type was not changed.')),
    };
  }, [session, report, clearingProblem]);
}
