import PropTypes from 'prop-types';
import { View } from 'react-native';
import { radius, themedStyles } from '../../design-system';

const useStyles = themedStyles((palette) => ({
  // The rim keeps a disc in sight when it has the colour of its ground.
  disc: {
    borderRadius: radius.round,
    borderWidth: 1,
    borderTopWidth: 2,
    borderColor: palette.outline,
    transform: [{ rotate: '-15deg' }, { scaleY: 0.5 }],
  },
}));

/** A disc in its colour, tilted as in flight: seen flat, a white one would pass for a radio button. */
export default function DiscMark({ colour, size = 24 }) {
  const look = { width: size, height: size, borderBottomWidth: size / 5, backgroundColor: colour };
  return <View style={[useStyles().disc, look]} testID="disc-mark" />;
}

DiscMark.propTypes = { colour: PropTypes.string.isRequired, size: PropTypes.number };
