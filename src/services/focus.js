import { focusItemOf } from '../domain/cues';
import { focusOn } from '../domain/focus';
import { findLastUsedDrill } from '../storage/drills';
import { readMarkedCues } from '../storage/focus';
import { focusTable } from '../storage/tables';
import { readActiveGoals } from './goals';

/** What `focusOn` chooses from, for today and the days after it. */
export async function readFocusSources(db, today) {
  return {
    cues: await readMarkedCues(db, today),
    goals: await readActiveGoals(db, today),
    drill: await findLastUsedDrill(db),
  };
}

export const readTodaysFocus = async (db, today) => focusOn(today, await readFocusSources(db, today));

/** The `markedId` of the cue that is today's focus, or null. */
export const readMarkedCue = async (db, today) => ({
  markedId: (await readMarkedCues(db, today)).find(({ date }) => date === today)?.refId ?? null,
});

export const markCue = ({ write }, cue, today) => write((db) => focusTable.put(db, focusItemOf(cue, today)));

export const unmarkCue = ({ write }, today) => write((db) => focusTable.remove(db, today));
