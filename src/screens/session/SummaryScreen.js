import { StyleSheet } from 'react-native';
import LeaveQuestion from '../../components/app/LeaveQuestion';
import Page from '../../components/app/Page';
import BestBadges from '../../components/progress/BestBadges';
import Breakdowns from '../../components/session/Breakdowns';
import Comparisons from '../../components/session/Comparisons';
import discardQuestion from '../../components/session/discardQuestion';
import SessionResult from '../../components/session/SessionResult';
import { AskingButton, Button, ButtonRow, Icon, Row, Text, TextField } from '../../design-system';
import { formatDay } from '../../domain/days';
import { MAX_NOTE_LENGTH } from '../../domain/schemas/session';
import { dayOfStamp } from '../../domain/stamps';
import { describeWind } from '../../domain/wind';
import { useSettings } from '../../hooks/settings';
import { useSummary } from '../../hooks/summary';

const styles = StyleSheet.create({ words: { flex: 1 } });

const staleWords = ({ startedAt }, { attempts }) => (
  `This session is from ${formatDay(dayOfStamp(startedAt), 'EEEE d MMMM')}. `
  + `Keep throwing will ${attempts > 0 ? 'save it and start today’s' : 'move it to today'}.`
);

export default function SummaryScreen() {
  const { session, title, disc, entries, tallies, stale, note, noteProblem, typeNote, guard, leave } = useSummary();
  const { units } = useSettings();

  return (
    <Page
      title="Summary"
      action={(
        <>
          <Button compact kind="plain" title="Edit" onPress={() => leave('edit')} testID="summary-edit" />
          <AskingButton
            compact
            title="Discard"
            question={discardQuestion(tallies.any)}
            onConfirm={() => leave('discard')}
            testID="summary-discard"
          />
        </>
      )}
      footer={(
        <ButtonRow
          other={{ title: 'Keep throwing', onPress: () => leave('keepThrowing'), testID: 'summary-keep-throwing' }}
          main={{ title: 'Save', onPress: () => leave('save'), testID: 'summary-save' }}
        />
      )}
    >
      {stale && (
        <Row>
          <Icon name="calendar-outline" />
          <Text style={styles.words} testID="summary-stale">{staleWords(session, tallies.any)}</Text>
        </Row>
      )}
      <SessionResult title={[title, disc, describeWind(session, units)].filter(Boolean).join(' · ')} tally={tallies.any} />
      <Comparisons session={session} tallies={tallies} />
      <BestBadges title="New personal best" session={session} tallies={tallies} />
      <TextField
        multiline
        folded
        label="Note (optional)"
        limit={MAX_NOTE_LENGTH}
        value={note}
        onChangeText={typeNote}
        problem={noteProblem}
        testID="summary-note"
      />
      <Breakdowns entries={entries} tallies={tallies} />
      <LeaveQuestion {...guard.question} />
    </Page>
  );
}
