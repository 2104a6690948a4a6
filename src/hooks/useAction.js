import { useRef } from 'react';
import { useClearingProblem } from '../context/notices';
import useReportFailure from './useReportFailure';

/**
 * Makes a handler of an async action. A failure shows as a toast that starts with `outcome`, such as
 * "The session was not saved." A retry that succeeds takes that toast down.
 */
export function useReportedAction(action, outcome) {
  const report = useReportFailure();
  const clearingProblem = useClearingProblem();
  return (...args) => clearingProblem(() => action(...args)).catch((error) => report(error, outcome));
}

/** The same for a button, which acts once however often it is tapped while it runs. */
export default function useAction(action, outcome) {
  const run = useReportedAction(action, outcome);
  const running = useRef(false);

  return async (...args) => {
    if (running.current) return;
    running.current = true;
    await run(...args);
    running.current = false;
  };
}
