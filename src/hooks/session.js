import { NavigationContainerRefContext, useNavigation } from '@react-navigation/native';
import { useContext } from 'react';
import { useStore } from 'zustand';
import { useNotify } from '../context/notices';
import { useServices } from '../context/services';
import { useRequireNoSession } from '../context/sessionGate';
import { setupOf } from '../domain/sessionRules';
import { readSetupOptions } from '../services/setups';
import useAction from './useAction';
import useStored from './useStored';

/** One value of the unfinished session's state. The component renders only when that value changes. */
export function useSessionValue(select) {
  return useStore(useServices().session.store, select);
}

export const useSetupOptions = (drillId) => useStored('setup', readSetupOptions, [drillId]);

/** Gives a function that opens Session Setup, for a drill or else a quick session, once no session is unfinished. */
export function useOpenSetup(drillId = null) {
  const navigation = useNavigation();
  const requireNoSession = useRequireNoSession();
  return () => requireNoSession(() => navigation.navigate('Setup', { drillId }));
}

/** Leaves `screen` alone above the tabs, with Train beneath it for Back to return to. */
const overTrain = (state, screen) => ({
  ...state,
  index: 1,
  routes: [{ ...state.routes[0], params: { screen: 'Train' } }, { name: screen }],
});

/** The ways into the session's screens: `start(choices)` and `resume({ unpause })`. */
export function useSessionFlow() {
  const root = useContext(NavigationContainerRefContext);
  const { session } = useServices();
  const notify = useNotify();

  function show() {
    // An earlier toast would cover the score.
    notify(null);
    const screen = session.store.getState().session.endedAt ? 'Summary' : 'Live';
    if (root.getCurrentRoute().name !== screen) root.resetRoot(overTrain(root.getRootState(), screen));
  }

  return {
    start: useAction((choices) => session.start(setupOf(choices)).then(show), 'The session was not started.'),
    resume: useAction((how) => session.resume(how).then(show), 'The session was not resumed.'),
  };
}
