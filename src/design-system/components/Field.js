import PropTypes from 'prop-types';
import { StyleSheet, View } from 'react-native';
import { useRevealed } from '../revealing';
import { space } from '../tokens';
import Text from './Text';

const styles = StyleSheet.create({ field: { gap: space.sm } });

/** A label above a control, with its problem or a hint beneath. The problem is `<testID>-problem`. */
export default function Field({ label, problem = null, hint = null, testID = undefined, children }) {
  const revealed = useRevealed();
  return (
    <View style={styles.field}>
      <Text variant="label" tone="quiet">{label}</Text>
      {children}
      {problem ? (
        <View {...revealed}>
          <Text variant="label" tone="danger" role="alert" aria-live="polite" testID={testID && `${testID}-problem`}>
            {problem}
          </Text>
        </View>
      ) : hint && <Text variant="caption" tone="quiet">{hint}</Text>}
    </View>
  );
}

Field.propTypes = {
  label: PropTypes.string.isRequired,
  problem: PropTypes.string,
  hint: PropTypes.string,
  testID: PropTypes.string,
  children: PropTypes.node.isRequired,
};
