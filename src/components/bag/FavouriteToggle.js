import PropTypes from 'prop-types';
import { useController } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';
import { Card, Icon, space, Text } from '../../design-system';

const styles = StyleSheet.create({
  toggle: { flexDirection: 'row', alignItems: 'center', paddingVertical: space.md },
  words: { flex: 1 },
});

export default function FavouriteToggle({ control }) {
  const { field: { value, onChange } } = useController({ control, name: 'favourite' });
  return (
    <Card
      role="checkbox"
      aria-checked={value}
      onPress={() => onChange(!value)}
      style={styles.toggle}
      testID="disc-favourite"
    >
      <View style={styles.words}>
        <Text variant="strong">Favourite</Text>
        <Text variant="caption" tone="quiet">Comes first in the Bag and in Session Setup</Text>
      </View>
      <Icon name={value ? 'star' : 'star-outline'} size={26} tone={value ? 'accentInk' : 'quiet'} />
    </Card>
  );
}

FavouriteToggle.propTypes = { control: PropTypes.shape({}).isRequired };
