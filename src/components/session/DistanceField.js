import PropTypes from 'prop-types';
import { StyleSheet, View } from 'react-native';
import { Choices, space, TextField } from '../../design-system';
import { distanceText, distanceUnitName, formatDistance } from '../../domain/distance';
import { useSettings } from '../../hooks/settings';

const NONE = { value: 'none', label: 'None' };

const styles = StyleSheet.create({ fields: { gap: space.md } });

/** A distance as typed, and chips for the `offered` ones. `onPick` is given a chip's distance as it would be typed. */
export default function DistanceField({ text, offered, onType, onPick, ...field }) {
  const { units } = useSettings();
  const chips = offered.map((metres) => ({ value: distanceText(metres, units), label: formatDistance(metres, units) }));
  return (
    <View style={styles.fields}>
      {chips.length > 0 && (
        <Choices
          label="Recent distances"
          options={[...chips, NONE]}
          value={text.trim() || NONE.value}
          onChange={(value) => onPick(value === NONE.value ? '' : value)}
          testID="recent-distance"
        />
      )}
      <TextField
        label={`Distance in ${distanceUnitName(units)} (optional)`}
        value={text}
        onChangeText={onType}
        inputMode="decimal"
        returnKeyType="done"
        {...field}
      />
    </View>
  );
}

DistanceField.propTypes = {
  text: PropTypes.string.isRequired,
  offered: PropTypes.arrayOf(PropTypes.number).isRequired,
  onType: PropTypes.func.isRequired,
  onPick: PropTypes.func.isRequired,
};
