// What Merge does with each record of a file, and how it tells of it.
import { countOf, formatCount } from '../counts';
import { compareEdits, isSame } from '../edits';
import { inOneList } from './inventory';
import { mergeSessions } from './mergedSessions';
import { nameOf } from './names';

const NAMES_SHOWN = 3;

/** A deleted disc stays as an archived row, and counts as absent. */
const fileWins = (incoming, stored) => (
  incoming.archived === stored.archived ? compareEdits(incoming, stored) > 0 : stored.archived
);

/**
 * Takes a record of the file, and the device's copy if there is one. Gives the `records` to write, and a
 * `verdict`: `added`, `updated`, `same`, or `kept` when they differ and the device's stays as it is.
 */
export function mergeRecord(list, incoming, stored) {
  if (!stored) return { verdict: 'added', records: [incoming] };
  // The order of saving belongs to the device, and is not in a file.
  if (isSame({ ...incoming, savedOrder: stored.savedOrder }, stored)) return { verdict: 'same', records: [] };
  const records = list === 'sessions' ? mergeSessions(incoming, stored) : [fileWins(incoming, stored) ? incoming : stored];
  if (records.length === 1 && isSame(records[0], stored)) return { verdict: 'kept', records: [] };
  return { verdict: stored.archived ? 'added' : 'updated', records };
}

/** `verdicts` counts records by verdict, and `names` has the first few. `split` counts sessions over the cap. */
export function createMergeReport() {
  const report = {
    verdicts: { added: 0, updated: 0, same: 0, kept: 0 }, names: { added: [], updated: [], kept: [] }, split: 0,
  };

  function note(list, incoming, stored, { verdict, records }) {
    // A disc that stays deleted is nothing that the thrower can see.
    if (incoming.archived && stored?.archived !== false) return;
    report.verdicts[verdict] += 1;
    if (records.length > 1) report.split += 1;
    const names = report.names[verdict];
    if (names?.length < NAMES_SHOWN) names.push(nameOf(list, records[0] ?? stored));
  }

  return { report, note };
}

const HEADINGS = { updated: 'Updated', kept: 'Differed, and left as on this device', added: 'Added' };

export function describeMerge({ verdicts, names, split }) {
  const lines = Object.entries(HEADINGS).filter(([verdict]) => verdicts[verdict] > 0).map(([verdict, heading]) => {
    const others = verdicts[verdict] - names[verdict].length;
    return `${heading}: ${inOneList(others > 0 ? [...names[verdict], `${formatCount(others)} more`] : names[verdict])}.`;
  });
  if (split > 0) lines.push(`${countOf(split, 'session')} had too many throws for one, so the later ones are in a second session.`);
  if (verdicts.added + verdicts.updated === 0) lines.unshift('Nothing needed to change.');
  if (verdicts.same > 0) lines.push(`Already here: ${countOf(verdicts.same, 'record')}.`);
  return lines.join('\n');
}
