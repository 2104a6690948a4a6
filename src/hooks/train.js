// What Train reads. It is apart from the editors' hooks, so that launch loads no form.
import { BUILT_IN_ONLY, readDrills } from '../services/drills';
import { readChoicesToRepeat } from '../services/setups';
import { readStreakAndWeek } from '../services/streaks';
import useStored from './useStored';
import useToday from './useToday';

// The built-in drills are drawn while the data opens.
export const useDrillList = () => useStored('drills', readDrills, [], { placeholderData: BUILT_IN_ONLY });

export const useChoicesToRepeat = () => useStored('choicesToRepeat', readChoicesToRepeat, [useToday()]);

export const useStreakAndWeek = () => useStored('streakAndWeek', readStreakAndWeek, [useToday()]);
