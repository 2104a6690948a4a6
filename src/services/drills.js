import { attemptsForDrillBest } from '../domain/bests';
import { nameOfCopy } from '../domain/drills';
import { editStamp } from '../domain/stamps';
import { findDrillBest } from '../storage/bests';
import { BUILT_IN_DRILLS, findDrill, readCustomDrills } from '../storage/drills';
import { drillTable } from '../storage/tables';
import { newId } from './ids';

export const readDrills = async (db) => ({ builtIn: BUILT_IN_DRILLS, custom: await readCustomDrills(db) });

/** The `drill`, or null if it is gone, with the counts of its `best` session. */
export async function readDrillDetail(db, id) {
  const drill = await findDrill(db, id);
  return { drill, best: drill && await findDrillBest(db, id, attemptsForDrillBest(drill)) };
}

function putDrill(db, drill) {
  const updatedAt = editStamp(drill);
  return drillTable.put(db, { createdAt: updatedAt, ...drill, updatedAt });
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
