import { useIsFocused, useScrollToTop } from '@react-navigation/native';
import { useLayoutEffect, useRef } from 'react';
import { useIsOutdated } from '../context/tab';
import { useSessionValue } from './session';

/** Gives a ref for a tab's list, which is back at its top after a session and when the tab is tapped again. */
export default function useTopAfterSession() {
  const list = useRef(null);
  const sessionId = useSessionValue((state) => state.session?.id);
  const outdated = useIsOutdated();
  const inSight = useIsFocused() && !outdated;
  const due = useRef(false);
  useLayoutEffect(() => { due.current = true; }, [sessionId]);
  useLayoutEffect(() => {
    if (!inSight || !due.current) return;
    list.current?.scrollToOffset({ offset: 0, animated: false });
    due.current = false;
  }, [inSight]);
  useScrollToTop(list);
  return list;
}
