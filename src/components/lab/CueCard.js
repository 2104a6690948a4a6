import PropTypes from 'prop-types';
import { View } from 'react-native';
import { Button, Card, Icon, Row, space, Text, themedStyles } from '../../design-system';
import { CUE_TOPIC_LABELS } from '../../domain/cues';
import { THROW_TYPE_LABELS } from '../../domain/throwTypes';

const useStyles = themedStyles((palette) => ({
  marked: { backgroundColor: palette.accentWash },
  words: { gap: space.xs },
  topic: { flexShrink: 1 },
}));

export default function CueCard({ cue, marked, onMark, onUnmark }) {
  const styles = useStyles();
  const topic = `${THROW_TYPE_LABELS[cue.throwType]} · ${CUE_TOPIC_LABELS[cue.topic]}`;
  const title = marked ? 'Remove today’s focus' : 'Make today’s focus';
  return (
    <Card style={marked && styles.marked} testID="cue-card">
      <View style={styles.words}>
        <Row spread>
          <Text variant="label" tone="accentInk" style={styles.topic} testID="cue-topic">{topic}</Text>
          {marked && <Icon name="star" size={18} tone="accentInk" />}
        </Row>
        <Text variant="heading" role="heading" aria-level={2}>{cue.title}</Text>
        <Text>{cue.text}</Text>
      </View>
      <Button
        compact
        title={title}
        label={`${title}: ${topic}`}
        icon={marked ? 'close' : 'star-outline'}
        kind={marked ? 'plain' : 'secondary'}
        onPress={marked ? onUnmark : onMark}
        testID={`cue-focus-${cue.id}`}
      />
    </Card>
  );
}

CueCard.propTypes = {
  cue: PropTypes.shape({
    id: PropTypes.string,
    throwType: PropTypes.string,
    topic: PropTypes.string,
    title: PropTypes.string,
    text: PropTypes.string,
  }).isRequired,
  marked: PropTypes.bool.isRequired,
  onMark: PropTypes.func.isRequired,
  onUnmark: PropTypes.func.isRequired,
};
