import { useServices } from '../context/services';
import { markCue, readMarkedCue, readTodaysFocus, unmarkCue } from '../services/focus';
import useAction from './useAction';
import useStored from './useStored';
import useToday from './useToday';

export const useTodaysFocus = () => useStored('focus', readTodaysFocus, [useToday()]);

const NOT_CHANGED = 'Today’s focus was not changed.';

/** The `read` of which cue is today's focus, with `mark(cue)` and `unmark()`. */
export function useMarkedCue() {
  const services = useServices();
  const today = useToday();
  return {
    read: useStored('markedCue', readMarkedCue, [today]),
    mark: useAction((cue) => markCue(services, cue, today), NOT_CHANGED),
    unmark: useAction(() => unmarkCue(services, today), NOT_CHANGED),
  };
}
