import PropTypes from 'prop-types';
import { View } from 'react-native';
import { themedStyles } from '../theming';
import { radius, space } from '../tokens';
import Icon from './Icon';
import Text from './Text';

const useStyles = themedStyles((palette) => ({
  badge: {
    maxWidth: '100%',
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    paddingHorizontal: space.sm,
    paddingVertical: space.xs,
    borderRadius: radius.control,
  },
  words: { flexShrink: 1 },
  quiet: { backgroundColor: palette.well },
  accentInk: { backgroundColor: palette.accentWash },
  good: { backgroundColor: palette.goodWash },
}));

export default function Badge({ text, tone = 'quiet', icon = null, testID = undefined }) {
  const styles = useStyles();
  return (
    <View style={[styles.badge, styles[tone]]}>
      {icon && <Icon name={icon} size={14} tone={tone} />}
      <Text variant="label" tone={tone} numberOfLines={1} adjustsFontSizeToFit style={styles.words} testID={testID}>
        {text}
      </Text>
    </View>
  );
}

Badge.propTypes = {
  text: PropTypes.string.isRequired,
  tone: PropTypes.oneOf(['quiet', 'accentInk', 'good']),
  icon: PropTypes.string,
  testID: PropTypes.string,
};
