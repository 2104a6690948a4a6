import PropTypes from 'prop-types';
import { StyleSheet, View } from 'react-native';
import { Badge, Card, Row, Text } from '../../design-system';
import { accuracyOf, formatPercent, formatPoints } from '../../domain/accuracy';
import { ANY_TYPE, THROW_TYPE_LABELS } from '../../domain/throwTypes';
import { useComparisons } from '../../hooks/summary';
import Loaded from '../app/Loaded';
import tallyProp from './tallyProp';

const styles = StyleSheet.create({ words: { flex: 1 } });

function changeBadge(points) {
  if (points === 0) return { text: 'No change' };
  return { text: `${formatPoints(points)} points`, tone: points > 0 ? 'good' : 'quiet' };
}

/** The session's accuracy against last time and the best, for its drill or else for each of its throw types. */
export default function Comparisons({ session, tallies }) {
  const read = useComparisons(session, tallies);

  function lineOf({ throwType, last, best }) {
    const now = accuracyOf(tallies[throwType]);
    const name = throwType === ANY_TYPE ? 'This drill' : THROW_TYPE_LABELS[throwType];
    // Last time can be above the best only if it had too few throws to count.
    const short = best !== null && last > best ? ' (few throws)' : '';
    const facts = [last !== null && `Last time ${formatPercent(last)}${short}`, best !== null && `Best ${formatPercent(best)}`];
    return (
      <View key={throwType} accessible>
        <Row>
          <Text variant="strong" style={styles.words}>{name} {formatPercent(now)}</Text>
          {last !== null && <Badge {...changeBadge(now - last)} testID="comparison-change" />}
        </Row>
        <Text tone="quiet" testID="comparison">{facts.filter(Boolean).join(' · ')}</Text>
      </View>
    );
  }

  return tallies[ANY_TYPE].attempts > 0 && !read.isPending && (
    <Loaded read={read}>{(lines) => lines.length > 0 && <Card>{lines.map(lineOf)}</Card>}</Loaded>
  );
}

Comparisons.propTypes = {
  session: PropTypes.shape({ drillId: PropTypes.string, startedAt: PropTypes.string }).isRequired,
  tallies: PropTypes.objectOf(tallyProp).isRequired,
};
