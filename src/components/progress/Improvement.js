import { useNavigation } from '@react-navigation/native';
import PropTypes from 'prop-types';
import { memo } from 'react';
import { StyleSheet } from 'react-native';
import { Card, Icon, Row, space, Text } from '../../design-system';
import { formatPoints } from '../../domain/accuracy';
import { countOf, formatCount } from '../../domain/counts';
import { COMPARED_DAYS, MIN_SESSIONS, MIN_THROWS, VERDICT_LABELS } from '../../domain/improvement';

const LOOKS = {
  better: { icon: 'trending-up', tone: 'good' },
  worse: { icon: 'trending-down', tone: 'danger' },
  unclear: { tone: 'ink' },
  tooFew: { tone: 'ink' },
};

const styles = StyleSheet.create({
  card: { gap: space.xs, paddingVertical: space.md },
  fill: { flex: 1 },
  verdict: { gap: space.sm },
  points: { alignItems: 'baseline', gap: space.xs },
});

const amountOf = ({ sessions, attempts }) => `${countOf(attempts, 'throw')} in ${countOf(sessions, 'session')}`;

function sentenceOf({ verdict, before, recent }) {
  const alike = 'the same throw type, wind and distance';
  if (verdict !== 'tooFew') {
    return `${countOf(recent.attempts, 'throw')} in the last ${COMPARED_DAYS} days against ${formatCount(before.attempts)} in the ${COMPARED_DAYS} before, at ${alike}.`;
  }
  const needed = `It takes ${amountOf({ sessions: MIN_SESSIONS, attempts: MIN_THROWS })} in the last ${COMPARED_DAYS} days and again in the ${COMPARED_DAYS} before, at ${alike}.`;
  return recent.attempts === 0 ? needed : `${needed} You have ${amountOf(recent)} now, and ${amountOf(before)} before.`;
}

/** The answer to "Are you improving?". A tap shows what was compared, once there is anything. */
function Improvement({ improvement }) {
  const { verdict, points, conditions, periods } = improvement;
  const navigation = useNavigation();
  const { icon, tone } = LOOKS[verdict];
  const opens = conditions.length > 0;
  const open = () => navigation.navigate('Comparison', { conditions, periods });
  return (
    <Card style={styles.card} onPress={opens ? open : undefined} testID="change">
      <Row>
        <Text variant="label" tone="quiet" style={styles.fill}>Are you improving?</Text>
        {opens && <Icon name="chevron-forward" size={18} tone="outline" />}
      </Row>
      <Row wrap spread>
        <Row style={styles.verdict}>
          {icon && <Icon name={icon} size={26} tone={tone} />}
          <Text variant={icon ? 'figure' : 'heading'} tone={tone} testID="change-verdict">{VERDICT_LABELS[verdict]}</Text>
        </Row>
        {points !== null && (
          <Row style={styles.points}>
            <Text variant="heading" tone={tone} testID="change-points">{formatPoints(points)}</Text>
            <Text variant="caption" tone="quiet">points</Text>
          </Row>
        )}
      </Row>
      <Text variant="caption" tone="quiet" testID="change-basis">{sentenceOf(improvement)}</Text>
    </Card>
  );
}

Improvement.propTypes = {
  improvement: PropTypes.shape({
    verdict: PropTypes.oneOf(Object.keys(VERDICT_LABELS)),
    points: PropTypes.number,
    conditions: PropTypes.arrayOf(PropTypes.shape({})),
    periods: PropTypes.shape({}),
  }).isRequired,
};

export default memo(Improvement);
