import PropTypes from 'prop-types';
import { createContext, useContext, useEffect, useState } from 'react';
import { createStore, useStore } from 'zustand';
import { announce } from '../platform/screenReader';

const SHOWN_MS = { info: 3000, problem: 6000, withAction: 10000 };

const Notices = createContext(null);

function createNotices() {
  const store = createStore(() => null);
  let timer;

  function notify(text, kind = 'info', action = null) {
    clearTimeout(timer);
    store.setState(text && { text, kind, action }, true);
    if (!text) return;
    announce(action ? `${text}. ${action.title} is available.` : text);
    timer = setTimeout(() => notify(null), SHOWN_MS[action ? 'withAction' : kind]);
  }

  return { store, notify };
}

/** Holds the one toast that is showing. */
export function NoticeProvider({ children }) {
  const [notices] = useState(createNotices);
  useEffect(() => () => notices.notify(null), [notices]);
  return <Notices.Provider value={notices}>{children}</Notices.Provider>;
}

NoticeProvider.propTypes = { children: PropTypes.node.isRequired };

/**
 * Gives `notify(text, kind, action)`, where `kind` is `info` or `problem`. An `action`,
 * `{ title, onPress, testID }`, is a button on the toast. `notify(null)` takes the toast down.
 */
export const useNotify = () => useContext(Notices).notify;

/** The toast that is showing, or null. */
export const useNotice = () => useStore(useContext(Notices).store);
