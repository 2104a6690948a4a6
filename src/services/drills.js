import { attemptsForDrillBest } from '../domain/bests';
import { nameOfCopy } from '../domain/drills';
import { editStamp, isSame } from '../domain/edits';
import { findDrillBest } from '../storage/bests';
import { BUILT_IN_DRILLS, findDrill, readCustomDrills, readLatestDrillUses } from '../storage/drills';
import { drillTable } from '../storage/tables';
import { newId } from './ids';

const RECENT_DRILLS = 3;

export const BUILT_IN_ONLY = { builtIn: BUILT_IN_DRILLS, custom: [], recent: [] };

/** The `builtIn` and the `custom` drills, and as `recent` the custom ones that were last thrown or made. */
export async function readDrills(db) {
  const custom = await readCustomDrills(db);
  const uses = custom.length > 0 ? await readLatestDrillUses(db) : [];
  const thrownAt = new Map(uses.map(({ drillId, startedMs }) => [drillId, startedMs]));
  const touchedAt = ({ id, createdAt }) => Math.max(thrownAt.get(id) ?? 0, Date.parse(createdAt));
  const recent = [...custom].sort((a, b) => touchedAt(b) - touchedAt(a)).slice(0, RECENT_DRILLS);
  return { builtIn: BUILT_IN_DRILLS, custom, recent };
}

/** The `drill`, or null if it is gone, with the counts of its `best` session. */
export async function readDrillDetail(db, id) {
  const drill = await findDrill(db, id);
  return { drill, best: drill && await findDrillBest(db, id, attemptsForDrillBest(drill)) };
}

async function putDrill(db, drill) {
  const stored = await drillTable.find(db, drill.id);
  if (isSame(drill, stored)) return;
  const updatedAt = editStamp(stored);
  await drillTable.put(db, { createdAt: updatedAt, ...drill, updatedAt });
}

/** Adds or overwrites a custom drill. */
export const saveDrill = ({ write }, drill) => write((db) => putDrill(db, drill));

/** Stores a custom copy of a built-in drill, and gives the copy's id. */
export const duplicateDrill = ({ write }, drill) => write(async (db) => {
  const id = newId();
  const taken = (await readCustomDrills(db)).map(({ name }) => name);
  await putDrill(db, { ...drill, id, name: nameOfCopy(drill.name, taken) });
  return id;
});

export const deleteDrill = ({ write }, id) => write((db) => drillTable.remove(db, id));
