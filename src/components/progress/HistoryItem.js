import { useNavigation } from '@react-navigation/native';
import PropTypes from 'prop-types';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { Card, equalDigits, Row, space, Text, typeScale } from '../../design-system';
import { formatAccuracy } from '../../domain/accuracy';
import { countOf, formatScore } from '../../domain/counts';
import { formatDay } from '../../domain/days';
import { formatStart } from '../../domain/sessionRules';
import { THROW_TYPE_LABELS } from '../../domain/throwTypes';
import { WIND_LEVEL_LABELS } from '../../domain/wind';
import { useHistorySession } from '../../hooks/progress';
import tallyProp from '../session/tallyProp';
import filterProp from './filterProp';

// Every text keeps to one line, so that the list knows the height of a row without drawing it.
const MAX_SCALE = 1.5;
const ONE_LINE = { numberOfLines: 1, maxFontSizeMultiplier: MAX_SCALE };
const TYPES_NAMED = 3;

/** The heights of a `session` and of a `month`'s heading, each with the space around it. */
export function historyHeights(fontScale) {
  const scaled = (height) => Math.ceil(height * Math.min(fontScale, MAX_SCALE));
  return {
    session: scaled(typeScale.strong.lineHeight + 2 * typeScale.caption.lineHeight) + 2 * space.md + space.sm,
    month: scaled(typeScale.strong.lineHeight) + 2 * space.sm,
  };
}

const styles = StyleSheet.create({
  card: {
    flex: 1, flexDirection: 'row', alignItems: 'center', gap: space.sm, paddingVertical: 0, marginBottom: space.sm,
  },
  fill: { flex: 1 },
  score: { alignItems: 'flex-end' },
  accuracy: { lineHeight: typeScale.strong.lineHeight, ...equalDigits },
});

function typesOf({ throwTypes }) {
  const named = throwTypes.slice(0, TYPES_NAMED).map((type) => THROW_TYPE_LABELS[type]).join(', ');
  return throwTypes.length > TYPES_NAMED ? `${named} +${throwTypes.length - TYPES_NAMED}` : named;
}

const SessionCard = memo(({ session }) => {
  const navigation = useNavigation();
  return (
    <Card style={styles.card} onPress={() => navigation.navigate('SessionDetail', { id: session.id })} testID="history-row">
      <View style={styles.fill}>
        <Text variant="strong" {...ONE_LINE}>{session.title}</Text>
        <Text variant="caption" tone="quiet" {...ONE_LINE}>{formatStart(session)}</Text>
        <Text variant="caption" {...ONE_LINE}>
          {[typesOf(session), WIND_LEVEL_LABELS[session.windLevel], session.disc].filter(Boolean).join(' · ')}
        </Text>
      </View>
      <View style={styles.score}>
        <Text variant="heading" style={styles.accuracy} {...ONE_LINE}>{formatAccuracy(session.matching)}</Text>
        <Text variant="caption" tone="quiet" {...ONE_LINE}>{formatScore(session.matching)}</Text>
        {session.matching.attempts < session.attempts && (
          <Text variant="caption" tone="quiet" {...ONE_LINE}>{formatScore(session)} in all</Text>
        )}
      </View>
    </Card>
  );
});

SessionCard.propTypes = {
  session: PropTypes.shape({
    id: PropTypes.string,
    title: PropTypes.string,
    windLevel: PropTypes.string,
    disc: PropTypes.string,
    attempts: PropTypes.number,
    matching: tallyProp,
  }).isRequired,
};

/** A row of History, under its month's heading if it is the first. Its figures are of the matching throws. */
function HistoryItem({ filter, place, height, month = null, monthHeight }) {
  const { data, isError, refetch } = useHistorySession(filter, place);
  const session = isError ? null : data;
  return (
    <View style={{ height }}>
      {month && (
        <Row accessible style={{ height: monthHeight }} testID="history-month">
          <Text variant="strong" tone="quiet" role="heading" aria-level={3} style={styles.fill} {...ONE_LINE}>
            {formatDay(`${month.month}-01`, 'MMMM yyyy')}
          </Text>
          <Text variant="caption" tone="quiet" {...ONE_LINE}>{countOf(month.sessions, 'session')}</Text>
        </Row>
      )}
      {session ? <SessionCard session={session} /> : (
        <Card style={styles.card} onPress={isError ? refetch : undefined}>
          {isError && <Text tone="quiet" {...ONE_LINE} testID="history-failed">Not loaded. Tap to try again.</Text>}
        </Card>
      )}
    </View>
  );
}

HistoryItem.propTypes = {
  filter: filterProp.isRequired,
  place: PropTypes.number.isRequired,
  height: PropTypes.number.isRequired,
  month: PropTypes.shape({ month: PropTypes.string, sessions: PropTypes.number }),
  monthHeight: PropTypes.number.isRequired,
};

export default memo(HistoryItem);
