import { useNavigation } from '@react-navigation/native';
import { useMemo, useState } from 'react';
import { useClearingProblem, useNotify } from '../context/notices';
import { useServices } from '../context/services';
import Refusal from '../domain/Refusal';
import { clip } from '../domain/schemas/fields';
import { MAX_NOTE_LENGTH, noteSchema } from '../domain/schemas/session';
import { tallyByType } from '../domain/tally';
import { entriesOf } from '../domain/throwLog';
import { windOf } from '../domain/wind';
import useAction from './useAction';
import useReportFailure from './useReportFailure';
import { useWindDraft } from './wind';

export function useSummary() {
  const navigation = useNavigation();
  const service = useServices().session;
  const notify = useNotify();
  const report = useReportFailure();
  const clearingProblem = useClearingProblem();
  // Kept as it was on arrival, so that the screen still has its figures as it slides away.
  const [{ session, log, title, disc }] = useState(service.store.getState);
  const tallies = useMemo(() => tallyByType(entriesOf(log)), [log]);

  const keepDraft = (changes) => clearingProblem(() => service.update(changes))
    .catch((error) => report(error, 'Your change was not stored yet.'));

  const windDraft = useWindDraft(windOf(session), keepDraft);
  const [note, setNote] = useState(session.note);
  const noteProblem = noteSchema.safeParse(note).error?.issues[0].message;

  function typeNote(text) {
    setNote(text);
    const storable = noteSchema.safeParse(clip(text.trim(), MAX_NOTE_LENGTH));
    if (storable.success) keepDraft({ note: storable.data });
  }

  function checkedEdits() {
    if (noteProblem || windDraft.problem) throw new Refusal(`Correct the ${noteProblem ? 'note' : 'wind speed'} first.`);
    return { note, wind: windDraft.wind };
  }

  const leaveBy = {
    async save() {
      await service.save(checkedEdits());
      navigation.popTo('Tabs', { screen: 'Progress' });
      notify('Session saved');
    },
    async discard() {
      await service.discard();
      navigation.popTo('Tabs', { screen: 'Train' });
    },
    async keepThrowing() {
      await service.keepThrowing(checkedEdits());
      navigation.replace('Live');
    },
  };
  // One action for all three, so that a tap on one cannot overtake another.
  const leave = useAction((way) => leaveBy[way](), 'Nothing was changed, and your throws are safe.');

  return { session, title, disc, tallies, note, noteProblem, typeNote, windDraft, leave };
}
