// An inventory counts what a device or a file holds: each list, with `sessions` and `throws` counting saved
// ones only and `discs` those in the Bag, and `unfinishedThrows`, which is null without an unfinished session.
import { countOf } from '../counts';
import { isUnfinished } from '../sessionRules';
import { LISTS } from './format';

/** `a, b and c`. */
export const inOneList = (parts) => [parts.slice(0, -1).join(', '), parts.at(-1)].filter(Boolean).join(' and ');

export const emptyInventory = () => ({
  ...Object.fromEntries(Object.keys(LISTS).map((list) => [list, 0])), throws: 0, unfinishedThrows: null,
});

/** What a record of a file changes in an inventory. */
export function countsWith(inventory, list, record) {
  if (record.archived) return {};
  if (list !== 'sessions') return { [list]: inventory[list] + 1 };
  return isUnfinished(record)
    ? { unfinishedThrows: record.attempts }
    : { sessions: inventory.sessions + 1, throws: inventory.throws + record.attempts };
}

/** `2 sessions (7 throws) and 1 disc`, or null if there are no records. */
export function describeInventory({ throws, unfinishedThrows, ...counts }) {
  const parts = Object.entries(LISTS)
    .filter(([list]) => counts[list] > 0)
    .map(([list, { noun }]) => countOf(counts[list], noun) + (list === 'sessions' ? ` (${countOf(throws, 'throw')})` : ''));
  if (unfinishedThrows !== null) parts.push(`an unfinished session (${countOf(unfinishedThrows, 'throw')})`);
  return parts.length > 0 ? inOneList(parts) : null;
}
