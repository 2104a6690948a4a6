import { useMemo, useState } from 'react';
import { StyleSheet } from 'react-native';
import Loaded from '../../components/app/Loaded';
import Page from '../../components/app/Page';
import BestBadges from '../../components/progress/BestBadges';
import SessionFacts from '../../components/progress/SessionFacts';
import Breakdowns from '../../components/session/Breakdowns';
import discardQuestion from '../../components/session/discardQuestion';
import SessionResult from '../../components/session/SessionResult';
import ThrowList from '../../components/session/throws/ThrowList';
import { AskingButton, Button, Row, Section, Text } from '../../design-system';
import { tallyByType } from '../../domain/tally';
import { clockOf, describeMark } from '../../domain/throwGrid';
import { useSessionDetail } from '../../hooks/savedSessions';

const styles = StyleSheet.create({ words: { flex: 1 } });

const deleteQuestion = (tally) => ({
  title: 'Delete this session?',
  message: `${discardQuestion(tally).message} Your streaks, bests and goals will be worked out again.`,
  action: 'Delete',
});

export default function SessionDetailScreen() {
  const { read, remove, edit } = useSessionDetail();
  const { session, title, disc } = read.data ?? {};
  const tallies = useMemo(() => session && tallyByType(session.entries), [session]);
  const [mark, setMark] = useState(null);
  const entry = session?.entries[mark?.index];

  function openEditor(atMark) {
    setMark(null);
    edit(atMark);
  }

  const actions = session && (
    <>
      <Button compact kind="plain" title="Edit" onPress={() => openEditor()} testID="detail-edit" />
      <AskingButton compact title="Delete" question={deleteQuestion(tallies.any)} onConfirm={remove} testID="detail-delete" />
    </>
  );

  const chosen = entry && (
    <Row>
      <Text variant="strong" aria-live="polite" style={styles.words} testID="detail-chosen">
        {[describeMark({ ...mark, entry }), clockOf(session, entry)].filter(Boolean).join(' · ')}
      </Text>
      <Button compact kind="secondary" title="Change" onPress={() => openEditor(mark)} testID="detail-correct" />
    </Row>
  );

  return (
    <Page list title="Session" action={actions} footer={chosen}>
      <Loaded read={read}>
        {() => session && (
          <ThrowList
            entries={session.entries}
            chosenIndex={mark?.index}
            onPick={setMark}
            idSuffix="row"
            header={(
              <>
                <SessionResult title={title} tally={tallies.any} />
                <SessionFacts session={session} disc={disc} />
                <BestBadges title="Personal best" session={session} tallies={tallies} />
                <Breakdowns entries={session.entries} tallies={tallies} />
                <Section title="Attempts" />
              </>
            )}
            testID="attempt-list"
          />
        )}
      </Loaded>
    </Page>
  );
}
