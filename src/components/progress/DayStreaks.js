import PropTypes from 'prop-types';
import { StyleSheet } from 'react-native';
import { Card, Figure, Icon, Row, space, Text } from '../../design-system';
import { formatCount } from '../../domain/counts';

const styles = StyleSheet.create({ card: { gap: space.xs, paddingVertical: space.md } });

export default function DayStreaks({ current, longest, thrownToday }) {
  return (
    <Card style={styles.card}>
      <Row>
        <Icon name={thrownToday ? 'flame' : 'flame-outline'} size={32} tone={current > 0 ? 'accentInk' : 'outline'} />
        <Figure label="Day streak" value={formatCount(current)} testID="streak-current" />
        <Figure label="Longest streak" value={formatCount(longest)} testID="streak-longest" />
      </Row>
      {current > 0 && !thrownToday && (
        <Text variant="label" tone="accentInk" testID="streak-hint">Save a session today to keep it going.</Text>
      )}
    </Card>
  );
}

DayStreaks.propTypes = {
  current: PropTypes.number.isRequired,
  longest: PropTypes.number.isRequired,
  thrownToday: PropTypes.bool.isRequired,
};
