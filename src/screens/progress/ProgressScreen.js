import { FlatList, StyleSheet, View } from 'react-native';
import Loaded from '../../components/app/Loaded';
import Page, { PAGE_CONTENT } from '../../components/app/Page';
import DayStreaks from '../../components/progress/DayStreaks';
import HistoryItem from '../../components/progress/HistoryItem';
import NoSessions from '../../components/progress/NoSessions';
import PeriodReport from '../../components/progress/PeriodReport';
import PersonalBests from '../../components/progress/PersonalBests';
import { Button, optionsOf, Section, Segments, space } from '../../design-system';
import { PERIOD_LABELS } from '../../domain/periods';
import { useBests, useDayStreaks, useHistory, useHistoryJump, usePeriod } from '../../hooks/progress';
import useAfterFirstDraw from '../../hooks/useAfterFirstDraw';

const PERIODS = optionsOf(PERIOD_LABELS);

const styles = StyleSheet.create({ figures: { gap: space.md } });

const renderSession = ({ item }) => <HistoryItem session={item} />;

export default function ProgressScreen() {
  const streaks = useDayStreaks();
  const period = usePeriod();
  // Reads take turns, in this order. The screen appears when history answers, with the figures above it.
  const history = useHistory();
  const bests = useBests();
  const belowFold = useAfterFirstDraw(history.read.isSuccess && !bests.isPending);
  const latest = history.read.data?.[0];
  const jump = useHistoryJump(latest?.id);

  const figures = (
    <View style={styles.figures} onLayout={jump.onFiguresLayout}>
      <Loaded read={streaks}>{(days) => <DayStreaks {...days} />}</Loaded>
      {latest && (
        <>
          <Segments label="Period" options={PERIODS} value={period.shown} onChange={period.choose} testID="period" />
          <Loaded read={period.read}>{(report) => <PeriodReport report={report} />}</Loaded>
        </>
      )}
      {latest && belowFold && (
        <>
          <Section title="Personal bests">
            <Loaded read={bests}>{(held) => <PersonalBests bests={held} />}</Loaded>
          </Section>
          <Section title="History" />
        </>
      )}
    </View>
  );

  return (
    <Page
      list
      kind="tab"
      title="Progress"
      action={latest && (
        <Button
          compact
          kind="plain"
          title={jump.inHistory ? 'Figures' : 'History'}
          icon={jump.inHistory ? 'arrow-up' : 'arrow-down'}
          onPress={jump.cross}
          testID="history-jump"
        />
      )}
    >
      <Loaded read={history.read}>
        {(sessions) => (
          <FlatList
            ref={jump.list}
            data={belowFold ? sessions : null}
            renderItem={renderSession}
            strictMode
            onScroll={jump.onScroll}
            onEndReached={belowFold ? history.readMore : null}
            contentContainerStyle={PAGE_CONTENT}
            ListHeaderComponent={figures}
            ListEmptyComponent={latest ? null : NoSessions}
            testID="progress-list"
          />
        )}
      </Loaded>
    </Page>
  );
}
