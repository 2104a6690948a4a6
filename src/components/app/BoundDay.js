import PropTypes from 'prop-types';
import { useController } from 'react-hook-form';
import { Field, PickerButton } from '../../design-system';
import { formatDay } from '../../domain/days';
import DayPicker from '../../platform/DayPicker';

/** A day in an editor's form, chosen with the system's date picker. */
export default function BoundDay({
  control, name, label, earliest = undefined, latest = undefined, hint = null, testID,
}) {
  const { field, fieldState } = useController({ control, name });
  return (
    <Field label={label} problem={fieldState.error?.message} hint={hint} testID={testID}>
      <DayPicker day={field.value} earliest={earliest} latest={latest} onPick={field.onChange}>
        {(open) => (
          <PickerButton label={label} value={formatDay(field.value)} icon="calendar-outline" onPress={open} testID={testID} />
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
