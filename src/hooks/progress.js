import { useScrollToTop } from '@react-navigation/native';
import { keepPreviousData, useInfiniteQuery } from '@tanstack/react-query';
import { useEffect, useRef, useState } from 'react';
import { useServices } from '../context/services';
import { useTab } from '../context/tab';
import { HISTORY_PAGE, readBests, readDayStreaks, readHistoryPage, readPeriod } from '../services/progress';
import { useSettings } from './settings';
import useStored from './useStored';
import useToday from './useToday';

export const useBests = () => useStored('bests', readBests);

export const useDayStreaks = () => useStored('dayStreaks', readDayStreaks, [useToday()]);

/**
 * The period switch and its figures. The last period stays up while the next is read, so nothing
 * jumps, and `shown` moves only together with the figures.
 */
export function usePeriod() {
  const [chosen, choose] = useState('week');
  const args = [chosen, useToday(), useSettings().weekStart];
  const read = useStored('period', readPeriod, args, { placeholderData: keepPreviousData, structuralSharing: false });
  return { shown: read.data?.period ?? chosen, choose, read };
}

const flatten = ({ pages }) => pages.flat();

/** Saved sessions, newest first, a page at a time. `readMore` adds the next page. */
export function useHistory() {
  const { database } = useServices();
  const focused = useTab().selected;
  const read = useInfiniteQuery({
    queryKey: ['history'],
    queryFn: ({ pageParam }) => readHistoryPage(database, pageParam),
    initialPageParam: null,
    getNextPageParam: (page) => (page.length === HISTORY_PAGE ? page.at(-1) : null),
    select: flatten,
    enabled: focused,
  });

  // Adding a page marks the earlier ones as fresh, so it must not happen while they wait to be re-read.
  const readMore = () => focused && read.hasNextPage && read.fetchNextPage({ cancelRefetch: false });

  return { read, readMore };
}

// The figures end with the History heading, which stays in view after a jump.
const HEADING_HEIGHT = 32;

/**
 * Moves the Progress list between its figures and the history beneath them. The list also returns
 * to the top when its tab is tapped again, and when another session becomes the latest.
 */
export function useHistoryJump(latestId) {
  const list = useRef(null);
  const historyTop = useRef(0);
  const [inHistory, setInHistory] = useState(false);

  useScrollToTop(list);
  useEffect(() => {
    list.current?.scrollToOffset({ offset: 0, animated: false });
  }, [latestId]);

  return {
    list,
    inHistory,
    cross: () => list.current?.scrollToOffset({ offset: inHistory ? 0 : historyTop.current }),
    onFiguresLayout({ nativeEvent: { layout } }) {
      if (layout.height > 0) historyTop.current = layout.height - HEADING_HEIGHT;
    },
    onScroll({ nativeEvent: { contentOffset: { y }, layoutMeasurement } }) {
      setInHistory(y > 0 && y + layoutMeasurement.height > historyTop.current + HEADING_HEIGHT * 3);
    },
  };
}
