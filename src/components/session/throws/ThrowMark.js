import PropTypes from 'prop-types';
import { memo } from 'react';
import { Icon, radius, Text, themedStyles, Touchable } from '../../../design-system';
import { isSet, resultOf } from '../../../domain/entries';
import { describeMark } from '../../../domain/throwGrid';
import RESULT_ICONS from '../resultIcons';

const useStyles = themedStyles((palette) => ({
  // The border is the gap between marks, so all of the grid takes a tap.
  mark: {
    alignItems: 'center', justifyContent: 'center', borderWidth: 2, borderColor: palette.page, borderRadius: radius.control,
  },
  hit: { backgroundColor: palette.accent },
  miss: { backgroundColor: palette.well },
  set: { backgroundColor: palette.panel },
  chosen: { borderColor: palette.ink },
  small: { fontSize: 12, lineHeight: 14 },
}));

/** A single throw under its number, as `attempt-<idSuffix>`, or a set as its count, `set-<idSuffix>`. */
function ThrowMark({ hits, attempts, index, number, width, chosen, onPick, idSuffix }) {
  const styles = useStyles();
  const entry = { hits, attempts };
  const kind = isSet(entry) ? 'set' : resultOf(entry);
  const small = { variant: 'caption', style: styles.small, maxFontSizeMultiplier: 1.15 };
  return (
    <Touchable
      role="button"
      label={describeMark({ entry, number })}
      onPress={() => onPick({ index, number })}
      style={[styles.mark, styles[kind], chosen && styles.chosen, { width }]}
      testID={`${kind === 'set' ? 'set' : 'attempt'}-${idSuffix}`}
    >
      {kind === 'set' ? (
        <>
          <Text variant="strong" tone="onPanel" maxFontSizeMultiplier={1.15}>{hits}</Text>
          <Text {...small} tone="onPanelQuiet">of {attempts}</Text>
        </>
      ) : (
        <>
          <Text {...small} tone={kind === 'hit' ? 'onAccent' : 'quiet'}>{number}</Text>
          <Icon name={RESULT_ICONS[kind]} size={20} tone={kind === 'hit' ? 'onAccent' : 'ink'} />
        </>
      )}
    </Touchable>
  );
}

ThrowMark.propTypes = {
  hits: PropTypes.number.isRequired,
  attempts: PropTypes.number.isRequired,
  index: PropTypes.number.isRequired,
  number: PropTypes.number.isRequired,
  width: PropTypes.number.isRequired,
  chosen: PropTypes.bool.isRequired,
  onPick: PropTypes.func.isRequired,
  idSuffix: PropTypes.string.isRequired,
};

export default memo(ThrowMark);
