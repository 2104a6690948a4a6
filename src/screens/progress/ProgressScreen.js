import { ScrollView, StyleSheet, View } from 'react-native';
import Loaded from '../../components/app/Loaded';
import Page, { PAGE_CONTENT } from '../../components/app/Page';
import AddPastSession from '../../components/progress/AddPastSession';
import DayStreaks from '../../components/progress/DayStreaks';
import FilterBar from '../../components/progress/FilterBar';
import HistoryList from '../../components/progress/HistoryList';
import Improvement from '../../components/progress/Improvement';
import NoSessions from '../../components/progress/NoSessions';
import PeriodReport from '../../components/progress/PeriodReport';
import PersonalBests from '../../components/progress/PersonalBests';
import { Button, optionsOf, Section, Segments, space, Text } from '../../design-system';
import { isFiltering } from '../../domain/filters';
import { PERIOD_LABELS } from '../../domain/periods';
import { useBests, useDayStreaks, useFigures, useFilter, useHistoryMonths } from '../../hooks/progress';
import useAfterFirstDraw from '../../hooks/useAfterFirstDraw';
import useHistoryJump from '../../hooks/useHistoryJump';

const PERIODS = optionsOf(PERIOD_LABELS);
const NO_MONTHS = [];

const styles = StyleSheet.create({ figures: { gap: space.md, paddingBottom: space.sm } });

export default function ProgressScreen() {
  // Reads take turns, in this order. The screen appears with the figures, and the rest follows.
  const { filter, setFilter, choices } = useFilter();
  const { read: figures, shown, choose } = useFigures(filter);
  const streaks = useDayStreaks();
  const bests = useBests();
  const months = useHistoryMonths(shown.filter);
  const belowFold = useAfterFirstDraw(!months.isPending);
  const jump = useHistoryJump();

  const streakCard = <Loaded read={streaks}>{(days) => <DayStreaks {...days} />}</Loaded>;

  const header = (
    <View style={styles.figures} onLayout={jump.onHeaderLayout}>
      {figures.isSuccess && <Improvement improvement={figures.data.improvement} />}
      <Segments label="Period" options={PERIODS} value={shown.period} onChange={choose} testID="period" />
      <Loaded read={figures}>{({ report }) => <PeriodReport report={report} />}</Loaded>
      {belowFold && (
        <>
          <Section title="Streaks and personal bests">
            {isFiltering(filter) && <Text variant="caption" tone="quiet">Of all your sessions, whatever the filters.</Text>}
            {streakCard}
            <Loaded read={bests}>{(held) => <PersonalBests bests={held} />}</Loaded>
          </Section>
          <View onLayout={jump.onHeadingLayout}>
            <Section title="History">
              <AddPastSession />
              <Loaded read={months}>
                {({ length }) => length === 0 && <Text tone="quiet" testID="history-empty">No session matches the filters.</Text>}
              </Loaded>
            </Section>
          </View>
        </>
      )}
    </View>
  );

  return (
    <Page
      list
      kind="tab"
      title="Progress"
      action={choices.data?.hasSessions && (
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
      <Loaded read={figures.isPending ? figures : choices}>
        {(offered) => (offered.hasSessions ? (
          <>
            <FilterBar filter={filter} choices={offered} onChange={setFilter} />
            <HistoryList
              ref={jump.list}
              filter={shown.filter}
              months={(belowFold && months.data) || NO_MONTHS}
              headerHeight={jump.headerHeight}
              ListHeaderComponent={header}
              onScroll={jump.onScroll}
              testID="progress-list"
            />
          </>
        ) : (
          <ScrollView contentContainerStyle={PAGE_CONTENT}>
            {streakCard}
            <NoSessions />
          </ScrollView>
        ))}
      </Loaded>
    </Page>
  );
}
