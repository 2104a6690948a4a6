import { useNavigation } from '@react-navigation/native';
import PropTypes from 'prop-types';
import { StyleSheet, View } from 'react-native';
import { space } from '../../../design-system';
import { CONTROL_HEIGHT } from '../../../domain/liveLayout';
import { useLiveActions } from '../../../hooks/liveSession';
import { useSessionValue } from '../../../hooks/session';
import LiveButton from './LiveButton';

const SIDE_WIDTH = 68;

const styles = StyleSheet.create({
  bar: { height: CONTROL_HEIGHT, flexDirection: 'row', alignItems: 'center', gap: space.xs },
});

/** The rare actions, at the top and away from the thumb, on either side of `children`. */
export default function LiveBar({ children }) {
  const navigation = useNavigation();
  const { pause, end } = useLiveActions();
  const paused = useSessionValue((state) => state.session?.status === 'paused');
  const first = paused
    ? { title: 'Back', label: 'Back to Train', onPress: () => navigation.goBack(), testID: 'back' }
    : { title: 'Pause', onPress: pause, testID: 'pause' };
  return (
    <View style={styles.bar}>
      <LiveButton key={first.testID} width={SIDE_WIDTH} {...first} />
      {children}
      <LiveButton title="End" width={SIDE_WIDTH} onPress={end} testID="end" />
    </View>
  );
}

LiveBar.propTypes = { children: PropTypes.node.isRequired };
