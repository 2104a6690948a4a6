import PropTypes from 'prop-types';
import { memo, useState } from 'react';
import { ScrollView, View } from 'react-native';
import { Button, ChoiceDialog, Icon, MIN_TOUCH, outlined, space, Text, themedStyles, Touchable } from '../../design-system';
import { formatDistance } from '../../domain/distance';
import { isFiltering, NO_FILTER } from '../../domain/filters';
import { sessionTitle } from '../../domain/sessionRules';
import { THROW_TYPE_LABELS } from '../../domain/throwTypes';
import { WIND_LEVEL_LABELS } from '../../domain/wind';
import { useSettings } from '../../hooks/settings';
import filterProp from './filterProp';

const FIELDS = {
  throwType: { name: 'Throw', testID: 'filter-type', labelOf: (type) => THROW_TYPE_LABELS[type] },
  windLevel: { name: 'Wind', testID: 'filter-wind', labelOf: (level) => WIND_LEVEL_LABELS[level] },
  drillId: {
    name: 'Drill',
    testID: 'filter-drill',
    labelOf: (drillId, { drillNames }) => sessionTitle({ drillId }, drillNames.get(drillId)),
  },
  distanceM: { name: 'Distance', testID: 'filter-distance', labelOf: (metres, { units }) => formatDistance(metres, units) },
};

const ANY = 'any';

const useStyles = themedStyles((palette) => ({
  bar: { flexDirection: 'row', alignItems: 'center' },
  chips: { gap: space.xs, paddingLeft: space.lg, paddingRight: space.xs },
  target: { justifyContent: 'center' },
  chip: {
    minHeight: 36,
    maxWidth: 180,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 2,
    paddingLeft: space.sm,
    paddingRight: space.xs,
    ...outlined(palette),
  },
  active: { minWidth: MIN_TOUCH, justifyContent: 'center', paddingRight: space.sm, borderColor: palette.chosen, backgroundColor: palette.chosen },
  words: { flexShrink: 1 },
  clear: { marginRight: space.xs },
}));

/** A chip for each thing that the thrower's sessions can be narrowed by. It stays in sight, and so does Clear. */
function FilterBar({ filter, choices: { values, drillNames }, onChange }) {
  const styles = useStyles();
  const { units } = useSettings();
  const [open, setOpen] = useState(null);
  const labelOf = (field, value) => FIELDS[field].labelOf(value, { drillNames, units });

  function chipOf([field, { name, testID }]) {
    const active = filter[field] !== null;
    const tone = active ? 'onChosen' : 'ink';
    return (active || values[field].length > 0) && (
      <Touchable
        key={field}
        role="button"
        label={`${name} filter: ${active ? labelOf(field, filter[field]) : 'any'}`}
        onPress={() => setOpen(field)}
        style={styles.target}
        testID={testID}
      >
        <View style={[styles.chip, active && styles.active]}>
          <Text variant="label" tone={tone} numberOfLines={1} maxFontSizeMultiplier={1.5} style={styles.words}>
            {active ? labelOf(field, filter[field]) : name}
          </Text>
          {!active && <Icon name="chevron-down" size={14} />}
        </View>
      </Touchable>
    );
  }

  function choose(option) {
    onChange({ ...filter, [open]: values[open].find((value) => String(value) === option) ?? null });
    setOpen(null);
  }

  return (
    <View style={styles.bar}>
      <ScrollView horizontal showsHorizontalScrollIndicator={false} contentContainerStyle={styles.chips}>
        {Object.entries(FIELDS).map(chipOf)}
      </ScrollView>
      {isFiltering(filter) && (
        <Button
          compact
          kind="plain"
          title="Clear"
          label="Clear the filters"
          onPress={() => onChange(NO_FILTER)}
          style={styles.clear}
          testID="filter-clear"
        />
      )}
      {open && (
        <ChoiceDialog
          title="Filter Progress"
          label={FIELDS[open].name}
          options={[
            { value: ANY, label: 'Any' },
            ...values[open].map((value) => ({ value: String(value), label: labelOf(open, value) })),
          ]}
          value={String(filter[open] ?? ANY)}
          onChange={choose}
          onCancel={() => setOpen(null)}
          testID={FIELDS[open].testID}
        />
      )}
    </View>
  );
}

FilterBar.propTypes = {
  filter: filterProp.isRequired,
  choices: PropTypes.shape({
    values: PropTypes.objectOf(PropTypes.arrayOf(PropTypes.node)),
    drillNames: PropTypes.instanceOf(Map),
  }).isRequired,
  onChange: PropTypes.func.isRequired,
};

export default memo(FilterBar);
