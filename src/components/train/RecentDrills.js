import { useNavigation } from '@react-navigation/native';
import PropTypes from 'prop-types';
import { StyleSheet, View } from 'react-native';
import { Button, Row, space, Text } from '../../design-system';
import drillProp from '../drills/drillProp';

const styles = StyleSheet.create({ recent: { gap: space.sm }, button: { maxWidth: '100%' } });

/** Short cuts to a few of the thrower's own drills, whose list starts below the built-in ones. */
export default function RecentDrills({ drills }) {
  const navigation = useNavigation();
  return drills.length > 0 && (
    <View style={styles.recent}>
      <Text variant="label" tone="quiet">Your recent drills</Text>
      <Row wrap>
        {drills.map(({ id, name }) => (
          <Button
            key={id}
            compact
            kind="secondary"
            title={name}
            onPress={() => navigation.navigate('DrillDetail', { drillId: id })}
            style={styles.button}
            testID="recent-drill"
          />
        ))}
      </Row>
    </View>
  );
}

RecentDrills.propTypes = { drills: PropTypes.arrayOf(drillProp).isRequired };
