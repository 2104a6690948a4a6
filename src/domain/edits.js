// Merge takes the later edit of a record, so a record's `updatedAt` moves with each change and at no other time.

// A record without a stamp was never edited.
const editedMs = (record) => (record?.updatedAt ? Date.parse(record.updatedAt) : Number.MIN_SAFE_INTEGER);

/** The `updatedAt` of a record that is edited now. It is later than the last one, even if the clock was put back. */
export const editStamp = (record) => new Date(Math.max(Date.now(), editedMs(record) + 1)).toISOString();

/** Above 0 if `one` was edited after `other`, and 0 for a tie. */
export const compareEdits = (one, other) => editedMs(one) - editedMs(other);

/** Whether each of the fields of `one`, at any depth, has the same value in `other`. */
export function isSame(one, other) {
  if (one === other) return true;
  if (!one || !other || typeof one !== 'object' || one.length !== other.length) return false;
  return Object.keys(one).every((field) => isSame(one[field], other[field]));
}
