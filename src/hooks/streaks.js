import { readDayStreaks, readStreakAndWeek } from '../services/streaks';
import { useSettings } from './settings';
import useStored from './useStored';
import useToday from './useToday';

export const useDayStreaks = () => useStored('dayStreaks', readDayStreaks, [useToday()]);

export const useStreakAndWeek = () => (
  useStored('streakAndWeek', readStreakAndWeek, [useToday(), useSettings().weekStart])
);
