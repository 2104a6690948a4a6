// What the device knows of its last export and its safety copy.
import { listSafetyCopies } from '../../platform/privateFiles';
import { readDeviceFact } from '../../storage/deviceFacts';
import { countSavedSince, readInventory } from '../../storage/everything';

/** When the last export was made, as `madeMs` or null, and how many sessions were `savedSince`. */
export async function readLastExport(db) {
  const last = await readDeviceFact(db, 'lastExport');
  return last
    ? { madeMs: last.madeMs, savedSince: await countSavedSince(db, last, new Date()) }
    : { madeMs: null, savedSince: (await readInventory(db)).sessions };
}

export const readCurrentCopyName = (db) => readDeviceFact(db, 'safetyCopy');

/** The safety copy's `name` and `madeMs`, or null. It outlives a database that has been set aside. */
export async function findSafetyCopy(db) {
  const names = await listSafetyCopies();
  const current = await readCurrentCopyName(db);
  const name = names.includes(current) ? current : names.sort()[0];
  return name ? { name, madeMs: parseInt(name, 10) } : null;
}
