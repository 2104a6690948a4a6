import { FlatList, StyleSheet } from 'react-native';
import Loaded from '../../components/app/Loaded';
import Page, { PAGE_CONTENT } from '../../components/app/Page';
import AttemptLine from '../../components/progress/AttemptLine';
import BestBadges from '../../components/progress/BestBadges';
import SessionFacts from '../../components/progress/SessionFacts';
import discardQuestion from '../../components/session/discardQuestion';
import SessionResult from '../../components/session/SessionResult';
import TypeBreakdown from '../../components/session/TypeBreakdown';
import { AskingButton, Section, space, Text } from '../../design-system';
import { useSessionDetail } from '../../hooks/savedSessions';

const styles = StyleSheet.create({
  content: { ...PAGE_CONTENT, gap: 0 },
  header: { gap: space.md, marginBottom: space.md },
});

const keyOf = (attempt, position) => String(position);

const listOf = ({ session, title, disc, tallies }) => (
  <FlatList
    data={session.entries}
    keyExtractor={keyOf}
    renderItem={({ item, index }) => <AttemptLine number={index + 1} entry={item} startedAt={session.startedAt} />}
    contentContainerStyle={styles.content}
    ListHeaderComponentStyle={styles.header}
    ListHeaderComponent={(
      <>
        <SessionResult title={title} tally={tallies.any} />
        <BestBadges title="Personal best" sessionId={session.id} tallies={tallies} />
        <SessionFacts session={session} disc={disc} />
        <TypeBreakdown tallies={tallies} />
        <Section title="Attempts" />
      </>
    )}
    ListEmptyComponent={<Text tone="quiet">This session was saved without a throw.</Text>}
    testID="attempt-list"
  />
);

const deleteQuestion = ({ tallies }) => ({
  title: 'Delete this session?',
  message: `${discardQuestion(tallies.any).message} Your streaks, bests and goals will be worked out again.`,
  action: 'Delete',
});

export default function SessionDetailScreen() {
  const { read, remove } = useSessionDetail();
  return (
    <Page
      list
      title="Session"
      action={read.data && (
        <AskingButton
          compact
          title="Delete"
          question={deleteQuestion(read.data)}
          onConfirm={remove}
          testID="detail-delete"
        />
      )}
    >
      <Loaded read={read}>{(detail) => detail && listOf(detail)}</Loaded>
    </Page>
  );
}
