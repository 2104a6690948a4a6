import { keepPreviousData, useQuery, useQueryClient } from '@tanstack/react-query';
import { useEffect, useState } from 'react';
import { useServices } from '../context/services';
import { NO_FILTER } from '../domain/filters';
import {
  HISTORY_PAGE, readBests, readFilterChoices, readHistoryMonths, readHistoryPage, readImprovement, readPeriod,
} from '../services/progress';
import { useSessionValue } from './session';
import { useSettings } from './settings';
import useStored, { useStoredQuery } from './useStored';
import useToday from './useToday';

// The last answer stays up while that for another filter or period is read, so nothing jumps.
const WITHOUT_A_GAP = { placeholderData: keepPreviousData, structuralSharing: false };

export const useBests = () => useStored('bests', readBests);

/** The `filter`, with `setFilter` and its `choices`. A new session clears it, so that Save shows that session. */
export function useFilter() {
  const [filter, setFilter] = useState(NO_FILTER);
  const sessionId = useSessionValue((state) => state.session?.id);
  useEffect(() => setFilter(NO_FILTER), [sessionId]);
  return { filter, setFilter, choices: useStored('filterChoices', readFilterChoices) };
}

export const useImprovement = (filter) => useStored('improvement', readImprovement, [filter, useToday()], WITHOUT_A_GAP);

/** The period switch and its figures. `shown` moves only together with the figures. */
export function usePeriod(filter) {
  const [chosen, choose] = useState('week');
  const read = useStored('period', readPeriod, [filter, chosen, useToday(), useSettings().weekStart], WITHOUT_A_GAP);
  return { shown: read.data?.period ?? chosen, choose, read };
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
