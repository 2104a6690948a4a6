import { useNavigation } from '@react-navigation/native';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { Card, equalDigits, Icon, Row, space, Text, Touchable } from '../../design-system';
import { BEST_ACCURACY, BEST_KINDS, findBest, formatBest, MIN_ATTEMPTS_FOR_BEST } from '../../domain/bests';
import { countOf } from '../../domain/counts';
import { formatShortDay } from '../../domain/days';
import { ANY_TYPE } from '../../domain/throwTypes';
import TypeBests, { bestsProp } from './TypeBests';

const TEST_IDS = {
  [BEST_ACCURACY]: 'best-accuracy', most_throws_session: 'best-throws', longest_hit_streak: 'best-streak',
};

const styles = StyleSheet.create({
  card: { gap: space.sm },
  line: { flexDirection: 'row', alignItems: 'center', gap: space.sm },
  words: { flex: 1 },
});

function originOf(kind, best) {
  if (!best) return kind === BEST_ACCURACY ? `Takes a session of ${MIN_ATTEMPTS_FOR_BEST} throws` : 'None yet';
  const day = formatShortDay(best.day);
  return kind === BEST_ACCURACY ? `${countOf(best.attempts, 'throw')}, ${day}` : day;
}

/** The bests of one session over any type, each opening the session that holds it, and then by type. */
function PersonalBests({ bests }) {
  const navigation = useNavigation();

  function lineOf(kind) {
    const best = findBest(bests, ANY_TYPE, kind);
    const figures = (
      <>
        <View style={styles.words}>
          <Text variant="strong">{BEST_KINDS[kind].label}</Text>
          <Text variant="caption" tone="quiet" testID={`${TEST_IDS[kind]}-origin`}>{originOf(kind, best)}</Text>
        </View>
        <Text variant="heading" style={equalDigits} testID={TEST_IDS[kind]}>{formatBest(best)}</Text>
      </>
    );
    return best ? (
      <Touchable
        key={kind}
        role="button"
        onPress={() => navigation.navigate('SessionDetail', { id: best.sessionId })}
        style={styles.line}
      >
        {figures}
        <Icon name="chevron-forward" size={18} tone="outline" />
      </Touchable>
    ) : <Row key={kind} accessible>{figures}</Row>;
  }

  return (
    <Card style={styles.card}>
      {Object.keys(BEST_KINDS).map(lineOf)}
      <TypeBests bests={bests} />
    </Card>
  );
}

PersonalBests.propTypes = { bests: bestsProp.isRequired };

export default memo(PersonalBests);
