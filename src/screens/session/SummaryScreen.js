import { StyleSheet } from 'react-native';
import Page from '../../components/app/Page';
import BestBadges from '../../components/progress/BestBadges';
import discardQuestion from '../../components/session/discardQuestion';
import SessionResult from '../../components/session/SessionResult';
import TypeBreakdown from '../../components/session/TypeBreakdown';
import WindFields from '../../components/wind/WindFields';
import { AskingButton, Button, Card, Row, space, TextField } from '../../design-system';
import { useSummary } from '../../hooks/summary';

const styles = StyleSheet.create({ half: { flex: 1, paddingHorizontal: space.sm } });

export default function SummaryScreen() {
  const { session, title, disc, tallies, note, noteProblem, typeNote, windDraft, leave } = useSummary();

  return (
    <Page
      title="Summary"
      action={(
        <AskingButton
          compact
          title="Discard"
          question={discardQuestion(tallies.any)}
          onConfirm={() => leave('discard')}
          testID="summary-discard"
        />
      )}
      footer={(
        <Row>
          <Button
            title="Keep throwing"
            kind="secondary"
            onPress={() => leave('keepThrowing')}
            style={styles.half}
            testID="summary-keep-throwing"
          />
          <Button title="Save" onPress={() => leave('save')} style={styles.half} testID="summary-save" />
        </Row>
      )}
    >
      <SessionResult title={disc ? `${title} · ${disc}` : title} tally={tallies.any} />
      <BestBadges title="New personal best" sessionId={session.id} tallies={tallies} />
      <TypeBreakdown tallies={tallies} />
      <Card>
        <TextField
          multiline
          label="Note (optional)"
          value={note}
          onChangeText={typeNote}
          problem={noteProblem}
          testID="summary-note"
        />
        <WindFields draft={windDraft} />
      </Card>
    </Page>
  );
}
