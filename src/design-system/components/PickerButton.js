import PropTypes from 'prop-types';
import { outlined, themedStyles } from '../theming';
import { space } from '../tokens';
import Icon from './Icon';
import Text from './Text';
import Touchable from './Touchable';

const useStyles = themedStyles((palette) => ({
  control: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingHorizontal: space.md,
    ...outlined(palette),
  },
  words: { flex: 1 },
}));

/** Shows a field's `value` as a text field would, and opens the picker that changes it. */
export default function PickerButton({ label, value, icon = 'chevron-down', ...props }) {
  const styles = useStyles();
  return (
    <Touchable label={`${label}, ${value}`} style={styles.control} {...props}>
      <Text style={styles.words}>{value}</Text>
      <Icon name={icon} tone="quiet" />
    </Touchable>
  );
}

PickerButton.propTypes = {
  label: PropTypes.string.isRequired,
  value: PropTypes.string.isRequired,
  icon: PropTypes.string,
};
