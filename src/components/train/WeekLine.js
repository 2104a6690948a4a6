import { StyleSheet } from 'react-native';
import { Icon, Row, space, Text } from '../../design-system';
import { formatAccuracy } from '../../domain/accuracy';
import { formatCount } from '../../domain/counts';
import { useStreakAndWeek } from '../../hooks/train';

const styles = StyleSheet.create({ line: { gap: space.xs }, words: { flex: 1 } });

const describe = ({ streak, week }) => [
  streak > 0 ? `${formatCount(streak)}-day streak` : 'No streak',
  week.attempts > 0 ? `${formatAccuracy(week)} of ${formatCount(week.attempts)} this week` : 'No throws this week',
].join(' · ');

/** The day streak and this week's accuracy. It keeps its line while they load, so that nothing beneath it moves. */
export default function WeekLine() {
  const { data, isError } = useStreakAndWeek();
  const figures = isError ? null : data;
  const running = figures?.streak > 0;
  return (
    <Row style={styles.line}>
      <Icon name={running ? 'flame' : 'flame-outline'} size={16} tone={running ? 'accentInk' : 'quiet'} />
      <Text
        variant="label"
        tone="quiet"
        numberOfLines={1}
        adjustsFontSizeToFit
        maxFontSizeMultiplier={1.3}
        style={styles.words}
        testID="week-line"
      >
        {figures ? describe(figures) : '…'}
      </Text>
    </Row>
  );
}
