import { keepPreviousData, useQuery, useQueryClient } from '@tanstack/react-query';
import { useEffect, useState } from 'react';
import { useServices } from '../context/services';
import { NO_FILTER } from '../domain/filters';
import {
  HISTORY_PAGE, readBests, readFigures, readFilterChoices, readHistoryMonths, readHistoryPage,
} from '../services/progress';
import { readDayStreaks } from '../services/streaks';
import { useSessionValue } from './session';
import { useSettings } from './settings';
import useStored, { useStoredQuery } from './useStored';
import useToday from './useToday';

export const useDayStreaks = () => useStored('dayStreaks', readDayStreaks, [useToday()]);

export const useBests = () => useStored('bests', readBests);

/** The `filter`, with `setFilter` and its `choices`. A new session clears it, so that Save shows that session. */
export function useFilter() {
  const [filter, setFilter] = useState(NO_FILTER);
  const sessionId = useSessionValue((state) => state.session?.id);
  useEffect(() => setFilter(NO_FILTER), [sessionId]);
  return { filter, setFilter, choices: useStored('filterChoices', readFilterChoices) };
}

/**
 * The period switch and the figures. The last ones stay up while the next are read, so nothing jumps, and
 * the `period` and `filter` that are `shown` move only together with them.
 */
export function useFigures(filter) {
  const [chosen, choose] = useState('week');
  const args = [filter, chosen, useToday(), useSettings().weekStart];
  const read = useStored('figures', readFigures, args, { placeholderData: keepPreviousData, structuralSharing: false });
  return { shown: read.data?.report ?? { period: chosen, filter }, choose, read };
}

const useMonthsQuery = (filter) => useStoredQuery('historyMonths', readHistoryMonths, [filter]);

export const useHistoryMonths = (filter) => useQuery({ ...useMonthsQuery(filter), placeholderData: keepPreviousData });

/** The session at a place in History. Rows share the read of their page, which is kept while one of them is drawn. */
export function useHistorySession(filter, place) {
  const { database } = useServices();
  const reads = useQueryClient();
  const months = useMonthsQuery(filter);
  const page = Math.floor(place / HISTORY_PAGE);
  return useQuery({
    queryKey: ['historyPage', filter, page],
    queryFn: async () => readHistoryPage(database, filter, await reads.fetchQuery(months), page),
    select: (sessions) => sessions[place % HISTORY_PAGE],
    enabled: months.enabled,
  });
}
