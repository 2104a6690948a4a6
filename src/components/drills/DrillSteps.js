import PropTypes from 'prop-types';
import { StyleSheet } from 'react-native';
import { Card, equalDigits, Row, Section, space, Text } from '../../design-system';
import { withoutListMark } from '../../domain/drills';

const styles = StyleSheet.create({
  step: { alignItems: 'flex-start', gap: space.sm },
  number: { minWidth: 20, ...equalDigits },
  words: { flex: 1 },
});

export function NumberedSteps({ steps }) {
  const numbered = steps.filter(Boolean)
    .map((words, index) => ({ words: withoutListMark(words), number: index + 1 }));
  return numbered.map(({ words, number }) => (
    <Row key={number} style={styles.step} accessible>
      <Text variant="strong" tone="accentInk" style={styles.number}>{number}</Text>
      <Text style={styles.words} testID="drill-step">{words}</Text>
    </Row>
  ));
}

NumberedSteps.propTypes = { steps: PropTypes.arrayOf(PropTypes.string).isRequired };

export default function DrillSteps({ steps }) {
  return steps.some(Boolean) && <Section title="Steps"><Card><NumberedSteps steps={steps} /></Card></Section>;
}

DrillSteps.propTypes = NumberedSteps.propTypes;
