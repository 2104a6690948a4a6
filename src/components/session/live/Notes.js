// The quiet words around the score.
import PropTypes from 'prop-types';
import { StyleSheet, View } from 'react-native';
import { equalDigits, space, Text, typeScale } from '../../../design-system';
import { describeSelection, hitRuleOf } from '../../../domain/liveSession';
import { useUsualCounts } from '../../../hooks/liveSession';
import { useSessionValue } from '../../../hooks/session';
import { useSettings } from '../../../hooks/settings';
import SessionText from './SessionText';

const LINE_HEIGHT = typeScale.body.lineHeight;

const styles = StyleSheet.create({
  note: { justifyContent: 'center' },
  selection: { height: LINE_HEIGHT, textAlign: 'center', ...equalDigits },
  centred: { textAlign: 'center' },
  loose: { paddingHorizontal: space.xxl },
  tight: { fontSize: 12, lineHeight: 16 },
  beside: { ...StyleSheet.absoluteFill, left: '32%', right: space.sm, justifyContent: 'center' },
});

export const useIsEmpty = () => useSessionValue((state) => state.log.attempts === 0);

const useHitRule = () => useSessionValue((state) => hitRuleOf(state.drill));

/** What counts as a Hit, over the right of its parent, which is `height` tall. */
export function HitRule({ height }) {
  const variant = height >= 5 * LINE_HEIGHT ? 'body' : 'caption';
  const lines = Math.floor(height / typeScale[variant].lineHeight);
  return (
    <View style={styles.beside}>
      <Text variant={variant} tone="quiet" numberOfLines={lines} allowFontScaling={false} testID="hit-rule">
        {useHitRule()}
      </Text>
    </View>
  );
}

HitRule.propTypes = { height: PropTypes.number.isRequired };

/** The selection's count beside what is usual there. With `withHitRule`, that takes its place at 0/0. */
export function Note({ height, withHitRule }) {
  const { units } = useSettings();
  const usual = useUsualCounts();
  const hitRule = useHitRule();
  const tight = height < 2 * LINE_HEIGHT;
  return (
    <View style={[styles.note, { height }]}>
      {useIsEmpty() && withHitRule ? (
        <Text
          tone="quiet"
          numberOfLines={2}
          allowFontScaling={false}
          style={[styles.centred, tight ? styles.tight : styles.loose]}
          testID="hit-rule"
        >
          {tight ? hitRule.replace(/^Count a /, '') : hitRule}
        </Text>
      ) : (
        <Text tone="quiet" numberOfLines={1} allowFontScaling={false} style={styles.selection} testID="live-usual">
          <SessionText select={(state) => describeSelection(state, usual, units)} />
        </Text>
      )}
    </View>
  );
}

Note.propTypes = { height: PropTypes.number.isRequired, withHitRule: PropTypes.bool.isRequired };
