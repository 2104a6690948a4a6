import { zodResolver } from '@hookform/resolvers/zod';
import { useNavigation, useRoute } from '@react-navigation/native';
import { useState } from 'react';
import { useForm } from 'react-hook-form';
import { useNotify } from '../context/notices';
import { useServices } from '../context/services';
import { withCondition, withCounts, withFlipped, withoutEntry } from '../domain/corrections';
import { formatDay, shiftDay } from '../domain/days';
import { distanceText } from '../domain/distance';
import { isSame } from '../domain/edits';
import Refusal from '../domain/Refusal';
import { entryFormSchema, pastSessionFormSchema, sessionFormSchema } from '../domain/schemas/correction';
import { MAX_ATTEMPTS } from '../domain/sessionRules';
import { dayOfStamp } from '../domain/stamps';
import { tallyOf } from '../domain/tally';
import { DEFAULT_THROW_TYPE } from '../domain/throwTypes';
import { CALM, windOf } from '../domain/wind';
import {
  addPastSession, correctSession, readPastSessionOptions, readSessionDetail, readSessionToCorrect,
} from '../services/savedSessions';
import { useDelete } from './removals';
import { useSettings } from './settings';
import useAction from './useAction';
import useRecordForm from './useRecordForm';
import useStored, { useStoredOnce } from './useStored';
import useToday from './useToday';
import { useWindDraft } from './wind';

export function useSessionDetail() {
  const { id } = useRoute().params;
  const navigation = useNavigation();
  const deleteSession = useDelete();
  const read = useStored('sessionDetail', readSessionDetail, [id]);

  const remove = useAction(async () => {
    await deleteSession(id);
    navigation.popTo('Tabs');
  }, 'The session was not deleted.');

  return { read, remove, edit: (mark) => navigation.navigate('SessionEditor', { id, mark }) };
}

export const useSessionToCorrect = (id) => useStoredOnce('sessionToCorrect', readSessionToCorrect, [id]);

export const usePastSessionOptions = () => useStored('pastSessionOptions', readPastSessionOptions);

/** `useRecordForm` with a `windDraft`. `write` gets the wind among its fields. */
function useFormWithWind({ wind, write, changed = false, ...options }) {
  const windDraft = useWindDraft(wind);
  const windChanged = Boolean(windDraft.problem) || !isSame(windDraft.wind, wind);
  const editor = useRecordForm({
    ...options,
    changedElsewhere: changed || windChanged,
    write(fields) {
      if (windDraft.problem) throw new Refusal('Correct the wind speed before you save.');
      return write({ ...fields, ...windDraft.wind });
    },
  });
  return { ...editor, windDraft };
}

/** Corrects a whole session, saved or unfinished. Nothing is stored until `submit`. */
export function useSessionEditor(session) {
  const services = useServices();
  const today = useToday();
  const day = dayOfStamp(session.startedAt);
  const [throws, setThrows] = useState({ entries: session.entries, removedMs: session.removedMs });

  const editor = useFormWithWind({
    schema: sessionFormSchema(today, day),
    values: { day, discId: session.discId, note: session.note },
    wind: windOf(session),
    changed: throws.entries !== session.entries,
    write: (fields) => correctSession(services, session, { ...fields, ...throws }),
    outcome: 'Your changes were not saved.',
  });

  return { ...editor, today, throws, setThrows };
}

/** The corrections to the entry at `index` of an editor's `throws`. Each calls `onChange` with the new throws. */
export function useEntryEditor(throws, index, onChange) {
  const { units } = useSettings();
  const { throwType, distanceM, hits, attempts } = throws.entries[index];
  const schema = entryFormSchema(units, MAX_ATTEMPTS - tallyOf(throws.entries).attempts + attempts);
  const form = useForm({
    defaultValues: {
      throwType, distanceM: distanceText(distanceM, units), hits: String(hits), attempts: String(attempts),
    },
    resolver: zodResolver(schema),
  });

  const showProblems = form.handleSubmit(() => {});

  /** What has been typed applies together with any other correction, within the tap that asks for it. */
  const applying = (correct) => () => {
    const { data } = schema.safeParse(form.getValues());
    if (!data) return showProblems();
    const counted = withCounts(throws, index, { hits: data.hits, attempts: data.attempts });
    return onChange(correct(withCondition(counted, index, { throwType: data.throwType, distanceM: data.distanceM })));
  };
  const apply = applying((typed) => typed);

  return {
    control: form.control,
    apply,
    flip: applying((typed) => withFlipped(typed, index)),
    remove: () => onChange(withoutEntry(throws, index)),
    chooseType(type) {
      form.setValue('throwType', type);
      return apply();
    },
  };
}

export function usePastSessionEditor(drills) {
  const services = useServices();
  const notify = useNotify();
  const today = useToday();
  const drillOf = (drillId) => drills.find(({ id }) => id === drillId);

  const editor = useFormWithWind({
    schema: pastSessionFormSchema(today, useSettings().units),
    values: {
      day: shiftDay(today, -1),
      hits: '',
      attempts: '',
      throwType: DEFAULT_THROW_TYPE,
      distanceM: '',
      drillId: null,
      discId: null,
      note: '',
    },
    wind: CALM,
    async write(fields) {
      await addPastSession(services, { ...fields, targetAttempts: drillOf(fields.drillId)?.targetAttempts ?? null });
      notify(`Session added for ${formatDay(fields.day)}`);
    },
    outcome: 'The session was not added.',
  });
  const { form } = editor;

  /** A drill brings its first throw type, unless one has been chosen. */
  function chooseDrill(drillId) {
    form.setValue('drillId', drillId, { shouldDirty: true });
    if (drillId && !form.getFieldState('throwType').isDirty) form.setValue('throwType', drillOf(drillId).throwTypes[0]);
  }

  return { ...editor, today, drill: drillOf(form.watch('drillId')) ?? null, chooseDrill };
}
