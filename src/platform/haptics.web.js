const PATTERNS = {
  hit: [30],
  miss: [15, 70, 15],
  set: [40, 40, 40],
  swap: [18],
  undo: [8],
  target: [20, 60, 80],
  failure: [80, 50, 80, 50, 80],
};

export const buzz = (event) => navigator.vibrate?.(PATTERNS[event]);
