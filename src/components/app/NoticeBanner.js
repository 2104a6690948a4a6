import { useIsFocused } from '@react-navigation/native';
import PropTypes from 'prop-types';
import { View } from 'react-native';
import { useNotice, useNotify } from '../../context/notices';
import { Icon, MIN_TOUCH, radius, space, Text, themedStyles, Touchable } from '../../design-system';

const LOOKS = {
  info: { icon: 'checkmark-circle', tone: 'onChosen' },
  problem: { icon: 'alert-circle', tone: 'onDanger' },
};

const useStyles = themedStyles((palette) => ({
  toast: {
    minHeight: MIN_TOUCH,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingHorizontal: space.md,
    borderRadius: radius.control,
  },
  docked: { marginHorizontal: space.lg, marginVertical: space.sm },
  floating: { position: 'absolute', top: 0, left: 0, right: 0, pointerEvents: 'none' },
  info: { backgroundColor: palette.chosen },
  problem: { backgroundColor: palette.danger },
  words: { flex: 1, paddingVertical: space.xs },
  action: { justifyContent: 'center', paddingHorizontal: space.lg, marginRight: -space.md },
  actionTitle: { textDecorationLine: 'underline' },
}));

/**
 * The toast, while its screen is in sight. It takes room of its own, so that it covers nothing. On a
 * screen where nothing may move it is `floating`: small, over what follows it, and without its action.
 */
export default function NoticeBanner({ floating = false }) {
  const styles = useStyles();
  const notice = useNotice();
  const notify = useNotify();
  if (!useIsFocused() || !notice) return null;
  const { text, kind, action } = notice;
  const { icon, tone } = LOOKS[kind];
  const words = floating ? { tone, variant: 'label', allowFontScaling: false } : { tone, maxFontSizeMultiplier: 1.3 };

  function act() {
    notify(null);
    return action.onPress();
  }

  return (
    <View style={[styles.toast, styles[kind], floating ? styles.floating : styles.docked]}>
      <Icon name={icon} tone={tone} />
      <Text {...words} style={styles.words} testID="toast">{text}</Text>
      {action && !floating && (
        <Touchable role="button" onPress={act} style={styles.action} testID={action.testID}>
          <Text {...words} variant="strong" style={styles.actionTitle}>{action.title}</Text>
        </Touchable>
      )}
    </View>
  );
}

NoticeBanner.propTypes = { floating: PropTypes.bool };
