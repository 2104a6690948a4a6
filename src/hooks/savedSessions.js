import { useNavigation, useRoute } from '@react-navigation/native';
import { useEffect } from 'react';
import * as z from 'zod';
import { useNotify } from '../context/notices';
import { useServices } from '../context/services';
import Refusal from '../domain/Refusal';
import { noteSchema } from '../domain/schemas/session';
import { windOf } from '../domain/wind';
import { correctSession, deleteSession, readSessionDetail } from '../services/savedSessions';
import useAction from './useAction';
import useRecordForm from './useRecordForm';
import useStored from './useStored';
import { useWindDraft } from './wind';

export function useSessionDetail() {
  const { id } = useRoute().params;
  const navigation = useNavigation();
  const services = useServices();
  const notify = useNotify();
  const read = useStored('sessionDetail', readSessionDetail, [id]);

  const remove = useAction(async () => {
    await deleteSession(services, id);
    navigation.popTo('Tabs');
    notify('Session deleted');
  }, 'The session was not deleted.');

  return { read, remove };
}

const schema = z.object({ note: noteSchema });

/** Edits the note and the wind of a saved session. */
export function useSessionEditor() {
  const { session } = useRoute().params;
  const services = useServices();
  const windDraft = useWindDraft(windOf(session));

  const { form, ...editor } = useRecordForm({
    schema,
    values: { note: session.note, wind: windOf(session) },
    write({ note }) {
      if (windDraft.problem) throw new Refusal('Correct the wind speed before you save.');
      return correctSession(services, session.id, { note, ...windDraft.wind });
    },
    outcome: 'Your changes were not saved.',
  });

  // The form holds a copy of the wind only to know whether leaving would lose a change.
  useEffect(() => form.setValue('wind', windDraft.wind, { shouldDirty: true }), [form, windDraft.wind]);

  return { ...editor, windDraft };
}
