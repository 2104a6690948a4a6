import { useFocusEffect, useNavigation } from '@react-navigation/native';
import { useCallback, useMemo, useState } from 'react';
import { useStore } from 'zustand';
import { useNotify } from '../context/notices';
import { useServices } from '../context/services';
import Refusal from '../domain/Refusal';
import { noteSchema } from '../domain/schemas/session';
import { isStale } from '../domain/sessionRules';
import { tallyByType } from '../domain/tally';
import { entriesOf } from '../domain/throwLog';
import { THROW_TYPES } from '../domain/throwTypes';
import { readComparisons } from '../services/comparisons';
import { useDiscard } from './removals';
import useAction, { useReportedAction } from './useAction';
import useLeaveGuard from './useLeaveGuard';
import { useStoredOnce } from './useStored';

export function useComparisons({ drillId, startedAt }, tallies) {
  const throwTypes = THROW_TYPES.filter((type) => tallies[type]);
  return useStoredOnce('comparisons', readComparisons, [{ drillId, startedAt, throwTypes }]);
}

export function useSummary() {
  const navigation = useNavigation();
  const { session: service, clock } = useServices();
  const notify = useNotify();
  const update = useReportedAction(service.update, 'Your change was not stored yet.');
  const discard = useDiscard();

  // Taken on arrival and on return from the editor, so that the screen still has its figures as it slides away.
  const [{ session, log, title, disc }, setShown] = useState(service.store.getState);
  const [note, setNote] = useState(session.note);
  useFocusEffect(useCallback(() => {
    const state = service.store.getState();
    if (!state.session) return;
    setShown(state);
    setNote(state.session.note);
  }, [service]));

  const entries = useMemo(() => entriesOf(log), [log]);
  const tallies = useMemo(() => tallyByType(entries), [entries]);
  const stale = useStore(clock, () => isStale(session, log, new Date()));

  // A note that breaks a rule is not stored, in whole or in part, so Back asks before it is dropped.
  const noteProblem = noteSchema.safeParse(note).error?.issues[0].message;
  const guard = useLeaveGuard(Boolean(noteProblem));

  function typeNote(text) {
    setNote(text);
    const { success, data } = noteSchema.safeParse(text);
    if (success) update({ note: data });
  }

  function checkedEdits() {
    if (noteProblem) throw new Refusal('Correct the note first.');
    return { note: noteSchema.parse(note) };
  }

  const leaveBy = {
    async save() {
      await service.save(checkedEdits());
      navigation.popTo('Tabs', { screen: 'Progress' });
      notify('Session saved');
    },
    async discard() {
      await discard();
      guard.release();
      navigation.popTo('Tabs', { screen: 'Train' });
    },
    async keepThrowing() {
      await service.keepThrowing(checkedEdits());
      navigation.replace('Live');
    },
    async edit() {
      await service.update(checkedEdits());
      navigation.navigate('SessionEditor', { id: session.id });
    },
  };
  // One action for them all, so that a tap on one cannot overtake another.
  const leave = useAction((way) => leaveBy[way](), 'Nothing was changed, and your throws are safe.');

  return { session, title, disc, entries, tallies, stale, note, noteProblem, typeNote, guard, leave };
}
