import PropTypes from 'prop-types';
import { View } from 'react-native';
import { radius, space, Text, themedStyles } from '../../design-system';

// A widget's size is fixed, so its text does not follow the text size.
const FIXED = { allowFontScaling: false, numberOfLines: 1 };

// The small widget has no line to spare for “This week”, so its captions say it.
const FIGURES = [
  { id: 'accuracy', field: 'accuracyText', small: 'Week accuracy', medium: 'Accuracy' },
  { id: 'throws', field: 'throwsText', small: 'Week throws', medium: 'Throws' },
  { id: 'streak', field: 'streakText', small: 'Day streak', medium: 'Day streak' },
];

const useStyles = themedStyles((palette) => ({
  tile: {
    height: 164,
    justifyContent: 'space-between',
    padding: space.md,
    borderRadius: radius.pad,
    backgroundColor: palette.panel,
  },
  small: { width: 164 },
  medium: { maxWidth: 400, paddingHorizontal: space.lg },
  caption: { fontSize: 12, lineHeight: 16 },
  smallFocus: { fontSize: 15, lineHeight: 18 },
  smallFigure: { flexDirection: 'row-reverse', justifyContent: 'space-between', alignItems: 'center' },
  mediumFigures: { flexDirection: 'row' },
  mediumFigure: { flexGrow: 1 },
}));

/** A likeness of the Home Screen widget. Its values are `widget-<size>-focus`, `-accuracy` and so on. */
export default function WidgetTile({ size, entry }) {
  const styles = useStyles();
  const small = size === 'small';
  return (
    <View style={[styles.tile, styles[size]]} testID={`widget-${size}`}>
      <View>
        <Text {...FIXED} variant="label" tone="accent" style={styles.caption}>Today’s focus</Text>
        <Text
          {...FIXED}
          numberOfLines={small ? 3 : 2}
          variant={small ? 'strong' : 'heading'}
          tone="onPanel"
          style={small && styles.smallFocus}
          testID={`widget-${size}-focus`}
        >
          {entry.focusLabel}
        </Text>
      </View>
      <View>
        {!small && <Text {...FIXED} variant="label" tone="accent" style={styles.caption}>This week</Text>}
        <View style={!small && styles.mediumFigures}>
          {FIGURES.map(({ id, field, [size]: caption }) => (
            <View key={id} accessible style={styles[`${size}Figure`]}>
              <Text {...FIXED} variant={small ? 'label' : 'figure'} tone="onPanel" testID={`widget-${size}-${id}`}>
                {entry[field]}
              </Text>
              <Text {...FIXED} variant="caption" tone="onPanelQuiet" style={styles.caption}>{caption}</Text>
            </View>
          ))}
        </View>
      </View>
    </View>
  );
}

WidgetTile.propTypes = {
  size: PropTypes.oneOf(['small', 'medium']).isRequired,
  entry: PropTypes.shape({ focusLabel: PropTypes.string }).isRequired,
};
