import PropTypes from 'prop-types';
import { StyleSheet } from 'react-native';
import { Card, Row, Text } from '../../design-system';
import { formatStart } from '../../domain/sessionRules';
import { describeWind } from '../../domain/wind';
import { useSettings } from '../../hooks/settings';

const styles = StyleSheet.create({ fact: { alignItems: 'baseline' }, name: { minWidth: 52 }, words: { flex: 1 } });

const factOf = (name, words, testID) => Boolean(words) && (
  <Row accessible style={styles.fact}>
    <Text variant="label" tone="quiet" style={styles.name}>{name}</Text>
    <Text style={styles.words} testID={testID}>{words}</Text>
  </Row>
);

/** When, with what and in what wind a saved session was thrown, and its note. */
export default function SessionFacts({ session, disc = null }) {
  const { units } = useSettings();
  return (
    <Card>
      {factOf('Date', formatStart(session), 'detail-started')}
      {factOf('Disc', disc, 'detail-disc')}
      {factOf('Wind', describeWind(session, units), 'detail-wind')}
      {factOf('Note', session.note, 'detail-note')}
    </Card>
  );
}

SessionFacts.propTypes = {
  session: PropTypes.shape({ startedAt: PropTypes.string, note: PropTypes.string }).isRequired,
  disc: PropTypes.string,
};
