import PropTypes from 'prop-types';
import { StyleSheet } from 'react-native';
import { equalDigits, Meter, Row, space, Text } from '../../../design-system';
import { useSessionValue } from '../../../hooks/session';

const styles = StyleSheet.create({
  row: { height: 24, paddingHorizontal: space.xs },
  meter: { flex: 1 },
  words: { width: 88, textAlign: 'right', ...equalDigits },
});

export default function TargetBar({ target }) {
  const attempts = useSessionValue((state) => state.log.attempts);
  return (
    <Row style={styles.row}>
      <Meter fraction={attempts / target} label="Progress toward the target" style={styles.meter} />
      <Text variant="label" maxFontSizeMultiplier={1.2} style={styles.words} testID="live-target">
        {`${attempts} of ${target}`}
      </Text>
    </Row>
  );
}

TargetBar.propTypes = { target: PropTypes.number.isRequired };
