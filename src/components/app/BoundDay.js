import PropTypes from 'prop-types';
import { useController } from 'react-hook-form';
import { Field, Icon, radius, space, Text, themedStyles, Touchable } from '../../design-system';
import { formatDay } from '../../domain/days';
import DayPicker from '../../platform/DayPicker';

const useStyles = themedStyles((palette) => ({
  control: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingHorizontal: space.md,
    borderWidth: 1,
    borderColor: palette.outline,
    borderRadius: radius.control,
    backgroundColor: palette.card,
  },
  words: { flex: 1 },
}));

/** A day in an editor's form, chosen with the system's date picker. */
export default function BoundDay({
  control, name, label, earliest = undefined, latest = undefined, hint = null, testID,
}) {
  const styles = useStyles();
  const { field, fieldState } = useController({ control, name });
  const shown = formatDay(field.value);
  return (
    <Field label={label} problem={fieldState.error?.message} hint={hint} testID={testID}>
      <DayPicker day={field.value} earliest={earliest} latest={latest} onPick={field.onChange}>
        {(open) => (
          <Touchable role="button" label={`${label}, ${shown}`} onPress={open} style={styles.control} testID={testID}>
            <Text style={styles.words}>{shown}</Text>
            <Icon name="calendar-outline" tone="quiet" />
          </Touchable>
        )}
      </DayPicker>
    </Field>
  );
}

BoundDay.propTypes = {
  control: PropTypes.shape({}).isRequired,
  name: PropTypes.string.isRequired,
  label: PropTypes.string.isRequired,
  earliest: PropTypes.string,
  latest: PropTypes.string,
  hint: PropTypes.string,
  testID: PropTypes.string.isRequired,
};
