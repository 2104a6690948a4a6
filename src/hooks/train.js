// What Train reads. It is apart from the editors' hooks, so that launch loads no form.
import { readDrills } from '../services/drills';
import { readChoicesToRepeat } from '../services/setups';
import { readStreakAndWeek } from '../services/streaks';
import { useSettings } from './settings';
import useStored from './useStored';
import useToday from './useToday';

export const useDrillList = () => useStored('drills', readDrills);

export const useChoicesToRepeat = () => useStored('choicesToRepeat', readChoicesToRepeat, [useToday()]);

export const useStreakAndWeek = () => (
  useStored('streakAndWeek', readStreakAndWeek, [useToday(), useSettings().weekStart])
);
