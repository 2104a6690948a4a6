import PropTypes from 'prop-types';
import { StyleSheet } from 'react-native';
import { Card, equalDigits, Row, Section, space, Text } from '../../design-system';
import { withoutListMark } from '../../domain/drills';

const styles = StyleSheet.create({
  step: { alignItems: 'flex-start', gap: space.sm },
  number: { minWidth: 20, ...equalDigits },
  words: { flex: 1 },
});

export default function DrillSteps({ steps }) {
  const numbered = steps.filter(Boolean)
    .map((words, index) => ({ words: withoutListMark(words), number: index + 1 }));
  return numbered.length > 0 && (
    <Section title="Steps">
      <Card>
        {numbered.map(({ words, number }) => (
          <Row key={number} style={styles.step} accessible>
            <Text variant="strong" tone="accentInk" style={styles.number}>{number}</Text>
            <Text style={styles.words} testID="drill-step">{words}</Text>
          </Row>
        ))}
      </Card>
    </Section>
  );
}

DrillSteps.propTypes = { steps: PropTypes.arrayOf(PropTypes.string).isRequired };
