import PropTypes from 'prop-types';
import { createContext, useContext, useEffect, useState } from 'react';
import { createStore, useStore } from 'zustand';
import { announce } from '../platform/screenReader';

const SHOWN_MS = { info: 3000, problem: 6000, withAction: 10000 };

const Notices = createContext(null);

function createNotices() {
  const store = createStore(() => null);

  function notify(text, kind = 'info', action = null) {
    store.setState(text && { text, kind, action }, true);
    if (text) announce(action ? `${text}. ${action.title} is available.` : text);
  }

  async function clearingProblem(work) {
    const before = store.getState();
    const result = await work();
    if (before?.kind === 'problem' && !before.action && store.getState() === before) notify(null);
    return result;
  }

  return { store, notify, clearingProblem };
}

/** Holds the one toast that is showing. */
export function NoticeProvider({ children }) {
  const [notices] = useState(createNotices);
  const notice = useStore(notices.store);

  useEffect(() => {
    const timer = notice && setTimeout(() => notices.notify(null), SHOWN_MS[notice.action ? 'withAction' : notice.kind]);
    return () => clearTimeout(timer);
  }, [notices, notice]);

  return <Notices.Provider value={notices}>{children}</Notices.Provider>;
}

NoticeProvider.propTypes = { children: PropTypes.node.isRequired };

/**
 * Gives `notify(text, kind, action)`, where `kind` is `info` or `problem`. An `action`,
 * `{ title, onPress, testID }`, is a button on the toast. `notify(null)` takes the toast down.
 */
export const useNotify = () => useContext(Notices).notify;

/**
 * Gives `clearingProblem(work)`, which runs async `work`. If that succeeds, a problem that was showing
 * before it began is taken down. One that came up meanwhile stays, as does one that offers an action.
 */
export const useClearingProblem = () => useContext(Notices).clearingProblem;

/** The toast that is showing, or null. */
export const useNotice = () => useStore(useContext(Notices).store);
