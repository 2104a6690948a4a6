export const THROW_TYPES = ['backhand', 'flick', 'huck', 'break', 'reset', 'overhead', 'putt'];
export const DEFAULT_THROW_TYPE = 'backhand';

/** Stands for all throw types together, in totals, bests and goals. */
export const ANY_TYPE = 'any';
export const ANY_AND_EACH_TYPE = [ANY_TYPE, ...THROW_TYPES];

export const THROW_TYPE_LABELS = {
  [ANY_TYPE]: 'Any throw',
  backhand: 'Backhand',
  flick: 'Flick',
  huck: 'Huck',
  break: 'Break throw',
  reset: 'Reset',
  overhead: 'Overhead',
  putt: 'Putt',
};

export const RESULTS = ['hit', 'miss'];
export const RESULT_LABELS = { hit: 'Hit', miss: 'Miss' };
