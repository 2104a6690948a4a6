import { useRef } from 'react';
import { useClearingProblem } from '../context/notices';
import useReportFailure from './useReportFailure';

/**
 * Makes a press handler of an async action. It acts once however often it is tapped while it runs,
 * and a failure shows as a toast that starts with `outcome`, such as "The session was not saved."
 * A retry that succeeds takes that toast down.
 */
export default function useAction(action, outcome) {
  const report = useReportFailure();
  const clearingProblem = useClearingProblem();
  const running = useRef(false);

  return async (...args) => {
    if (running.current) return;
    running.current = true;
    try {
      await clearingProblem(() => action(...args));
    } catch (error) {
      report(error, outcome);
    } finally {
      running.current = false;
    }
  };
}
