import PropTypes from 'prop-types';
import { optionsProp } from '../propTypes';
import { outlined, themedStyles } from '../theming';
import { space } from '../tokens';
import Field from './Field';
import Row from './Row';
import Text from './Text';
import Touchable from './Touchable';

/** Options for `Choices` and `Segments`, from a table of labels. */
export const optionsOf = (labels, values = Object.keys(labels)) => (
  values.map((value) => ({ value, label: labels[value] }))
);

const useStyles = themedStyles((palette) => ({
  chip: {
    maxWidth: '100%',
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.sm,
    paddingHorizontal: space.md - 1,
    ...outlined(palette),
  },
  chosen: { borderColor: palette.chosen, backgroundColor: palette.chosen },
  words: { flexShrink: 1 },
}));

/**
 * Chips to choose one from, or several when `value` is an array. Each chip is `<testID>-<value>`.
 * With `optional`, tapping the chosen chip clears it to null.
 */
export default function Choices({
  label, options, value = null, onChange, optional = false, problem = null, testID,
}) {
  const styles = useStyles();
  const several = Array.isArray(value);

  function choose(option, chosen) {
    if (several) onChange(chosen ? value.filter((other) => other !== option) : [...value, option]);
    else onChange(chosen && optional ? null : option);
  }

  return (
    <Field label={label} problem={problem} testID={testID}>
      <Row wrap role={several ? 'group' : 'radiogroup'} aria-label={label}>
        {options.map((option) => {
          const chosen = several ? value.includes(option.value) : value === option.value;
          return (
            <Touchable
              key={option.value}
              role={several ? 'checkbox' : 'radio'}
              aria-checked={chosen}
              onPress={() => choose(option.value, chosen)}
              style={[styles.chip, chosen && styles.chosen]}
              testID={`${testID}-${option.value}`}
            >
              {option.leading}
              <Text tone={chosen ? 'onChosen' : 'ink'} style={styles.words}>{option.label}</Text>
            </Touchable>
          );
        })}
      </Row>
    </Field>
  );
}

Choices.propTypes = {
  label: PropTypes.string.isRequired,
  options: optionsProp.isRequired,
  value: PropTypes.oneOfType([PropTypes.string, PropTypes.arrayOf(PropTypes.string)]),
  onChange: PropTypes.func.isRequired,
  optional: PropTypes.bool,
  problem: PropTypes.string,
  testID: PropTypes.string.isRequired,
};
