import { useNavigation } from '@react-navigation/native';
import PropTypes from 'prop-types';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { equalDigits, Icon, ListItem, Row, Text } from '../../design-system';
import { formatAccuracy } from '../../domain/accuracy';
import { countOf } from '../../domain/counts';
import { colourName } from '../../domain/discColours';
import DiscMark from './DiscMark';

const styles = StyleSheet.create({ figures: { alignItems: 'baseline', rowGap: 0 } });

function DiscItem({ disc, counts }) {
  const navigation = useNavigation();
  return (
    <ListItem
      title={disc.name}
      detail={[colourName(disc.colour), disc.weightG && `${disc.weightG} g`].filter(Boolean).join(' · ')}
      leading={<DiscMark colour={disc.colour} size={40} />}
      trailing={disc.favourite && (
        <View role="img" aria-label="Favourite" testID="disc-star"><Icon name="star" tone="accentInk" /></View>
      )}
      onPress={() => navigation.navigate('DiscEditor', { disc })}
      testID="disc-row"
    >
      <Row wrap style={styles.figures}>
        <Text variant="heading" style={equalDigits} testID="disc-accuracy">{formatAccuracy(counts)}</Text>
        <Text variant="caption" tone="quiet" testID="disc-throws">{countOf(counts.attempts, 'throw')}</Text>
      </Row>
    </ListItem>
  );
}

DiscItem.propTypes = {
  disc: PropTypes.shape({
    name: PropTypes.string,
    colour: PropTypes.string,
    weightG: PropTypes.number,
    favourite: PropTypes.bool,
  }).isRequired,
  counts: PropTypes.shape({ hits: PropTypes.number, attempts: PropTypes.number }).isRequired,
};

export default memo(DiscItem);
