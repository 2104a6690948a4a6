import { useNavigation } from '@react-navigation/native';
import PropTypes from 'prop-types';
import { StyleSheet, View } from 'react-native';
import { Button, space } from '../../../design-system';
import { CONTROL_HEIGHT } from '../../../domain/liveLayout';
import { useLiveActions } from '../../../hooks/liveSession';
import { useSessionValue } from '../../../hooks/session';

const styles = StyleSheet.create({
  bar: { height: CONTROL_HEIGHT, flexDirection: 'row', alignItems: 'center', gap: space.xs },
  side: { width: '21%', minWidth: 64, maxWidth: 84, paddingHorizontal: space.xs },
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
      <Button key={first.testID} compact kind="secondary" style={styles.side} {...first} />
      {children}
      <Button compact title="End" kind="secondary" onPress={end} style={styles.side} testID="end" />
    </View>
  );
}

LiveBar.propTypes = { children: PropTypes.node.isRequired };
