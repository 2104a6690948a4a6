import PropTypes from 'prop-types';
import { ScrollView, StyleSheet, useWindowDimensions } from 'react-native';
import { useOfferRecovery } from '../../context/recovery';
import { Button, IconButton, Row, space, Text } from '../../design-system';
import { useBackups } from '../../hooks/backup';

const MOST_OF_WINDOW = 0.35;

const styles = StyleSheet.create({ outcome: { alignItems: 'flex-start', gap: 0, marginRight: -space.md } });

/** How an export, import or erase ended. Its words are `<task>-done` or `<task>-error`. */
export default function Outcome({ task, ok, title, detail, damage = null }) {
  const { dismiss } = useBackups();
  const offerRecovery = useOfferRecovery();
  const maxHeight = useWindowDimensions().height * MOST_OF_WINDOW;
  return (
    <>
      <Row style={styles.outcome}>
        <ScrollView style={{ maxHeight }} tabIndex={0} persistentScrollbar>
          <Text variant="caption" maxFontSizeMultiplier={1.4} testID={`${task}-${ok ? 'done' : 'error'}`}>
            <Text variant="strong" tone={ok ? 'good' : 'danger'}>{title}</Text>
            {`\n${detail}`}
          </Text>
        </ScrollView>
        <IconButton icon="close" label="Dismiss" tone="quiet" onPress={dismiss} testID="outcome-dismiss" />
      </Row>
      {damage && <Button title="Recover" kind="secondary" onPress={() => offerRecovery(damage)} testID="outcome-recover" />}
    </>
  );
}

Outcome.propTypes = {
  task: PropTypes.oneOf(['export', 'import', 'erase']).isRequired,
  ok: PropTypes.bool.isRequired,
  title: PropTypes.string.isRequired,
  detail: PropTypes.string.isRequired,
  damage: PropTypes.instanceOf(Error),
};
