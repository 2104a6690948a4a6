// Scrolls a dialog to a field's problem, which may appear beneath its footer.
import { createContext, useCallback, useContext, useRef } from 'react';
import { space } from './tokens';

export const Revealing = createContext(null);

/** Gives the props for a `scroller`, and `reveal(view)` for the provider inside it. */
export function useRevealingScroller() {
  const ref = useRef(null);
  const offset = useRef(0);

  const reveal = useCallback((view) => {
    const hidden = view.getBoundingClientRect().bottom + space.md - ref.current.getBoundingClientRect().bottom;
    if (hidden > 0) ref.current.scrollTo({ y: offset.current + hidden, animated: false });
  }, []);

  const onScroll = ({ nativeEvent }) => { offset.current = nativeEvent.contentOffset.y; };
  return { scroller: { ref, onScroll, scrollEventThrottle: 16 }, reveal };
}

/** The props for a view that such a scroller should show once it is laid out. */
export function useRevealed() {
  const ref = useRef(null);
  const reveal = useContext(Revealing);
  return reveal && { ref, onLayout: () => ref.current && reveal(ref.current) };
}
