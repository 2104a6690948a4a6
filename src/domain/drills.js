import { countOf } from './counts';
import { THROW_TYPE_LABELS } from './throwTypes';

export const DRILL_LIMITS = { name: 40, description: 300, steps: 10, step: 120, minTarget: 5, maxTarget: 200 };

export const BLANK_DRILL = { name: '', description: '', throwTypes: [], steps: [], targetAttempts: 20 };

/** `Backhand, Flick · 20 throws`. */
export const describeDrill = ({ throwTypes, targetAttempts }) => (
  `${throwTypes.map((type) => THROW_TYPE_LABELS[type]).join(', ')} · ${countOf(targetAttempts, 'throw')}`
);

/** `Huck Ladder (copy)`, then `(copy 2)` and so on past the names `taken`, shortened to fit the limit. */
export function nameOfCopy(name, taken) {
  for (let copy = 1; ; copy += 1) {
    const suffix = copy === 1 ? ' (copy)' : ` (copy ${copy})`;
    const candidate = Array.from(name).slice(0, DRILL_LIMITS.name - suffix.length).join('').trimEnd() + suffix;
    if (!taken.includes(candidate)) return candidate;
  }
}

// `1. `, `2)`, `Step 3: ` or a bullet. In `1.5 m` and `1:1` the digits are part of the step.
const LIST_MARK = /^(?:(?:step )?\d{1,2}[.):](?!\d)\s*|[-*•]\s+)(?=\S)/i;

/** A step without the number or bullet that was typed before it, since the app numbers steps itself. */
export const withoutListMark = (step) => step.replace(LIST_MARK, '');
